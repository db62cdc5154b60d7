import { EVERYDAY_WORDS, KIND_WORDS } from "../matching/keys/word-lists"
import { storedWords } from "./words"

const commonWords = new Set(
  `${KIND_WORDS} ${EVERYDAY_WORDS}`.split(/\s+/).flatMap(storedWords)
)
const commonStarts = new Set(
  [...commonWords].flatMap((word) =>
    Array.from(`${word}s`, (_, at) => `${word}s`.slice(0, at + 1))
  )
)
/** Fewer letters begin the words of very many names, or make words such as "de". */
const SHORTEST_RARE = { word: 3, prefix: 4 }

const MOST_COMPLETIONS = 6

/** The kinds of place and food that the letters begin, if they are few. */
export function completionsOf(prefix: string): string[] {
  if (!commonStarts.has(prefix)) return []
  const words = [...commonWords].filter(
    (word) => word.startsWith(prefix) && word !== prefix
  )
  return words.length <= MOST_COMPLETIONS ? words : []
}

/** Whether a good share of all places may have the word. It only chooses the quickest way to the same results. */
export function mayBeCommon({
  spellings,
  isPrefix,
  inAddress,
}: {
  spellings: string[]
  isPrefix: boolean
  inAddress?: boolean
}): boolean {
  if (inAddress) return false
  const [known, shortest] = isPrefix
    ? [commonStarts, SHORTEST_RARE.prefix]
    : [commonWords, SHORTEST_RARE.word]
  return spellings.some(
    (word) => known.has(word) || Buffer.byteLength(word) < shortest
  )
}
