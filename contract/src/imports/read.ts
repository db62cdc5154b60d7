import { getBOMEncoding, TextDecoder } from "@exodus/bytes/encoding-browser.js"
import Papa from "papaparse"

import { checkSize, filesInZip, isZip, type NamedFile } from "./archive"
import { type FoundList, placesOf, type Skipped, UnreadableFile } from "./lists"
import { readGeoJson } from "./readers/geojson"
import { readGoogleList } from "./readers/google-list"
import { readInstagram, readInstagramPage } from "./readers/instagram"
import { readLinks } from "./readers/links"
import { readTikTok } from "./readers/tiktok"
import { readPlaylist } from "./readers/youtube"

export type Found = {
  lists: FoundList[]
  /** Files in a ZIP that may hold lists too, but can't be read. */
  damaged: Skipped[]
}

// Instagram's likes and history have the same shape as its saved posts, and TikTok's text files are all alike.
// So in a ZIP these go by their names, and all others by what they hold.
const SAVED_POSTS = /saved_(?:posts|collections)[^/]{0,20}$/
const WORTH_UNPACKING = new RegExp(
  String.raw`^(?!__MACOSX/).*(?:\.(?:csv|json|geojson)$|Favou?rite Videos\.txt$|${SAVED_POSTS.source})`,
  "i"
)
const NOT_AN_EXPORT =
  "It has no saved places or video links. Choose a download from Google Takeout, TikTok or Instagram, a GeoJSON file or a text file of links."

function decode(bytes: Uint8Array): string {
  try {
    return new TextDecoder(getBOMEncoding(bytes) ?? "utf-8", { fatal: true })
      .decode(bytes)
      .replace(/\r\n?/g, "\n")
  } catch {
    throw new UnreadableFile(
      "It is neither a ZIP nor UTF-8 text. Choose the file as it was downloaded, or save it as UTF-8."
    )
  }
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text)
  } catch {
    throw new UnreadableFile(
      "Its JSON is damaged or cut short. Download it again."
    )
  }
}

function readTable(
  text: string,
  name: string,
  isChosen: boolean
): FoundList | undefined {
  const { data, errors } = Papa.parse<string[]>(text, { skipEmptyLines: true })
  const rows = data.map((row) => row.map((cell) => cell.trim()))
  const list = readGoogleList(rows, name) ?? readPlaylist(rows, name, isChosen)
  const fault = errors.find(({ type }) => type === "Quotes")
  if (list && fault)
    throw new UnreadableFile(
      `Row ${(fault.row ?? 0) + 1} has a quotation mark out of place, so the file is damaged or cut short. Download it again.`
    )
  return list
}

/** Undefined for a file of no known kind. */
function listsIn(file: NamedFile, isChosen: boolean): FoundList[] | undefined {
  const text = decode(file.bytes)
  const fileName = file.name.split("/").pop() ?? ""
  const name = fileName.replace(/\.\w+$/, "").normalize()
  const mayBePosts = isChosen || SAVED_POSTS.test(fileName)
  if (/json$/i.test(fileName) || /^\s*(?:\[\s*)?\{\s*"/.test(text)) {
    const json = parseJson(text)
    const posts = mayBePosts ? readInstagram(json, name) : undefined
    return posts ?? readGeoJson(json, name) ?? readTikTok(json)
  }
  if (/\.html?$/i.test(fileName) || /^\s*<(?:!doctype|html)/i.test(text))
    return readInstagramPage(text, name)
  const mayBeLinks = isChosen || /\.txt$/i.test(fileName)
  const list =
    readTable(text, name, isChosen) ??
    (mayBeLinks ? readLinks(text, name) : undefined)
  return list && [list]
}

function readZip(zip: Uint8Array): Partial<Found> {
  const damaged: Skipped[] = []
  const read = filesInZip(zip, WORTH_UNPACKING).map((file) => {
    try {
      return listsIn(file, false)
    } catch (error) {
      if (!(error instanceof UnreadableFile)) throw error
      damaged.push({ name: file.name, reason: error.message })
      return undefined
    }
  })
  if (read.some(Boolean))
    return { lists: read.flatMap((lists) => lists ?? []), damaged }
  const [first] = damaged
  if (first) throw new UnreadableFile(`${first.name}: ${first.reason}`)
  return {}
}

/** The lists of places and links in another app's download, or in ours. It throws an UnreadableFile. */
export function readExport(name: string, bytes: Uint8Array): Found {
  checkSize(bytes.length)
  if (bytes.length === 0) throw new UnreadableFile("The file is empty.")
  const { lists, damaged = [] }: Partial<Found> = isZip(bytes)
    ? readZip(bytes)
    : { lists: listsIn({ name, bytes }, true) }
  if (!lists) throw new UnreadableFile(NOT_AN_EXPORT)
  const hasAnything = (list: FoundList): boolean =>
    placesOf(list).length + list.links.length + list.skipped.length > 0
  return { lists: lists.filter(hasAnything), damaged }
}
