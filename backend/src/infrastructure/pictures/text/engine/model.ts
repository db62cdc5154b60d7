import { InferenceSession } from "onnxruntime-node"

/** On one thread, so that reading pictures leaves the other cores to the server. Planning its memory would only waste some, since inputs differ in size. */
export function loadModel(path: string): Promise<InferenceSession> {
  return InferenceSession.create(path, {
    intraOpNumThreads: 1,
    enableMemPattern: false,
    logSeverityLevel: 3,
  })
}
