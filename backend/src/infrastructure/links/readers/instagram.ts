import { postIdOf } from "@pocketlist/contract/links"

import { authorOf, captionFacts, type Facts, locationTagFacts } from "../facts"
import { jsonScriptsWith, objectsWith, textAt, valueAt } from "../json"
import type { Page } from "../page"
import type { Reader } from "../source"
import {
  authorOfPost,
  imageOfPost,
  readPostLocation,
  slidesOfPost,
} from "./meta-posts"
import { schemaNodes, statedPlaceOf } from "./schema-org"

const AUTHOR_NAME = /^([^"“]{1,100}?)(?: shared a \w+)? on Instagram/
const AUTHOR_HANDLE = /^(?:[^"“]{1,60} - )?([\w.]{1,30}) on \w+ \d/

/** The words round a caption change and are translated, but a colon and quotes always set it off. */
function unwrapCaption(wrapped = ""): string | undefined {
  const opening = /[:：]\s?["“]/.exec(wrapped.slice(0, 400))
  if (!opening) return undefined
  const rest = wrapped.slice(opening.index + opening[0].length)
  const end = rest.lastIndexOf(opening[0].endsWith("“") ? "”" : '"')
  return end < 0 ? rest : rest.slice(0, end)
}

/** The longest copy, since any of them may be cut short. */
function captionInTags({ meta }: Page): string | undefined {
  return ["og:description", "og:title", "description"]
    .map((name) => unwrapCaption(meta.get(name)) ?? "")
    .reduce((best, next) => (next.length > best.length ? next : best))
}

function authorInTags({ meta }: Page): string | undefined {
  return authorOf(
    AUTHOR_NAME.exec(meta.get("og:title") ?? "")?.[1],
    AUTHOR_HANDLE.exec(meta.get("og:description") ?? "")?.[1]
  )
}

function readPost(page: Page, code: string): Facts | undefined {
  const copies = objectsWith(jsonScriptsWith(page, code), "code").filter(
    (media) => textAt(media, "code") === code
  )
  const post = copies.find((media) => "caption" in media)
  const caption = textAt(post, "caption", "text") ?? captionInTags(page)
  const title = page.meta.get("og:title")
  // A missing post answers 200 with the site's name.
  if (!post && (!title || title === "Instagram")) return undefined
  const tag = schemaNodes(page)
    .map((node) => valueAt(node, "contentLocation"))
    .find(Boolean)
  return {
    ...captionFacts(caption),
    title: caption ? undefined : title,
    author: authorOfPost(post) ?? authorInTags(page),
    imageUrl: page.meta.get("og:image") ?? imageOfPost(post),
    slideUrls: slidesOfPost(post),
    ...locationTagFacts(statedPlaceOf(tag) ?? {}),
    ...readPostLocation(post),
  }
}

/** A profile or a location's page, either of which may be the restaurant's own. */
function readListing(page: Page, path: string): Facts | undefined {
  const title = page.meta
    .get("og:title")
    ?.split(/ on Instagram| • /, 1)[0]
    ?.trim()
  if (!title || title === "Instagram") return undefined
  return {
    title,
    description: unwrapCaption(page.meta.get("description")),
    imageUrl: page.meta.get("og:image"),
    locationHint: title,
    locationTag: path.startsWith("/explore/locations/") ? title : undefined,
  }
}

export const instagram: Reader = {
  fromPage(page, link) {
    const code = postIdOf(link)
    if (code) return readPost(page, code)
    const { pathname } = new URL(link.url)
    // A story's tags tell only of its author's followers.
    const isStory = /^\/(?:stories|s|share)\//.test(pathname)
    return isStory ? undefined : readListing(page, pathname)
  },
}
