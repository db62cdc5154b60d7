import { S2CellId } from "nodes2ts"

import { placeInMapLink, positionOf } from "../../links"
import { parseWebUrl } from "../../links/site"
import type { FoundPlace } from "../lists"
import { asText } from "../values"

const CELL = /(?:!1s|ftid=)(0x[\da-f]{1,16})(?::|%3A)0x/i

function cellIn(link: string): FoundPlace["near"] {
  // As a number, since Google drops the leading zeros that a token needs.
  const id = BigInt(CELL.exec(link)?.[1] ?? 0)
  const cell = new S2CellId(id)
  if (!id || !cell.isValid()) return undefined
  const { latDegrees, lngDegrees } = cell.toLatLng()
  return positionOf(latDegrees.toFixed(5), lngDegrees.toFixed(5))
}

/** Beside a cell only a pin counts as a position, since the link's words are then a name, even "7,11". */
export function spotInLink(link: string): Partial<FoundPlace> {
  const near = cellIn(link)
  if (near && !link.includes("!3d")) return { near }
  const { lat, lng } = placeInMapLink(link) ?? {}
  return positionOf(lat, lng) ?? (near ? { near } : { url: asText(link) })
}

/** A bare pin goes by its coordinates. */
export function nameInLink(link: string): string | undefined {
  const search = parseWebUrl(link)?.searchParams.get("q")
  const { name, address, lat, lng } = placeInMapLink(link) ?? {}
  return asText(search, name, address, lat !== undefined && `${lat},${lng}`)
}
