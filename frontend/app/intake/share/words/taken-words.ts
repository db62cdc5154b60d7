/** Words that the user has tapped, by their places in the caption or among one picture's lines. */
export type Taken = { source: string; places: number[]; words: string }

export type Taking = {
  taken: Taken | undefined
  onTake: (taken: Taken | undefined) => void
}

/** A word to tap, with the marks that follow it. */
export type Piece = { word: string; start: number; tail: string }

export const CAPTION = "caption"
const LONGEST_NAME = 60

/** Thai, kana and Han have no spaces, so each character is a word. */
const UNSPACED = String.raw`[\u0e00-\u0e7f\u3040-\u30ff\u3400-\u9fff]`
const LETTERS = String.raw`(?:(?!${UNSPACED})[\p{L}\p{N}]\p{M}*)+`
const WORD = new RegExp(
  String.raw`${UNSPACED}\p{M}*|[@#]?${LETTERS}(?:['’._&-]+${LETTERS})*`,
  "gu"
)

/** The caption's lines that aren't blank. Marks that open a line are a piece with no word. */
export function linesOf(caption: string): Piece[][] {
  return Array.from(caption.matchAll(/\S.*/g), ({ 0: line, index: offset }) => {
    const words = [...line.matchAll(WORD)]
    const opening = { 0: "", index: 0 }
    return [opening, ...words]
      .map(({ 0: word, index }, at) => ({
        word,
        start: offset + index,
        tail: line.slice(index + word.length, words[at]?.index),
      }))
      .filter(({ word, tail }) => word || tail)
  })
}

/** "#QuillonLarder", "@quillon_larder" and "quillon larder" are all Quillon Larder. */
export function asName(words: string): string {
  const name = words.replace(/[@#](\S+)/g, (_, tag: string) =>
    tag.replace(/[_.]+/g, " ").replace(/(\p{Ll})(\p{Lu})/gu, "$1 $2")
  )
  return name === name.toLowerCase()
    ? name.replace(/(?:^| )\S/g, (first) => first.toUpperCase())
    : name
}

/** A tap near the taken words stretches them to it, a tap on them ends them there, and any other starts anew. */
export function tapWord(
  caption: string,
  taken: Taken | undefined,
  { word, start }: Piece
): Taken | undefined {
  const span = (from: number, to: number): Taken => ({
    source: CAPTION,
    places: [from, to],
    words: asName(caption.slice(from, to)),
  })
  const end = start + word.length
  if (taken?.source !== CAPTION) return span(start, end)
  const [from = start, to = end] = taken.places
  if (end === to) return start === from ? undefined : span(start, end)
  const stretched = start < from ? span(start, to) : span(from, end)
  const isName =
    stretched.words.length <= LONGEST_NAME && !stretched.words.includes("\n")
  return isName ? stretched : span(start, end)
}

/** A sign's name may span several lines, so each tap adds or drops one. */
export function tapLine(
  picture: { id: string; lines: { text: string }[] },
  taken: Taken | undefined,
  at: number
): Taken | undefined {
  const before = taken?.source === picture.id ? taken.places : []
  const places = before.includes(at)
    ? before.filter((place) => place !== at)
    : [...before, at].sort((a, b) => a - b)
  const words = places.map((place) => picture.lines[place]?.text).join(" ")
  return words
    ? { source: picture.id, places, words: asName(words) }
    : undefined
}
