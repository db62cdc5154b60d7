import { invalid, Refusal } from "../../../domain/errors"
import { lightPicture, notAPhoto } from "../decoding"
import type { FoundText } from "./engine/engine"
import {
  type EngineOptions,
  EngineProcess,
  type Outcome,
} from "./engine-process"

/** The pictures that may wait or be read at once. A full queue clears before the app's calls time out. */
export const QUEUE = { perUser: 4, inAll: 12 }

function textOf(outcome: Outcome): FoundText {
  if (outcome === "damaged") notAPhoto()
  if (outcome === "slow")
    throw invalid(
      "file",
      "That picture took too long to read. Crop it to the part that names the place.",
      "picture_too_slow"
    )
  if (outcome === "crashed")
    throw new Refusal(
      503,
      "reader_failed",
      "The server couldn't read that picture. Try again in a moment."
    )
  return outcome
}

/** Reads the text in pictures, one after another. Nothing is written to disk. */
export class TextReader {
  private readonly engine: EngineProcess
  /** The user of each picture in the queue. */
  private readonly queue: string[] = []
  private lastTurn: Promise<unknown> = Promise.resolve()

  constructor(options: EngineOptions) {
    this.engine = new EngineProcess(options)
  }

  async read(userId: string, bytes: Buffer): Promise<FoundText> {
    this.admit(userId)
    try {
      // What can be refused by its header doesn't wait for a turn.
      const light = await lightPicture(bytes)
      const turn = this.lastTurn.then(() => this.engine.read(light))
      this.lastTurn = Promise.allSettled([turn])
      return textOf(await turn)
    } finally {
      this.queue.splice(this.queue.indexOf(userId), 1)
    }
  }

  private admit(userId: string): void {
    if (this.queue.filter((each) => each === userId).length >= QUEUE.perUser)
      throw new Refusal(
        429,
        "too_many_pictures",
        `${QUEUE.perUser} of your pictures are being read already. Try again in a moment.`
      )
    if (this.queue.length >= QUEUE.inAll)
      throw new Refusal(
        503,
        "reader_busy",
        "The server is busy reading pictures. Try again in a moment."
      )
    this.queue.push(userId)
  }
}
