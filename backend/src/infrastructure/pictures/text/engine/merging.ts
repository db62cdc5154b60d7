// Makes one line of Tesseract's kana or Hangul and what PaddleOCR reads better.
import type { Image } from "paddleocr"

import { FULL_WIDTH } from "../../../../domain/pictures/rows"
import {
  confidenceOf,
  type Glyph,
  HAN,
  inOrder,
  inScript,
  LATIN,
  textOf,
} from "./glyphs"
import type { Paddle } from "./paddle"
import { stretchOf } from "./strips"

export const clearHan = (glyphs: Glyph[]): Glyph[] =>
  inScript(glyphs, HAN).filter(({ confidence }) => confidence > 0.85)

const isClearSquare = ({ text, confidence }: Glyph): boolean =>
  FULL_WIDTH.test(text) && /\p{L}/u.test(text) && confidence > 0.75

/** Tesseract's Korean can't read Latin letters, and its Japanese reads them worse. */
function withLatinWords(glyphs: Glyph[], paddle: Glyph[]): Glyph[] {
  const runs: Glyph[][] = []
  let end = -Infinity
  for (const glyph of paddle) {
    if (FULL_WIDTH.test(glyph.text) || glyph.confidence < 0.4) continue
    if (glyph.at - end > 0.85) runs.push([{ ...glyph, followsSpace: true }])
    else runs.at(-1)?.push(glyph)
    end = glyph.at
  }
  const latin = runs
    .filter(
      (run) => inScript(run, LATIN).length > 1 && confidenceOf(run) > 0.75
    )
    .flat()
  const rest = glyphs.filter((glyph) =>
    latin.every(
      ({ at }) => Math.abs(at - glyph.at) > (isClearSquare(glyph) ? 0.15 : 0.35)
    )
  )
  return inOrder([...rest, ...latin])
}

function withSurerHan(glyphs: Glyph[], paddle: Glyph[]): Glyph[] {
  const read = textOf(glyphs)
  const missed = clearHan(paddle).filter(({ text }) => !read.includes(text))
  return glyphs.map((glyph) => {
    if (!HAN.test(glyph.text) || glyph.confidence > 0.5) return glyph
    const index = missed.findIndex(({ at }) => Math.abs(at - glyph.at) < 0.4)
    const [surer] = index < 0 ? [] : missed.splice(index, 1)
    return surer ? { ...surer, followsSpace: glyph.followsSpace } : glyph
  })
}

export function merged(
  tesseract: Glyph[],
  paddle: Glyph[],
  latin = paddle
): Glyph[] {
  return withLatinWords(withSurerHan(tesseract, paddle), latin)
}

/** Beside a script that it doesn't know, PaddleOCR drops letters. So it reads the stretches between Tesseract's characters alone. */
export async function readBetween(
  paddle: Paddle,
  strip: Image,
  tesseract: Glyph[]
): Promise<Glyph[]> {
  const reach = 0.33
  const stops = [
    ...tesseract.filter(isClearSquare).map(({ at }) => at),
    strip.width / strip.height + reach,
  ]
  const glyphs: Glyph[] = []
  let from = 0
  for (const stop of stops) {
    if (
      tesseract.filter(({ at }) => at > from && at < stop).length > 2 &&
      stop - from > 1
    )
      for (const glyph of await paddle(
        await stretchOf(strip, from, stop - reach)
      ))
        glyphs.push({ ...glyph, at: from + glyph.at })
    from = stop + reach
  }
  // The edge of a neighbour that the cut left in is read as punctuation.
  return glyphs.filter(
    ({ text, confidence }) => confidence > 0.9 || /[\p{L}\d#@]/u.test(text)
  )
}
