// Instagram translates its labels, so a post is known by its link, and a collection by having a name and no link.
import { Parser } from "htmlparser2"

import { type FoundLink, type FoundList, newList } from "../lists"
import {
  asFields,
  asLines,
  asRows,
  asText,
  type Fields,
  fieldValues,
  isPostOf,
  ungarbled,
} from "../values"

/** A post, or the name of the collection that the next posts are in. */
type Entry = FoundLink | string

function listsOf(entries: Entry[], fileName: string): FoundList[] {
  const lists = [newList(/^saved_/.test(fileName) ? "Saved posts" : fileName)]
  for (const entry of entries)
    if (typeof entry === "string") lists.push(newList(entry))
    else lists.at(-1)?.links.push(entry)
  return lists
}

const linkIn = (items: Fields[]): string | undefined =>
  items.map(({ href }) => href).find((href) => isPostOf("instagram", href))

// Mended before it is trimmed, since the last byte of "à" reads as a space.
const wordsIn = (items: Fields[]): string[] =>
  items.flatMap(({ href, value }) =>
    !href && typeof value === "string" ? (asText(ungarbled(value)) ?? []) : []
  )

function olderEntries({ title, string_map_data }: Fields): Entry[] {
  const items = fieldValues(string_map_data)
  const url = linkIn(items)
  if (url) return [{ url }]
  return title ? wordsIn(items).slice(0, 1) : []
}

/** A post's caption and title stand beside its link. Its author's name and site lie deeper. */
function postIn(items: Fields[]): FoundLink[] {
  const url = linkIn(items)
  return url ? [{ url, text: asLines(wordsIn(items)) }] : []
}

function newerEntries({ label_values }: Fields): Entry[] {
  const items = asRows(label_values)
  const post = postIn(items)
  if (post.length > 0) return post
  const posts = items
    .flatMap((group) => asRows(group.dict))
    .flatMap((member) => postIn(asRows(member.dict)))
  return posts.length > 0 ? [wordsIn(items)[0] ?? "Collection", ...posts] : []
}

export function readInstagram(
  json: unknown,
  fileName: string
): FoundList[] | undefined {
  const { saved_saved_media, saved_saved_collections } = asFields(json)
  const older = saved_saved_media ?? saved_saved_collections
  if (older) return listsOf(asRows(older).flatMap(olderEntries), fileName)
  const newer = asRows([json].flat()).filter((row) => "label_values" in row)
  return newer[0] && listsOf(newer.flatMap(newerEntries), fileName)
}

/** Each row of the page is a table, whose cells have their value in a div. */
export function readInstagramPage(
  html: string,
  fileName: string
): FoundList[] | undefined {
  const entries: Entry[] = []
  let row = { hasLink: false, isInValue: false, value: "" }
  new Parser({
    onopentag(tag, { href }) {
      if (tag === "table") row = { hasLink: false, isInValue: false, value: "" }
      row.isInValue = tag === "div" && !row.value.trim()
      row.hasLink ||= href !== undefined
      if (isPostOf("instagram", href)) entries.push({ url: href })
    },
    ontext(text) {
      if (row.isInValue) row.value += text
    },
    onclosetag(tag) {
      row.isInValue = false
      const name = tag === "table" && !row.hasLink && asText(row.value)
      if (name) entries.push(name)
    },
  }).end(html)
  const lists = listsOf(entries, fileName)
  return lists.some(({ links }) => links[0]) ? lists : undefined
}
