import { englishCount, isGeneric, squash } from "../keys/vocabulary"
import type { NameCounts } from "../model/name-counts"
import { cueOf } from "./cue-words"

const CAMEL_HUMP =
  /(?<=\p{Ll})(?<!Ma?c)(?=\p{Lu})|(?<=\p{Lu}{2})(?=\p{Lu}\p{Ll}{2})/u
const LONGEST_WORD = 14
/** A writer who capitalises a tag's words has already parted the shorter ones. */
const LONGEST_CAPITALISED = 12
/** In powers of ten against meeting the word. */
const COST = {
  familiar: 3.2,
  english: 8.4,
  names: 5.8,
  unknown: 2,
  perLetter: 1.25,
  stub: 2.2,
}

function costOf(word: string, prose: Set<string>, counts: NameCounts): number {
  if (word.length > 1 && (isGeneric(word) || cueOf(word) || prose.has(word)))
    return COST.familiar
  const inNames = counts.of("word", word) + counts.of("address", word) / 4
  const known = Math.min(
    COST.english - Math.log10(englishCount(word)),
    COST.names - Math.log10(inNames)
  )
  // People also write "icecream" as one word.
  for (let at = 3; known < Infinity && at <= word.length - 4; at++)
    if (isGeneric(word.slice(0, at)) && isGeneric(word.slice(at)))
      return Infinity
  return Math.min(
    Math.max(known, COST.familiar) +
      (COST.stub * Math.max(0, 4 - word.length)) / 3,
    COST.unknown + COST.perLetter * Math.max(word.length, 4)
  )
}

/** A hashtag or handle as its likeliest words, among which are those that the post's prose has. */
export function splitTag(
  tag: string,
  prose: Set<string>,
  counts: NameCounts
): string[] {
  return tag.split(CAMEL_HUMP).flatMap((part, _, parts) => {
    const text = squash(part)
    const isParted = parts.length > 1 && part.length <= LONGEST_CAPITALISED
    if (isParted || text.length !== part.length) return part
    const best = [{ cost: 0, words: [] as string[] }]
    for (let end = 1; end <= text.length; end++) {
      let [cost, from] = [Infinity, 0]
      for (let start = Math.max(0, end - LONGEST_WORD); start < end; start++) {
        const sum =
          (best[start]?.cost ?? 0) +
          costOf(text.slice(start, end), prose, counts)
        if (sum < cost) [cost, from] = [sum, start]
      }
      best.push({
        cost,
        words: [...(best[from]?.words ?? []), part.slice(from, end)],
      })
    }
    return best.at(-1)?.words ?? part
  })
}
