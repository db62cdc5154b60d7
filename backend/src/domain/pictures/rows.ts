import type { PictureText } from "@pocketlist/contract/api/pictures"

export type Box = { x: number; y: number; width: number; height: number }

/** A line of text. Its box has the same unit both ways. */
export type Row = Box & { text: string; confidence: number }

export const FULL_WIDTH = /[\u3000-\u9fff가-힣\uff01-\uff60]/u

export const rightOf = ({ x, width }: Box): number => x + width
export const bottomOf = ({ y, height }: Box): number => y + height

export const isLevel = (a: Box, b: Box): boolean =>
  Math.min(bottomOf(a), bottomOf(b)) - Math.max(a.y, b.y) >
  0.5 * Math.max(a.height, b.height)

/** About how wide a text is set, in its type's size. */
export function emsOf(text: string): number {
  return [...text].reduce(
    (ems, each) =>
      ems +
      (FULL_WIDTH.test(each) || each.length > 1
        ? 1
        : /\p{Lu}/u.test(each)
          ? 0.65
          : 0.5),
    0
  )
}

/** In the picture's widths. */
export function rowsOf({ lines, width, height }: PictureText): Row[] {
  const shape = height / width
  return lines
    .map((line) => ({
      ...line,
      text: line.text.trim(),
      y: line.y * shape,
      height: line.height * shape,
    }))
    .filter((row) => row.text && row.width > 0 && row.height > 0)
}
