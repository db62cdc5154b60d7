import type { Image } from "paddleocr"

import { FULL_WIDTH } from "../../../../domain/pictures/rows"
import {
  confidenceOf,
  type Glyph,
  HAN,
  HANGUL,
  inScript,
  KANA,
  LATIN,
} from "./glyphs"
import { clearHan, merged, readBetween } from "./merging"
import type { Paddle } from "./paddle"
import type { Language, Tesseract } from "./tesseract"

/** A strip, and what was read in it. */
type RecognizedStrip = { image: Image; glyphs: Glyph[] }
/** `own` counts its kana or Hangul. */
type Opinion = {
  language: Language
  glyphs: Glyph[]
  score: number
  own: number
}

const OWN_SCRIPT = { jpn: KANA, kor: HANGUL }
/** What PaddleOCR makes of kana, when it makes anything. */
const KANA_LOOKALIKES = /[のサシジマ力夕卜亏匕]/
const SCORE = { usable: 0.55, clear: 0.8 }
/** A picture's language is settled by this many characters of its own script, clearly read. */
const SETTLED = 6
/** With none in this many doubtful strips, they hold icons or emoji. */
const TRIES = 4

/** PaddleOCR passes over kana and Hangul at full confidence, so they show as stretches that no character explains. */
function unreadLength({ image, glyphs }: RecognizedStrip): number {
  const read = glyphs.filter(
    ({ text, confidence }) =>
      confidence > (HAN.test(text) ? 0.9 : 0.7) && !KANA_LOOKALIKES.test(text)
  )
  let [end, unread] = [0.3, 0]
  for (const { text, at } of [
    ...read,
    { text: "", at: image.width / image.height },
  ]) {
    const reach = FULL_WIDTH.test(text) ? 0.38 : 0.33
    if (at - reach - end > 0.3) unread += at - reach - end
    end = at + reach
  }
  return unread
}

/** The strips that may hold kana or Hangul. Those with only a character or an emoji unread come last, and all but one only if the picture `isJapanese`. */
async function* doubtful<R extends RecognizedStrip>(
  pending: Promise<R>[],
  isJapanese: () => boolean
): AsyncGenerator<R> {
  const slight: R[] = []
  for await (const strip of pending) {
    const unread = unreadLength(strip)
    if (unread > 1.2) yield strip
    else if (
      unread > 0 &&
      inScript(strip.glyphs, LATIN).length <= strip.glyphs.length / 2
    )
      slight.push(strip)
  }
  yield* isJapanese() ? slight : slight.slice(0, 1)
}

async function opinionOn(
  tesseract: Tesseract,
  { image, glyphs: paddle }: RecognizedStrip,
  language: Language
): Promise<Opinion> {
  const read = await tesseract(image, language)
  const glyphs = merged(read, paddle)
  const own = inScript(glyphs, OWN_SCRIPT[language])
  const letters = [...own, ...inScript(glyphs, HAN)]
  const score = letters.length < 2 ? 0 : confidenceOf(letters)
  return { language, glyphs: read, score, own: own.length }
}

/** The languages to try on a strip, the likelier first. `lead` is Japanese's over Korean so far. */
function languagesFor({ glyphs }: RecognizedStrip, lead: number): Language[] {
  if (Math.abs(lead) >= SETTLED) return lead > 0 ? ["jpn"] : ["kor"]
  const han = clearHan(glyphs).length
  if (han > 2) return ["jpn"]
  return lead + han > 0 ? ["jpn", "kor"] : ["kor", "jpn"]
}

/** Has Tesseract read again the strips that may be Japanese or Korean, while PaddleOCR goes on to the next. */
export async function withKanaAndHangul<R extends RecognizedStrip>(
  { paddle, tesseract }: { paddle: Paddle; tesseract: Tesseract },
  pending: Promise<R>[]
): Promise<R[]> {
  const seen = { jpn: 0, kor: 0 }
  const opinions = new Map<R, Opinion>()
  let tried = 0
  for await (const strip of doubtful(pending, () => seen.jpn > 0)) {
    if (tried++ >= TRIES + seen.jpn + seen.kor) break
    for (const language of languagesFor(strip, seen.jpn - seen.kor)) {
      const opinion = await opinionOn(tesseract, strip, language)
      if (opinion.score > (opinions.get(strip)?.score ?? SCORE.usable))
        opinions.set(strip, opinion)
      if (opinion.score < SCORE.clear) continue
      if (opinion.own > 1) seen[language] += opinion.own
      break
    }
  }
  const isBetter = ({ glyphs }: RecognizedStrip, opinion: Opinion): boolean => {
    const isSeen = seen[opinion.language] > 0
    return opinion.own > 0
      ? isSeen || opinion.own > 1 + glyphs.length / 2
      : opinion.glyphs.length >= glyphs.length &&
          opinion.score > (isSeen ? SCORE.clear : confidenceOf(glyphs))
  }
  return Promise.all(
    (await Promise.all(pending)).map(async (strip) => {
      const opinion = opinions.get(strip)
      if (!opinion || !isBetter(strip, opinion)) return strip
      const latin = await readBetween(paddle, strip.image, opinion.glyphs)
      return {
        ...strip,
        glyphs: merged(opinion.glyphs, strip.glyphs, latin),
      }
    })
  )
}
