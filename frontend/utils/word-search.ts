import { fold } from "@pocketlist/contract/fold"

const EMOJI = /\p{Extended_Pictographic}|[\u{1f1e6}-\u{1f1ff}]{2}/gu
const SLICE_MS = 8

/** Folded as place search folds it, with "&" spelt out and the emoji, which folding drops, as words of their own. */
function searchable(text: string): string {
  const words = fold(text.replace(EMOJI, " ").replace(/[&＆]/g, " and "))
  return [words, ...(text.match(EMOJI) ?? [])].join(" ")
}

/** "and" counts only by itself, since a name may have "&", "n" or nothing in its place. */
function wordsOf(typed: string): string[] {
  const words = searchable(typed).split(" ").filter(Boolean)
  return words.length > 1 ? words.filter((word) => word !== "and") : words
}

export type Texts = (string | null | undefined)[]

type WordSearch<T> = {
  /** The items that hold every word typed, in their order. */
  find: (items: T[], typed: string) => T[]
  /** Folds the items' texts between frames, so that the first letter typed finds them ready. Gives a way to stop. */
  foldAhead: (items: T[]) => () => void
}

/** An item is folded once, so it must be a new object whenever its texts change. */
export function wordSearch<T extends object>(
  textsOf: (item: T) => Texts
): WordSearch<T> {
  const folded = new WeakMap<T, string>()
  function textOf(item: T): string {
    let text = folded.get(item)
    if (text === undefined) {
      // One by one, since a rare character makes the whole of its text slow to fold.
      const parts = textsOf(item).map((part) => part && searchable(part))
      folded.set(item, (text = parts.join(" ")))
    }
    return text
  }
  return {
    find(items, typed) {
      const words = wordsOf(typed)
      return items.filter((item) =>
        words.every((word) => textOf(item).includes(word))
      )
    },
    foldAhead(items) {
      const waiting = [...items]
      let timer = setTimeout(foldSome)
      function foldSome(): void {
        const end = Date.now() + SLICE_MS
        for (let item; Date.now() < end && (item = waiting.pop());) textOf(item)
        if (waiting.length > 0) timer = setTimeout(foldSome)
      }
      return () => clearTimeout(timer)
    },
  }
}
