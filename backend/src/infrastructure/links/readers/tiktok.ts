import { postIdOf } from "@pocketlist/contract/links"

import {
  authorOf,
  captionFacts,
  type Facts,
  joinParts,
  locationTagFacts,
  withTagAsArea,
} from "../facts"
import { listAt, objectAfter, textAt, textsOf, valueAt } from "../json"
import type { Page } from "../page"
import type { Reader } from "../source"

function videoFacts(
  caption: string | undefined,
  imageUrl: string | undefined,
  name: string | undefined,
  handle?: string
): Facts {
  const title = !caption && name ? `${name} on TikTok` : undefined
  const author = authorOf(name, handle)
  return { ...captionFacts(caption), title, imageUrl, author }
}

function readLocationTag(item: unknown): Facts {
  const poi = (field: string): string | undefined => textAt(item, "poi", field)
  const street = textAt(item, "contentLocation", "address", "streetAddress")
  const tag = locationTagFacts({
    name: poi("name"),
    address: joinParts(poi("address") ?? street, poi("city")),
  })
  const isTown =
    (poi("ttTypeNameSuper") ?? poi("category")) === "Place and Address" ||
    poi("name") === poi("city")
  return isTown ? withTagAsArea(tag) : tag
}

/** The track in the spoken language, the creator's own if there is one. A translation may translate a name. */
function subtitlesUrlOf(video: unknown): string | undefined {
  const tracks = listAt(video, "subtitleInfos").filter(
    (track) => textAt(track, "Format") === "webvtt"
  )
  const madeBy = (source: string): unknown[] =>
    tracks.filter((track) => textAt(track, "Source") === source)
  const languageOf = (track: unknown): string | undefined =>
    textAt(track, "LanguageCodeName") ?? textAt(track, "language")
  const spoken =
    madeBy("ASR")[0] ??
    listAt(video, "claInfo", "captionInfos").find(
      (track) =>
        valueAt(track, "isOriginalCaption") &&
        textAt(track, "captionFormat") === "webvtt"
    )
  const written = madeBy("LC").find(
    (track) => !spoken || languageOf(track) === languageOf(spoken)
  )
  return textAt(written ?? spoken, "Url") ?? textAt(spoken, "url")
}

function readItem(item: unknown): Facts {
  const stickers = listAt(item, "stickersOnItem").flatMap((sticker) =>
    listAt(sticker, "stickerText")
  )
  const onScreen = textsOf([valueAt(item, "imagePost", "title"), ...stickers])
  const slides = listAt(item, "imagePost", "images")
  return {
    ...videoFacts(
      textAt(item, "desc"),
      textAt(item, "video", "cover") ?? textAt(item, "video", "originCover"),
      textAt(item, "author", "nickname"),
      textAt(item, "author", "uniqueId")
    ),
    ...readLocationTag(item),
    screenText: [...new Set(onScreen)].join("\n"),
    slideUrls: textsOf(slides, "imageURL", "urlList", 0),
    subtitlesUrl: subtitlesUrlOf(valueAt(item, "video")),
  }
}

function readProfile(user: unknown): Facts {
  return {
    ...captionFacts(textAt(user, "signature")),
    title: authorOf(textAt(user, "nickname"), textAt(user, "uniqueId")),
    imageUrl: textAt(user, "avatarLarger"),
  }
}

/** The page's own title and description are stock text, even on success. */
function readTags({ meta }: Page): Facts | undefined {
  const title = meta.get("og:title")
  if (!title?.endsWith(" on TikTok")) return undefined
  const author = title.slice(0, -" on TikTok".length)
  return videoFacts(meta.get("og:description"), meta.get("og:image"), author)
}

export const tiktok: Reader = {
  fromPage(page, link) {
    const video = objectAfter(page, '"webapp.video-detail":')
    if (valueAt(video, "statusCode")) return undefined
    const item = valueAt(video, "itemInfo", "itemStruct")
    if (item) return readItem(item)
    const profile = objectAfter(page, '"webapp.user-detail":')
    const user = valueAt(profile, "userInfo", "user")
    return !postIdOf(link) && textAt(user, "uniqueId")
      ? readProfile(user)
      : readTags(page)
  },

  async fallback(url, getJson) {
    const embed = await getJson(
      `https://www.tiktok.com/oembed?url=${encodeURIComponent(url)}`
    )
    return videoFacts(
      textAt(embed, "title"),
      textAt(embed, "thumbnail_url"),
      textAt(embed, "author_name"),
      textAt(embed, "author_unique_id")
    )
  },
}
