/** A character that an engine read. `at` is its centre along its strip, in strip heights. */
export type Glyph = {
  text: string
  at: number
  confidence: number
  followsSpace: boolean
}

export const HAN = /\p{sc=Han}/u
export const KANA = /[\p{sc=Hiragana}\p{sc=Katakana}ー]/u
export const HANGUL = /[가-힣]/u
export const LATIN = /\p{sc=Latin}/u

export function textOf(glyphs: Glyph[]): string {
  return glyphs
    .map(({ text, followsSpace }) => (followsSpace ? ` ${text}` : text))
    .join("")
    .trim()
}

export function confidenceOf(glyphs: { confidence: number }[]): number {
  const sum = glyphs.reduce((total, glyph) => total + glyph.confidence, 0)
  return sum / (glyphs.length || 1)
}

export const inScript = (glyphs: Glyph[], script: RegExp): Glyph[] =>
  glyphs.filter(({ text }) => script.test(text))

export const inOrder = (glyphs: Glyph[]): Glyph[] =>
  glyphs.toSorted((a, b) => a.at - b.at)
