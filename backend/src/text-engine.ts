// The program that the server starts to read text in pictures. It answers each picture that it is sent.
import { LIMITS } from "@pocketlist/contract/limits"
import sharp from "sharp"

import { decodePicture } from "./infrastructure/pictures/decoding"
import { loadEngine } from "./infrastructure/pictures/text/engine/engine"
import { imageOf } from "./infrastructure/pictures/text/engine/strips"
import type { EngineAnswer } from "./infrastructure/pictures/text/engine-process"

sharp.concurrency(1)
const loading = loadEngine()

async function answer(bytes: Buffer): Promise<EngineAnswer> {
  const picture = await decodePicture(bytes, LIMITS.photoSide, imageOf).catch(
    () => undefined
  )
  return picture ? (await loading)(picture) : "damaged"
}

process.on("message", async (bytes: Buffer) =>
  process.send?.(await answer(bytes))
)
process.on("disconnect", () => process.exit())
