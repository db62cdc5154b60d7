import { fold } from "@pocketlist/contract/fold"

import {
  type FileRow,
  placeOf,
  type StatedRow,
} from "../../domain/import/file-rows"
import { isPlainlyNotFood, readableCategory } from "../../domain/import/food"

/** The headings that each field goes by, best first, without case, accents or punctuation. */
const HEADINGS = {
  id: "placeid establishmentid businessid facilityid restaurantid fhrsid camis providerid osmid id uuid",
  name: "name placename establishmentname businessname restaurantname facilityname dbaname dba restaurant title nom nome nombre naam 名称 店名 店铺名 상호명 업소명",
  alt_names: "altnames altname othernames nameen englishname",
  address:
    "address fulladdress establishmentaddress businessaddress streetaddress addressline1 street adresse direccion morada endereco indirizzo 地址 住所 주소",
  area: "area neighbourhood neighborhood suburb district borough boro city town locality stadt ville ciudad cidade",
  lat: "lat latitude geocodelatitude breitengrad latitud 纬度 위도 y",
  lng: "lng lon long longitude geocodelongitude langengrad longitud 经度 경도 x",
  category:
    "category cuisine cuisinedescription establishmenttype businesstype facilitytype amenity type kategorie categorie categoria",
  website: "website websiteurl web homepage url",
  instagram: "instagram",
}
export type Field = keyof typeof HEADINGS

/** For each field, the columns that may hold it, best first. */
export type Columns = Record<Field, number[]>

/** As in "Latitude (WGS 84)". Other brackets may tell two columns apart. */
const UNIT = /[([] ?(?:wgs ?84|decimal|deg).*/i

export function findColumns(headings: string[]): Columns {
  const folded = headings.map((heading) =>
    fold(heading.replace(UNIT, "")).replaceAll(" ", "")
  )
  const positions = (names: string): number[] =>
    names
      .split(" ")
      .map((name) => folded.indexOf(name))
      .filter((index) => index >= 0)
  return Object.fromEntries(
    Object.entries(HEADINGS).map(([field, names]) => [field, positions(names)])
  ) as Columns
}

const DEGREES = /^([+-]?(?:\d+\.?\d*|\.\d+)(?:e[+-]?\d+)?) ?°? ?([nsew]?)$/i
const PLAIN_DEGREES = /^-?\d+\.\d+$/
const NOTHING = /^\s*(-|n\/a|#n\/a|null|\\N)?\s*$/i

/** No coordinate reaches a thousand, so a comma in one is a decimal comma. */
function parseDegrees(text = ""): number {
  if (PLAIN_DEGREES.test(text)) return Number(text)
  const [, number, side = ""] =
    DEGREES.exec(
      text.normalize("NFKC").trim().replace(",", ".").replace("−", "-")
    ) ?? []
  return /[sw]/i.test(side) ? -Number(number) : Number(number)
}

/** A spreadsheet may write 12 as 12.0, and rounds a long number to 1.2E+15, which no longer tells rows apart. */
function idOf(cell = ""): string | undefined {
  const id = cell.trim()
  if (NOTHING.test(id) || /^\d[.,]\d+E\+\d+$/i.test(id)) return undefined
  return /^\d+[.,]0$/.test(id) ? id.slice(0, -2) : id
}

function firstValue(cells: string[], columns: number[]): string | undefined {
  for (const column of columns)
    if (!NOTHING.test(cells[column] ?? "")) return cells[column]
  return undefined
}

/** A row of a table, or the properties of a feature that `known` gives the position of. */
export function placeOfCells(
  cells: string[],
  columns: Columns,
  known: StatedRow = {}
): FileRow["place"] {
  const category = firstValue(cells, columns.category)?.trim() ?? ""
  if (isPlainlyNotFood(category)) return "not a food place"
  return placeOf({
    // Only the best column, since a second one would number something else.
    id: idOf(cells[columns.id[0] ?? -1] ?? known.id),
    name: firstValue(cells, columns.name),
    alt_names: firstValue(cells, columns.alt_names)?.split("|"),
    address: firstValue(cells, columns.address),
    area: firstValue(cells, columns.area),
    lat: known.lat ?? parseDegrees(firstValue(cells, columns.lat)),
    lng: known.lng ?? parseDegrees(firstValue(cells, columns.lng)),
    category: readableCategory(category),
    website: firstValue(cells, columns.website),
    instagram: firstValue(cells, columns.instagram),
  })
}
