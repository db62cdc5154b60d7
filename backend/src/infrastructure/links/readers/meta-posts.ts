// The shape of a post that Instagram and Threads share.
import { positionOf } from "@pocketlist/contract/links"

import { authorOf, type Facts, joinParts, locationTagFacts } from "../facts"
import { listAt, textAt, valueAt } from "../json"

export function readPostLocation(post: unknown): Facts {
  const tag = valueAt(post, "location") ?? valueAt(post, "meta_place")
  return locationTagFacts({
    name: textAt(tag, "name"),
    address: joinParts(textAt(tag, "address"), textAt(tag, "city")),
    ...positionOf(valueAt(tag, "lat"), valueAt(tag, "lng")),
  })
}

export function authorOfPost(post: unknown): string | undefined {
  const user = valueAt(post, "user") ?? valueAt(post, "owner")
  return authorOf(textAt(user, "full_name"), textAt(user, "username"))
}

export function imageOfPost(post: unknown): string | undefined {
  return textAt(post, "image_versions2", "candidates", 0, "url")
}

/** The first slide is left out, since it is the post's cover. */
export function slidesOfPost(post: unknown): string[] {
  return listAt(post, "carousel_media")
    .slice(1)
    .flatMap((slide) => imageOfPost(slide) ?? [])
}
