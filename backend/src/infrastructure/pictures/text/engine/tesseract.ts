import { createRequire } from "node:module"
import { dirname } from "node:path"

import type { Image } from "paddleocr"
import { createWorker, OEM, PSM, type Worker } from "tesseract.js"

import { type Glyph, HAN, HANGUL, KANA } from "./glyphs"
import { sharpOf } from "./strips"

export type Language = "jpn" | "kor"
export type Tesseract = (strip: Image, language: Language) => Promise<Glyph[]>

const SQUARE = new RegExp(`${HAN.source}|${KANA.source}|${HANGUL.source}`, "u")
const SMALL_KANA = /[ぁぃぅぇぉっゃゅょァィゥェォッャュョ]/
const ALIKE = /^(?:[ぁ-ヶ]{2}|[가-힣]{2}|(.)\1)$/
/** In strip heights. */
const HALF_WIDTH = { square: 0.3, narrow: 0.15 }

function languageFolder(language: string): string {
  return dirname(
    createRequire(import.meta.url).resolve(
      `@tesseract.js-data/${language}/4.0.0_best_int/${language}.traineddata.gz`
    )
  )
}

async function startWorker(language: Language): Promise<Worker> {
  // Without a local folder it would download the language, and without "none" write it to the working folder.
  const worker = await createWorker(
    language,
    OEM.LSTM_ONLY,
    { langPath: languageFolder(language), cacheMethod: "none" },
    "debug_file /dev/null"
  )
  await worker.setParameters({
    tessedit_pageseg_mode: PSM.RAW_LINE,
    tessedit_do_invert: "0",
    preserve_interword_spaces: "1",
  })
  return worker
}

const meanOf = (pixels: Uint8Array): number =>
  pixels.reduce((sum, pixel) => sum + pixel, 0) / pixels.length

/** Dark text on a light ground, as a PGM file. */
async function pageOf(strip: Image): Promise<Buffer> {
  const { width, height } = strip
  const grey = await sharpOf(strip).greyscale().raw().toBuffer()
  const edges = Buffer.concat([grey.subarray(0, width), grey.subarray(-width)])
  return Buffer.concat([
    Buffer.from(`P5 ${width} ${height} 255\n`),
    meanOf(edges) < meanOf(grey) ? grey.map((pixel) => 255 - pixel) : grey,
  ])
}

/** Torn between two readings of a character, Tesseract gives both ("タダ" for "タ"), closer than its neighbours stand. */
function withoutDoubles(glyphs: Glyph[]): Glyph[] {
  const gapBetween = (a: Glyph | undefined, b: Glyph): number =>
    a && [a, b].every(({ text }) => SQUARE.test(text) && !SMALL_KANA.test(text))
      ? b.at - a.at
      : Infinity
  const gaps = glyphs
    .map((glyph, index) => gapBetween(glyphs[index - 1], glyph))
    .filter(Number.isFinite)
    .sort((a, b) => a - b)
  const pitch = Math.min(1, gaps[Math.floor(gaps.length * 0.6)] ?? 0)
  const isDouble = (a: Glyph, b: Glyph): boolean =>
    gapBetween(a, b) < 0.6 * pitch &&
    Math.min(a.confidence, b.confidence) < 0.75 &&
    ALIKE.test(a.text + b.text)
  const kept: Glyph[] = []
  for (const glyph of glyphs) {
    const last = kept.at(-1)
    if (!last || !isDouble(last, glyph)) kept.push(glyph)
    else if (glyph.confidence > last.confidence)
      Object.assign(last, { text: glyph.text, confidence: glyph.confidence })
  }
  return kept
}

/** Each language loads when it is first asked for. */
export function loadTesseract(): Tesseract {
  const workers: Partial<Record<Language, Promise<Worker>>> = {}
  return async (strip, language) => {
    const worker = await (workers[language] ??= startWorker(language))
    const page = await pageOf(strip)
    const { data } = await worker.recognize(page, {}, { blocks: true })
    const symbols = (data.blocks ?? [])
      .flatMap(({ paragraphs }) => paragraphs)
      .flatMap(({ lines }) => lines)
      .flatMap(({ words }) => words)
      .flatMap((word) => word.symbols)
    // Its "words" end anywhere in these scripts. Only the text has the real spaces.
    let [read, at] = [0, 0]
    const glyphs = symbols.map(({ text, bbox, confidence }): Glyph => {
      const followsSpace = data.text[read] === " "
      read = data.text.indexOf(text, read) + text.length
      // Only a symbol's left edge is reliable.
      const left = bbox.x0 / strip.height
      at = Math.max(
        at,
        left + HALF_WIDTH[SQUARE.test(text) ? "square" : "narrow"]
      )
      // Its confidence is 99 plus five times the logarithm of the chance.
      const chance = Math.min(1, Math.exp((confidence - 99) / 5))
      return { text, at, confidence: chance, followsSpace }
    })
    return withoutDoubles(glyphs)
  }
}
