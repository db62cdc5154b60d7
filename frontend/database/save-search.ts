import { fold } from "@pocketlist/contract/fold"

import type { SaveSummary } from "./summaries"

// A summary keeps its reference until it changes, so each is folded once.
const foldedTexts = new WeakMap<SaveSummary, string>()

function textOf(summary: SaveSummary): string {
  const known = foldedTexts.get(summary)
  if (known !== undefined) return known
  const { place, save, links, visits } = summary
  const parts = [
    [place.name, place.area, place.address, place.category, save.note],
    links.flatMap(({ title, description }) => [title, description]),
    visits.map(({ note }) => note),
  ]
  // One by one, since an emoji makes the whole of its text slow to fold.
  const text = parts
    .flat()
    .map((part) => fold(part ?? ""))
    .join(" ")
  foldedTexts.set(summary, text)
  return text
}

const SLICE_MS = 8

/** Folds the saves' texts between frames, so that the first letter typed finds them ready. Gives a way to stop. */
export function foldAhead(saves: SaveSummary[]): () => void {
  const waiting = [...saves]
  let timer = setTimeout(foldSome)
  function foldSome(): void {
    const end = Date.now() + SLICE_MS
    for (let save; Date.now() < end && (save = waiting.pop());) textOf(save)
    if (waiting.length > 0) timer = setTimeout(foldSome)
  }
  return () => clearTimeout(timer)
}

/** The saves that hold every word typed. */
export function searchSaves(all: SaveSummary[], typed: string): SaveSummary[] {
  const words = fold(typed).split(" ").filter(Boolean)
  return all.filter((save) =>
    words.every((word) => textOf(save).includes(word))
  )
}
