import { unescape } from "node:querystring"

import { type ParsedLink, postIdOf } from "@pocketlist/contract/links"

import { authorOf, captionFacts, type Facts, locationTagFacts } from "../facts"
import { listAt, objectAfter, objectsWith, textAt, valueAt } from "../json"
import type { Page } from "../page"
import type { Reader } from "../source"

// The video's own shape, which few have, and then two sizes with bars.
const STILL_SIZES = ["oar", "sd", "hq"]

const imageUrlOf = (videoId: string, name: string): string =>
  `https://i.ytimg.com/vi/${videoId}/${name}.jpg`

/** An early, a middle and a late frame, each as the addresses to try in turn. */
export function stillsOf(link: ParsedLink): string[][] {
  const videoId = link.platform === "youtube" && postIdOf(link)
  if (!videoId) return []
  return [1, 2, 3].map((frame) =>
    STILL_SIZES.map((size) => imageUrlOf(videoId, size + frame))
  )
}

function handleIn(channelUrl = ""): string | undefined {
  return /\/@([^/?]+)/.exec(unescape(channelUrl))?.[1]
}

function wordsOf(node: unknown): string | undefined {
  const runs = listAt(node, "runs").map((run) => valueAt(run, "text"))
  const joined = runs.filter((text) => typeof text === "string").join("")
  return textAt(node, "simpleText") ?? textAt(joined)
}

function readLocationTag(page: Page): Facts {
  // The tag is rare and its script is half the page, so look before parsing.
  if (!page.scripts.some(({ source }) => source.includes('"LOCATION_PIN"')))
    return {}
  const data = objectAfter(page, "ytInitialData = ")
  const heading = objectsWith(data, "superTitleIcon").find(
    (info) => textAt(info, "superTitleIcon", "iconType") === "LOCATION_PIN"
  )
  return locationTagFacts({
    name: textAt(heading, "superTitleLink", "runs", 0, "text"),
  })
}

function readPlayer(page: Page): Facts | undefined {
  const player = objectAfter(page, "ytInitialPlayerResponse = ")
  const details = valueAt(player, "videoDetails")
  const title = textAt(details, "title")
  const caption = textAt(details, "shortDescription")
  if (!title && !caption) return undefined
  const about = valueAt(player, "microformat", "playerMicroformatRenderer")
  const handle = handleIn(textAt(about, "ownerProfileUrl"))
  const author = authorOf(textAt(details, "author"), handle)
  return { title, author, ...captionFacts(caption) }
}

/** The words round the player, which stay when its data is withheld from a suspected robot. */
function readPanels(page: Page): Facts {
  const data = objectAfter(page, "ytInitialData = ")
  const part = (name: string): unknown =>
    valueAt(objectsWith(data, name), 0, name)
  const header = part("videoDescriptionHeaderRenderer")
  return {
    title:
      wordsOf(valueAt(header, "title")) ??
      wordsOf(valueAt(part("playerOverlayVideoDetailsRenderer"), "title")),
    author: wordsOf(valueAt(header, "channel")),
    ...captionFacts(textAt(part("attributedDescriptionBodyText"), "content")),
  }
}

export const youtube: Reader = {
  fromPage(page, link) {
    const { meta } = page
    const tagged = meta.get("og:title")
    // A blocked or missing video answers 200 with the site's stock tags.
    const tags = tagged && !/^(?:- )?YouTube$/.test(tagged) ? meta : undefined
    const player = readPlayer(page)
    const video = player ?? readPanels(page)
    const title = video.title ?? tags?.get("og:title")
    if (!title && !video.description) return undefined
    const videoId = postIdOf(link)
    // The tag's copy has lost its line breaks, so it has no first line.
    const summary = player ? undefined : tags?.get("og:description")
    return {
      ...video,
      title,
      description: video.description ?? summary,
      imageUrl:
        tags?.get("og:image") ?? (videoId && imageUrlOf(videoId, "hqdefault")),
      ...readLocationTag(page),
    }
  },

  async fallback(url, getJson) {
    const embed = await getJson(
      `https://www.youtube.com/oembed?format=json&url=${encodeURIComponent(url)}`
    )
    return {
      title: textAt(embed, "title"),
      imageUrl: textAt(embed, "thumbnail_url"),
      author: authorOf(
        textAt(embed, "author_name"),
        handleIn(textAt(embed, "author_url"))
      ),
    }
  },
}
