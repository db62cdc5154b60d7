import { postIdOf } from "@pocketlist/contract/links"

import { captionFacts, type Facts } from "../facts"
import { jsonScriptsWith, listAt, objectsWith, textAt, valueAt } from "../json"
import type { Page } from "../page"
import type { Reader } from "../source"
import {
  authorOfPost,
  imageOfPost,
  readPostLocation,
  slidesOfPost,
} from "./meta-posts"

const COUNTS = /^[\d.,KM]{1,9} (?:likes?|followers?)\b[^.]{0,40}\.\s*/i
const AVATAR = /\/t51\.\d+-19\//

const handleOf = (post: unknown): string | undefined =>
  textAt(post, "user", "username")

/**
 * The post, then what its author added below it, where the address often is.
 * A chain of replies counts only while the author is talking to nobody else.
 */
function postAndFollowUps(page: Page, code: string): unknown[] {
  const isAsked = (post: unknown): boolean => textAt(post, "code") === code
  const chainsOf = (edges: unknown): unknown[][] =>
    listAt(edges).map((edge) =>
      listAt(edge, "node", "thread_items").map((item) => valueAt(item, "post"))
    )
  const chains = objectsWith(jsonScriptsWith(page, code), "edges")
    .map((list) => chainsOf(valueAt(list, "edges")))
    .find((list) => list.some((chain) => chain.some(isAsked)))
  if (!chains) return []

  const [own = [], ...replies] = chains.slice(
    chains.findIndex((chain) => chain.some(isAsked))
  )
  const fromPost = own.slice(own.findIndex(isAsked))
  const author = handleOf(fromPost[0])
  return [fromPost, ...replies].flatMap((chain) => {
    const end = chain.findIndex((post) => handleOf(post) !== author)
    return end < 0 ? chain : chain.slice(0, end)
  })
}

function readTags({ meta }: Page): Facts | undefined {
  const title = meta.get("og:title")
  // Every real page names its author's handle; the wall does not.
  if (!title?.includes("@")) return undefined
  const image = meta.get("og:image")
  return {
    ...captionFacts(meta.get("og:description")?.replace(COUNTS, "")),
    title,
    author: title.replace(/ (?:on|•) Threads.*/, ""),
    imageUrl: image && !AVATAR.test(image) ? image : undefined,
  }
}

export const threads: Reader = {
  fromPage(page, link) {
    const tags = readTags(page)
    const code = postIdOf(link)
    if (!code) return tags
    const posts = postAndFollowUps(page, code)
    if (!tags && posts.length === 0) return undefined
    const texts = posts.flatMap((post) => textAt(post, "caption", "text") ?? [])
    const caption = texts.join("\n\n") || tags?.description
    return {
      ...captionFacts(caption),
      title: caption ? undefined : tags?.title,
      author: tags?.author ?? authorOfPost(posts[0]),
      imageUrl: tags?.imageUrl ?? posts.map(imageOfPost).find(Boolean),
      slideUrls: slidesOfPost(posts[0]),
      ...posts.map(readPostLocation).find((tag) => tag.locationHint),
    }
  },
}
