import type { StatedPlace } from "@pocketlist/contract/api/places"
import { placeInMapLink, realName } from "@pocketlist/contract/links"

import { type Facts, placeFacts, positionInTags } from "../facts"
import type { Page } from "../page"
import type { Reader } from "../source"
import { restaurantOf } from "./schema-org"
import { webPage } from "./web-page"

/** Takes no coordinates: those on Google's page may be this server's own. */
function placeOnGooglePage({ meta }: Page): StatedPlace | undefined {
  const [name, address] = meta.get("og:title")?.split(" · ") ?? []
  return name && !/^Google\s/.test(name) ? { name, address } : undefined
}

function placeOnApplePage({ meta, title }: Page): StatedPlace | undefined {
  const position = positionInTags(meta)
  const [heading = ""] = title.split(" | ")
  const cut = heading.lastIndexOf(" in ")
  if (!position) return undefined
  return cut < 0
    ? { name: heading.replace(/^Apple\sMaps$/, ""), ...position }
    : {
        name: heading.slice(0, cut),
        address: heading.slice(cut + 4),
        ...position,
      }
}

/** The page of a mapped object is titled `Node: Name (123)`, with direction marks round each part. */
function placeOnOsmPage({ title }: Page): StatedPlace | undefined {
  const heading = title
    .slice(0, 300)
    .replace(/[\u202a-\u202e\u2066-\u2069]/g, "")
  const name = /^[^:]+: (.+) \(\d+\) \|/.exec(heading)?.[1]
  return name ? { name } : undefined
}

const PAGE_READERS: [hosts: RegExp, read: typeof restaurantOf][] = [
  [/^maps\.apple/, placeOnApplePage],
  [/google\.|goo\.gl$|^g\.co$/, placeOnGooglePage],
  [/(?:openstreetmap|osm)\.org$/, placeOnOsmPage],
]

const mapFacts = (place: StatedPlace | undefined): Facts => ({
  title: place?.name,
  ...placeFacts(place),
})

export const maps: Reader = {
  fromPage(page, link) {
    const { hostname } = new URL(link.url)
    const read = PAGE_READERS.find(([hosts]) => hosts.test(hostname))?.[1]
    const inLink = placeInMapLink(link.url)
    if (!read && !inLink) return webPage.fromPage(page, link)
    const onPage = (read ?? restaurantOf)(page)
    if (!onPage) return mapFacts(inLink)
    const name = realName(onPage.name) || (inLink?.name ?? "")
    const address = inLink?.address ?? onPage.address
    return {
      ...mapFacts({ ...onPage, ...inLink, name, address }),
      imageUrl: page.meta.get("og:image"),
    }
  },

  fallback: (url) => Promise.resolve(mapFacts(placeInMapLink(url))),
}
