import { InferenceSession } from "onnxruntime-node"

/** On one thread, so that reading pictures leaves the other cores to the server. Pooled memory would only grow, since no two inputs have one size. */
export function loadModel(path: string): Promise<InferenceSession> {
  return InferenceSession.create(path, {
    intraOpNumThreads: 1,
    enableCpuMemArena: false,
    enableMemPattern: false,
    logSeverityLevel: 3,
  })
}
