import type {
  PictureLine,
  PictureText,
} from "@pocketlist/contract/api/pictures"
import { LIMITS } from "@pocketlist/contract/limits"
import pLimit from "p-limit"
import type { Image } from "paddleocr"

import type { Row } from "../../../../domain/pictures/rows"
import { confidenceOf, textOf } from "./glyphs"
import { hanFormsOf } from "./han-forms"
import { withKanaAndHangul } from "./kana-and-hangul"
import { joinLines } from "./lines"
import { loadPaddle } from "./paddle"
import { withPins } from "./pins"
import { loadStripFinder } from "./strips"
import { loadTesseract } from "./tesseract"

export type FoundText = Omit<PictureText, "source">

const LEAST_CONFIDENCE = 0.55

function inFractions(line: Row, { width, height }: Image): PictureLine {
  const fraction = (part: number, whole = 1): number =>
    Math.round(1e4 * Math.min(1, Math.max(0, part / whole))) / 1e4
  return {
    text: [...line.text].slice(0, LIMITS.pictureLine).join(""),
    x: fraction(line.x, width),
    y: fraction(line.y, height),
    width: fraction(line.width, width),
    height: fraction(line.height, height),
    confidence: fraction(line.confidence),
  }
}

/** Loads the models, and gives the function that reads a picture with them. */
export async function loadEngine(): Promise<
  (picture: Image) => Promise<FoundText>
> {
  const findStrips = await loadStripFinder()
  const paddle = await loadPaddle()
  const tesseract = loadTesseract()
  return async (picture) => {
    const inTurn = pLimit(1)
    const recognized = (await findStrips(picture)).map((strip) =>
      inTurn(async () => ({ ...strip, glyphs: await paddle(strip.image) }))
    )
    const pieces = (await withKanaAndHangul({ paddle, tesseract }, recognized))
      .filter(({ glyphs }) => confidenceOf(glyphs) >= LEAST_CONFIDENCE)
      .map(({ box, glyphs, surround }) => ({
        ...box,
        text: textOf(withPins(glyphs, surround)),
        confidence: confidenceOf(glyphs),
      }))
    const restored = hanFormsOf(pieces.map(({ text }) => text).join("\n"))
    return {
      width: picture.width,
      height: picture.height,
      lines: joinLines(pieces).map((line) =>
        inFractions({ ...line, text: restored(line.text) }, picture)
      ),
    }
  }
}
