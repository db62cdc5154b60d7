import type { SaveDetail } from "@pocketlist/contract/records"
import Papa from "papaparse"

/** A save, with the name of its pocket. */
export type Exported = SaveDetail & { pocket: string }

type Row = Record<string, unknown>

export type Table = { columns: string[]; rowsOf: (save: Exported) => Row[] }

export const photoName = (fileId: string): string => `photos/${fileId}.jpg`

function summaryOf({ place, pocket, note, visits, created_at }: Exported): Row {
  const { name, address, area, category, approximate } = place
  return {
    ...{ name, address, area, category, approximate, pocket, note },
    rating: visits.find(({ rating }) => rating)?.rating ?? null,
    last_visited_on: visits[0]?.visited_on ?? null,
    saved_at: created_at,
  }
}

export function featureOf(save: Exported): Row {
  const { place, links, visits } = save
  return {
    type: "Feature",
    geometry: { type: "Point", coordinates: [place.lng, place.lat] },
    properties: {
      ...summaryOf(save),
      links: links.map(({ url, title, description }) => ({
        url,
        caption: description ?? title,
      })),
      visits: visits.map(({ visited_on, rating, note }) => ({
        visited_on,
        rating,
        note,
      })),
    },
  }
}

const PLACE_COLUMNS = ["name", "address", "area", "latitude", "longitude"]

const placeRow = (save: Exported): Row => ({
  ...summaryOf(save),
  latitude: save.place.lat,
  longitude: save.place.lng,
  visits: save.visits.length,
  links: save.links.map(({ url }) => url).join(" "),
})

export const PLACES_TABLE: Table = {
  columns: [
    ...PLACE_COLUMNS,
    ...["approximate", "category", "pocket", "note", "rating", "visits"],
    ...["last_visited_on", "saved_at", "links"],
  ],
  rowsOf: (save) => [placeRow(save)],
}

export const VISITS_TABLE: Table = {
  columns: [
    "visited_on",
    ...PLACE_COLUMNS,
    "rating",
    "note",
    "shared",
    "photos",
  ],
  rowsOf(save) {
    const place = placeRow(save)
    return save.visits.map((visit) => ({
      ...place,
      ...visit,
      photos: visit.photos.map(({ file_id }) => photoName(file_id)).join(" "),
    }))
  },
}

/** What a spreadsheet would run as a formula, or rewrite as it does "007" and "10/10". It gets an apostrophe. */
const NOT_TAKEN_AS_TEXT =
  /^\s*[=+\-@＝＋－＠]|^[\t\r]|^(?:0\d+|\d\d?(?:[-/:]\d{1,4}){1,2})$/

/** The byte order mark makes Excel read it as UTF-8. */
export const csvHeader = ({ columns }: Table): string =>
  `\ufeff${columns.join()}\r\n`

export function csvLines(
  { columns, rowsOf }: Table,
  saves: Exported[]
): string {
  const lines = Papa.unparse(saves.flatMap(rowsOf), {
    columns,
    header: false,
    // Unquoted text would be cut at its semicolons and tabs by a spreadsheet that splits there too.
    quotes: (value: unknown) => typeof value === "string",
    escapeFormulae: NOT_TAKEN_AS_TEXT,
  })
  return lines && `${lines}\r\n`
}
