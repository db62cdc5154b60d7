import type { Point } from "@pocketlist/contract/geo"

import { joinAddress, streetLine } from "../../../domain/import/addresses"
import {
  saysClosed,
  saysNo,
  saysYesByNow,
} from "../../../domain/import/closures"
import { type FileRow, placeOf } from "../../../domain/import/file-rows"
import { isPlainlyNotFood, readableCategory } from "../../../domain/import/food"
import type { Columns, Field } from "./columns"
import { positionInCell, positionInCells } from "./positions"

const THOUSANDS = /^(\d\d?)[\s,.](?=\d{3}$)/
const NOTHING = /^\s*(-|n\/a|#n\/a|null|\\N)?\s*$/i

/** A spreadsheet may write 12 as 12.0. */
const wholeNumber = (cell: string): string => cell.replace(/^(\d+)[.,]0$/, "$1")

/** A spreadsheet rounds a long number to 1.2E+15, which no longer tells rows apart. */
function idOf(cell = ""): string | undefined {
  const id = cell.trim()
  return NOTHING.test(id) || /^\d[.,]\d+E\+\d+$/i.test(id)
    ? undefined
    : wholeNumber(id)
}

type Values = (field: Field) => string[]

function addressOf(values: Values): string {
  const [[whole], [number]] = [
    values("address"),
    values("house_number").map((cell) =>
      wholeNumber(cell).replace(THOUSANDS, "$1")
    ),
  ]
  // Beside the coordinates' own columns, "Location" is the address.
  const line =
    whole ??
    (values("street").join(" ") ||
      values("position").find((cell) => /^[^({[]*\p{L}{2}[^({[]*$/u.test(cell)))
  const [postcode] = values("postcode").map(wholeNumber)
  // Rows show the area, so the address needs the city only where that is another.
  const [city] = values("area").length > 0 ? values("city") : []
  return joinAddress([
    streetLine(line, number),
    ...values("address_lines"),
    city,
    postcode,
  ])
}

/** A row of a table, or a record of a JSON file, whose feature may give its id and position. */
export function rowOfCells(
  cells: string[],
  columns: Columns,
  feature: { id?: string; point?: Point } = {}
): Omit<FileRow, "at"> {
  function values(field: Field): string[] {
    const found: string[] = []
    for (const column of columns[field]) {
      const cell = cells[column] ?? ""
      if (!NOTHING.test(cell)) found.push(cell.trim())
    }
    return found
  }
  const categories = values("category")
  if (isPlainlyNotFood(categories)) return { place: "not a food place" }
  const point =
    feature.point ??
    positionInCells(values("lat")[0], values("lng")[0]) ??
    values("position")
      .map((cell) => positionInCell(cell, columns.hasLngFirst))
      .find(Boolean)
  const [name, ...otherNames] = [
    ...values("trading_name"),
    ...values("name").slice(0, 1),
  ]
  const place = placeOf({
    // Only the best column, since a second one would number something else.
    id: idOf(cells[columns.id[0] ?? -1] ?? feature.id),
    name,
    alt_names: otherNames.concat(
      ...values("alt_names").map((cell) => cell.split("|"))
    ),
    address: addressOf(values),
    area: values("area")[0] ?? values("city")[0],
    lat: point?.lat,
    lng: point?.lng,
    category: readableCategory(categories[0] ?? ""),
    website: values("website")[0],
    instagram: values("instagram")[0],
    phone: values("phone")[0],
    hours: values("hours")[0],
  })
  const isClosed =
    values("status").some(saysClosed) ||
    values("closed").some(saysYesByNow) ||
    values("open").some(saysNo)
  const [date] = columns.status.length > 0 ? values("date") : []
  return {
    place: isClosed ? "closed" : place,
    inspection:
      date && typeof place !== "string" ? { id: place.id, date } : undefined,
  }
}
