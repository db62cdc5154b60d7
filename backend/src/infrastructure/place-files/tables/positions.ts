import type { Point } from "@pocketlist/contract/geo"
import {
  findCoordinates,
  positionOf,
} from "@pocketlist/contract/links/positions/coordinates"

const DEGREES =
  /^\(?([+-]?(?:\d+\.?\d*|\.\d+)(?:e[+-]?\d+)?) ?°? ?([nsew)-]?)$/i
const PLAIN_DEGREES = /^-?\d+\.\d+$/

/** No coordinate reaches a thousand, so a comma in one is a decimal comma. A spreadsheet may write -5 as (5) or 5-. */
function parseDegrees(text: string): number {
  if (PLAIN_DEGREES.test(text)) return Number(text)
  const [, number, side = ""] =
    DEGREES.exec(
      text.normalize("NFKC").trim().replace(",", ".").replace("−", "-")
    ) ?? []
  return /[sw)-]/i.test(side) ? -Number(number) : Number(number)
}

export function positionInCells(lat = "", lng = ""): Point | undefined {
  return (
    positionOf(parseDegrees(lat), parseDegrees(lng)) ??
    (lat.includes("°") ? findCoordinates(`${lat}, ${lng}`)[0] : undefined)
  )
}

const NUMBER = String.raw`([+-]?\d{1,3}(?:\.\d+)?)`
const DECIMAL = String.raw`([+-]?\d{1,3}[.,]\d+)`
const WITH_SIDES = /^([\d.]+ ?[ns])[,; ]+([\d.]+ ?[ew])$/i
/** WKT and GeoJSON put the longitude first. */
const GEOMETRY = new RegExp(
  String.raw`(?:point ?z? ?\(+|coordinates["']?: ?\[) ?${NUMBER}[, ]+${NUMBER}\b`,
  "i"
)
/** Alone, or in brackets after an address. */
const PAIR = new RegExp(
  String.raw`(?:^|[([])\s*${DECIMAL}\s*[,;/|\s]\s*${DECIMAL}\s*[)\]]?\s*$`
)

export function positionInCell(
  cell: string,
  hasLngFirst: boolean
): Point | undefined {
  const text = cell.normalize("NFKC").replaceAll("−", "-")
  const sides = WITH_SIDES.exec(text)
  if (sides) return positionInCells(sides[1], sides[2])
  const geometry = GEOMETRY.exec(text)
  const [, first, second] = geometry ?? PAIR.exec(text) ?? []
  if (!first) return findCoordinates(text)[0]
  const [lat, lng] = geometry || hasLngFirst ? [second, first] : [first, second]
  // No latitude is over 90.
  return positionOf(lat, lng) ?? positionOf(lng, lat)
}
