import type { Candidate } from "@pocketlist/contract/api/matching"

import { quoteOf, type Span } from "../caption/caption"
import type { Line } from "../caption/post"
import type { Wording } from "../names/words"

const WHERE: Record<Line["source"], string> = {
  tag: "as the post's location",
  area: "as the post's location",
  title: "in the title",
  caption: "in the caption",
  screen: "in the video's text",
  speech: "in the video",
  cover: "on the cover",
  slide: "on a slide",
  frame: "in the video",
  upload: "in the picture",
}

/** Where the post has a name, in the user's words. A place with no mention was found by its address. */
export function reasonFor(
  { post, words }: Wording,
  span?: Span
): Omit<Candidate, "place"> {
  const word = span && words[post.tokenAt[span.start] ?? -1]
  if (!word) return { reason: "At the address given" }
  const { line, opener, gap, tag } = word
  const ways: [boolean, string][] = [
    [line.source === "tag" || line.source === "area", "Tagged "],
    [line.source === "speech", "Said "],
    [gap.includes("📍"), "After 📍 "],
    [tag === "@", "Tagged "],
    [tag === "#", "A hashtag "],
    [opener === "number" || opener === "time", "Listed "],
  ]
  const reason = (ways.find(([holds]) => holds)?.[1] ?? "") + WHERE[line.source]
  return {
    reason: reason.charAt(0).toUpperCase() + reason.slice(1),
    quote: quoteOf(post, span),
  }
}
