import { squash } from "../matching/keys/vocabulary"
import { bottomOf, emsOf, FULL_WIDTH, rightOf, type Row } from "./rows"

type Display = { text: string; prominence: number }

/** Of the picture's mean side. Type of this size is display type, whatever else is in the picture. */
const DISPLAY_SIZE = 0.06
const WELL_READ = 0.86
const TALLEST_STACK = 3
/** In ems. */
const LONGEST_STACK = 20
const STRAY_MARKS =
  /^[^\p{L}\p{N}📍#@(（「『【]+|[^\p{L}\p{N})）」』】!！?？.。]+$/gu
/** As maps and guides print under a name: "4.3 ★★★★☆ (212)". */
const RATING = /^[1-5][.,]\d\s*(?:[★☆*(（]|$)/

/** A slanted row's box is taller than its type, and a widely spaced row's is longer. */
function typeSizeOf({ text, width, height }: Row): number {
  const em = Math.max(width, height) / emsOf(text)
  const thickness = Math.min(width, height)
  return Math.min(em ** 0.75 * thickness ** 0.25, 1.2 * Math.min(thickness, em))
}

/** A picture is aimed at its subject. A neighbour's sign is cut off, and a badge or watermark sits in a corner. */
function placingOf(row: Row, shape: number): number {
  const across = Math.abs(row.x + row.width / 2 - 0.5)
  const down = Math.abs((row.y + row.height / 2) / shape - 0.5)
  if (across > 0.25 && down > 0.33) return 0.45
  const isCutOff = row.x < 0.005 || rightOf(row) > 0.995
  return Math.max(0.5, 1 - 2 * across ** 2) * (isCutOff ? 0.85 : 1)
}

function isAbove(row: Row, next: Row): boolean {
  const gap = (next.y - bottomOf(row)) / Math.min(row.height, next.height)
  const overlap =
    Math.min(rightOf(row), rightOf(next)) - Math.max(row.x, next.x)
  return gap > -0.6 && gap < 0.8 && overlap > 0
}

const likeness = (a: number, b: number): number =>
  Math.min(a, b) / Math.max(a, b)

/** The row alone, and with each further row that stands under it in like type. */
function stacksFrom(row: Row, rows: Row[], room = TALLEST_STACK): Row[][] {
  const next = rows.find(
    (each) =>
      room > 1 &&
      isAbove(row, each) &&
      likeness(typeSizeOf(row), typeSizeOf(each)) > 0.5
  )
  const below = next ? stacksFrom(next, rows, room - 1) : []
  return [[row], ...below.map((stack) => [row, ...stack])]
}

/** A word or two on each row, all in one type, is one name. Longer rows are more often a name and its slogan. */
function cohesionOf(stack: Row[]): number {
  if (stack.length === 1) return 1
  const sizes = stack.map(typeSizeOf)
  const isOneName =
    likeness(Math.min(...sizes), Math.max(...sizes)) > 0.72 &&
    stack.every(
      ({ text, confidence }) =>
        confidence > 0.75 && emsOf(text) < (FULL_WIDTH.test(text) ? 4 : 8)
    )
  return isOneName ? 1 + 0.05 * stack.length : 0.7
}

function textOf(stack: Row[]): string {
  const isUnspaced = stack.every(
    ({ text }) => text.length < 4 && FULL_WIDTH.test(text)
  )
  return stack
    .map(({ text }) => text)
    .join(isUnspaced ? "" : " ")
    .replace(STRAY_MARKS, "")
}

/** How much each of `rows` catches the eye, alone and stacked. `all` are the picture's rows, and `shape` its height over its width. */
export function displaysOf(rows: Row[], all: Row[], shape: number): Display[] {
  const keys = all.map(({ text }) => squash(text))
  const weightOf = (row: Row): number => {
    const key = squash(row.text)
    const isRepeated = keys.indexOf(key) !== keys.lastIndexOf(key)
    const isRated = all.some(
      (each) => RATING.test(each.text) && isAbove(row, each)
    )
    return (
      (typeSizeOf(row) / Math.sqrt(shape)) *
      Math.min(1, row.confidence / WELL_READ) ** 2 *
      (isRepeated ? 1.3 : 1) *
      (isRated ? 3 : placingOf(row, shape))
    )
  }
  const worded = rows.filter(
    ({ text }) => /[\p{L}\p{N}]/u.test(text) && !RATING.test(text)
  )
  const weights = new Map(worded.map((row) => [row, weightOf(row)]))
  const displays = worded
    .flatMap((row) => stacksFrom(row, worded))
    .filter(
      (stack) => stack.length === 1 || emsOf(textOf(stack)) < LONGEST_STACK
    )
    .map((stack) => ({
      text: textOf(stack),
      weight:
        cohesionOf(stack) *
        Math.max(...stack.map((row) => weights.get(row) ?? 0)),
    }))
    .filter(({ text, weight }) => weight > 0 && /\p{L}.*\p{L}/u.test(text))
  const heaviest = Math.max(...displays.map(({ weight }) => weight))
  // The eye goes to the largest type, so a lesser sign falls off faster than its size.
  return displays.map(({ text, weight }) => ({
    text,
    prominence: Math.min(1, heaviest / DISPLAY_SIZE) * (weight / heaviest) ** 3,
  }))
}
