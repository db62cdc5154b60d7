import {
  bottomOf,
  FULL_WIDTH,
  isLevel,
  rightOf,
  type Row,
} from "../../../../domain/pictures/rows"

/** A sign's characters may stand well apart, and an emoji splits a caption's line. */
function continues(line: Row, next: Row): boolean {
  const gap = (next.x - rightOf(line)) / Math.min(line.height, next.height)
  const isLoneCharacter = next.text.length === 1 && FULL_WIDTH.test(next.text)
  return isLevel(line, next) && gap > -1 && gap < (isLoneCharacter ? 1.5 : 0.8)
}

function joined(line: Row, next: Row): Row {
  const y = Math.min(line.y, next.y)
  const isUnspaced =
    Math.min(line.text.length, next.text.length) === 1 &&
    FULL_WIDTH.test(line.text.slice(-1)) &&
    FULL_WIDTH.test(next.text.charAt(0))
  const share = line.text.length / (line.text.length + next.text.length)
  return {
    text: [line.text, next.text]
      .join(isUnspaced ? "" : " ")
      .replace(/📍 📍/, "📍"),
    confidence: share * line.confidence + (1 - share) * next.confidence,
    x: line.x,
    y,
    width: rightOf(next) - line.x,
    height: Math.max(bottomOf(line), bottomOf(next)) - y,
  }
}

/** Joins the pieces that stand side by side, and gives the lines from top to bottom. */
export function joinLines(pieces: Row[]): Row[] {
  const lines: Row[] = []
  for (const piece of pieces.toSorted((a, b) => a.x - b.x)) {
    const index = lines.findIndex((line) => continues(line, piece))
    const line = lines[index]
    if (line) lines[index] = joined(line, piece)
    else lines.push(piece)
  }
  const rowOf = (line: Row): number =>
    (lines.find((first) => isLevel(first, line)) ?? line).y
  return lines.toSorted((a, b) => rowOf(a) - rowOf(b))
}
