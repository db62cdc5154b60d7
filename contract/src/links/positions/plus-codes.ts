import * as pluscodes from "pluscodes"

import type { Point } from "../../geo"
import { positionOf, type WrittenPoint } from "./coordinates"

// Node finds this package's exports only under `default`, and Metro only without it.
const { decode, expand }: typeof pluscodes =
  Reflect.get(pluscodes, "default") ?? pluscodes

const DIGIT = "[2-9CFGHJMPQRVWX]"
// One with no letter is a sum.
export const PLUS_CODE = String.raw`\b(?![\d+]+\b)(?:${DIGIT}{2}){2,4}\+${DIGIT}{2,7}\b`
const FULL_DIGITS = 8
const WITHOUT_PLUS = new RegExp(
  String.raw`^(?=\S*\d)(?=\S*[A-Z])(${DIGIT}{8}|${DIGIT}{4}) (?=${DIGIT}{2,3}(?:[ ,]|$))`
)

/** A plus that a link left unescaped has been read as a space. */
export function withPlusRestored(search: string): string {
  return search.replace(WITHOUT_PLUS, "$1+")
}

function fullCodeOf(code: string, near: Point | undefined): string | null {
  const plus = code.indexOf("+")
  if (plus === FULL_DIGITS) return code.toUpperCase()
  if (!near) return null
  // The library miscounts a code with more than two digits after its plus.
  const reference = { latitude: near.lat, longitude: near.lng }
  const full = expand(code.slice(0, plus + 3), reference)
  return full && full + code.slice(plus + 3)
}

/** A short code repeats every degree, so it counts only with a point in its town. */
export function findPlusCodes(text: string, near?: Point): WrittenPoint[] {
  if (!text.includes("+")) return []
  return [...text.matchAll(new RegExp(PLUS_CODE, "gi"))].flatMap(
    ({ 0: code, index: start }) => {
      const cell = decode(fullCodeOf(code, near) ?? "")
      const point = positionOf(cell?.latitude, cell?.longitude)
      return point ? { ...point, start, end: start + code.length } : []
    }
  )
}
