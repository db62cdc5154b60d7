import type { StatedPlace } from "@pocketlist/contract/api/places"

import { captionFacts, joinParts, placeFacts, positionInTags } from "../facts"
import type { Page } from "../page"
import type { Reader } from "../source"
import { restaurantOf } from "./schema-org"

const STOCK_TITLE =
  /^(?:Facebook|(?:you are being )?redirect(?:ing|ed)?[ .…]*)$/i
// How Facebook opens a video's title and a page's description.
const VIEW_COUNTS = /^[\d.,KM]{1,9} (?:views|reactions)\b[^|]{0,60}\| /
const LIKE_COUNTS = /^.{1,100}?\. [\d,]{1,12} likes\b[^.]{0,80}\.\s*/

/** Sites often name the restaurants in only one of their two descriptions. */
function descriptionOf({ meta }: Page): string {
  const social = meta.get("og:description") ?? meta.get("twitter:description")
  const [first = "", second = ""] = [social, meta.get("description")]
  if (first.startsWith(second.slice(0, 40)) || second.startsWith(first))
    return first.length < second.length ? second : first
  return `${first}\n${second}`
}

/** Open Graph's own tags for a business. */
function businessOf({ meta }: Page): StatedPlace | undefined {
  const contact = (field: string): string | undefined =>
    meta.get(`restaurant:contact_info:${field}`) ??
    meta.get(`business:contact_data:${field}`)
  const name = meta.get("og:title")?.split(/ [|–-] /, 1)[0]
  const street = contact("street_address")
  if (!name || !street) return undefined
  return {
    name,
    address: joinParts(street, contact("locality")),
    ...positionInTags(meta),
  }
}

export const webPage: Reader = {
  fromPage(page) {
    const { meta } = page
    const title =
      meta.get("og:title") ?? meta.get("twitter:title") ?? page.title
    if (STOCK_TITLE.test(title)) return undefined
    return {
      title: title.replace(VIEW_COUNTS, ""),
      imageUrl: meta.get("og:image") ?? meta.get("twitter:image"),
      ...captionFacts(descriptionOf(page).replace(LIKE_COUNTS, "")),
      ...placeFacts(restaurantOf(page) ?? businessOf(page)),
    }
  },
}
