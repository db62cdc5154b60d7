import { Image } from "paddleocr"

import type { Box } from "../../../../domain/pictures/rows"
import { type Glyph, inOrder } from "./glyphs"
import { SURROUND } from "./strips"

/** What the engines make of a pin. */
const LOOKALIKE = /[^\p{L}]|[QOoPpqYTi]/u

function redOf({ data, width, height }: Image): Image {
  const isRed = new Uint8Array(width * height).map((_, pixel) => {
    const red = data[3 * pixel] ?? 0
    const other = Math.max(data[3 * pixel + 1] ?? 0, data[3 * pixel + 2] ?? 0)
    return Number(red > 150 && red > 1.9 * other)
  })
  return new Image(width, height, 1, isRed)
}

/** The share of a box that has another colour than the strip's ground just above and below it. */
function inkIn({ data, width, height }: Image, box: Box): number {
  const differs = (a: number, b: number): boolean =>
    [0, 1, 2].some(
      (part) =>
        Math.abs((data[3 * a + part] ?? 0) - (data[3 * b + part] ?? 0)) > 50
    )
  let [inked, all] = [0, 0]
  for (let y = Math.round(box.y); y < Math.min(height, box.y + box.height); y++)
    for (
      let x = Math.max(0, Math.round(box.x));
      x < Math.min(width, box.x + box.width);
      x++
    ) {
      const grounds = [x, (height - 1) * width + x]
      all++
      if (grounds.every((ground) => differs(y * width + x, ground))) inked++
    }
  return inked / (all || 1)
}

/** The head of 📍 or a map's marker: narrower than a heart, high in its line, and with no more than a point below it. */
function isPinHead({ x, y, width, height }: Box, strip: Image): boolean {
  const [size, shape] = [width / strip.height, height / width]
  const inkAt = (
    left: number,
    top: number,
    across: number,
    down: number
  ): number =>
    inkIn(strip, {
      x: x + left * width,
      y: y + top * width,
      width: across * width,
      height: down * width,
    })
  return (
    size > 0.2 &&
    size < 0.56 &&
    shape > 0.85 &&
    shape < 1.7 &&
    y + width / 2 < 0.45 * strip.height &&
    inkAt(0, 0, 1, 0.9) > 0.55 &&
    inkAt(-0.2, 1.15, 0.45, 0.5) + inkAt(0.75, 1.15, 0.45, 0.5) < 0.15 &&
    inkAt(-0.3, 0, 0.15, 1) + inkAt(1.15, 0, 0.15, 1) < 0.4
  )
}

/** No engine reads emoji, but a pin says where the name stands, so it is found by its colour and shape. */
export function withPins(glyphs: Glyph[], surround: Image): Glyph[] {
  const { height } = surround
  const spots = redOf(surround).contours({ minArea: height })
  const centreOf = ({ x, width }: Box): number =>
    (x + width / 2) / height - SURROUND
  let result = glyphs
  for (const spot of spots.filter((each) => isPinHead(each, surround))) {
    const at = centreOf(spot)
    const isUnder = (glyph: Glyph): boolean => Math.abs(glyph.at - at) < 0.3
    const isRedWriting =
      spots.some(
        (other) => other !== spot && Math.abs(centreOf(other) - at) < 0.8
      ) ||
      glyphs.some(
        (glyph) =>
          isUnder(glyph) &&
          glyph.confidence > 0.9 &&
          !LOOKALIKE.test(glyph.text)
      )
    if (!isRedWriting)
      result = inOrder([
        ...result.filter((glyph) => !isUnder(glyph)),
        { text: "📍", at, confidence: 1, followsSpace: true },
      ])
  }
  return result
}
