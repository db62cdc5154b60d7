/**
 * What is counted, over the distinct names and addresses of a place file: the names that have a word, begin with it,
 * end with it, or have a run of characters (with ^ and $ for their ends); the addresses that have a word or a run;
 * the places of a chain; and how common a word or a run is in ordinary speech.
 */
export type Counted =
  "word" | "first" | "last" | "run" | "address" | "chain" | "ordinary"

/** Counts are stored to within a fifth. */
export const STEPS_PER_DOUBLING = 4

/** FNV-1a. */
export function hashOf(kind: Counted, text: string): number {
  let hash = Math.imul(0x811c9dc5 ^ kind.charCodeAt(0), 0x01000193)
  for (let at = 0; at < text.length; at++)
    hash = Math.imul(hash ^ text.charCodeAt(at), 0x01000193)
  return hash >>> 2
}

/** A table of counts by hash, so it holds no name. An entry takes five bytes. */
export class NameCounts {
  private readonly counts = new Map<number, number>()

  constructor(base64: string) {
    const bytes = Buffer.from(base64, "base64")
    for (let at = 0; at < bytes.length; at += 5)
      this.counts.set(
        bytes.readUInt32LE(at),
        Math.round(2 ** (bytes.readUInt8(at + 4) / STEPS_PER_DOUBLING))
      )
  }

  of(kind: Counted, text: string): number {
    return this.counts.get(hashOf(kind, text)) ?? 0
  }
}
