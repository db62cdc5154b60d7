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
type Reading = { image: Image; glyphs: Glyph[] }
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
function unreadLength({ image, glyphs }: Reading): number {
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
async function* doubtful<R extends Reading>(
  pending: Promise<R>[],
  isJapanese: () => boolean
): AsyncGenerator<R> {
  const slight: R[] = []
  for await (const reading of pending) {
    const unread = unreadLength(reading)
    if (unread > 1.2) yield reading
    else if (
      unread > 0 &&
      inScript(reading.glyphs, LATIN).length <= reading.glyphs.length / 2
    )
      slight.push(reading)
  }
  yield* isJapanese() ? slight : slight.slice(0, 1)
}

async function opinionOn(
  tesseract: Tesseract,
  { image, glyphs: paddle }: Reading,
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
function languagesFor({ glyphs }: Reading, lead: number): Language[] {
  if (Math.abs(lead) >= SETTLED) return lead > 0 ? ["jpn"] : ["kor"]
  const han = clearHan(glyphs).length
  if (han > 2) return ["jpn"]
  return lead + han > 0 ? ["jpn", "kor"] : ["kor", "jpn"]
}

/** Has Tesseract read again the strips that may be Japanese or Korean, while PaddleOCR goes on to the next. */
export async function withKanaAndHangul<R extends Reading>(
  { paddle, tesseract }: { paddle: Paddle; tesseract: Tesseract },
  pending: Promise<R>[]
): Promise<R[]> {
  const seen = { jpn: 0, kor: 0 }
  const opinions = new Map<R, Opinion>()
  let tried = 0
  for await (const reading of doubtful(pending, () => seen.jpn > 0)) {
    if (tried++ >= TRIES + seen.jpn + seen.kor) break
    for (const language of languagesFor(reading, seen.jpn - seen.kor)) {
      const opinion = await opinionOn(tesseract, reading, language)
      if (opinion.score > (opinions.get(reading)?.score ?? SCORE.usable))
        opinions.set(reading, opinion)
      if (opinion.score < SCORE.clear) continue
      if (opinion.own > 1) seen[language] += opinion.own
      break
    }
  }
  const isBetter = ({ glyphs }: Reading, opinion: Opinion): boolean => {
    const isSeen = seen[opinion.language] > 0
    return opinion.own > 0
      ? isSeen || opinion.own > 1 + glyphs.length / 2
      : opinion.glyphs.length >= glyphs.length &&
          opinion.score > (isSeen ? SCORE.clear : confidenceOf(glyphs))
  }
  return Promise.all(
    (await Promise.all(pending)).map(async (reading) => {
      const opinion = opinions.get(reading)
      if (!opinion || !isBetter(reading, opinion)) return reading
      const latin = await readBetween(paddle, reading.image, opinion.glyphs)
      return {
        ...reading,
        glyphs: merged(opinion.glyphs, reading.glyphs, latin),
      }
    })
  )
}
