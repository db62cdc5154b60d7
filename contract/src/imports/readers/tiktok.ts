import { type FoundList, newList } from "../lists"
import { asFields, asRows, fieldValues, isPostOf } from "../values"

const TOP_KEYS = ["Activity", "Your Activity", "Likes and Favorites"]

/** Only the favourites: likes and the watch history have the same links, in thousands. */
export function readTikTok(json: unknown): FoundList[] | undefined {
  const sections = fieldValues(json).flatMap(fieldValues)
  const isTikToks =
    sections.some((section) => "FavoriteVideoList" in section) ||
    TOP_KEYS.some((key) => key in asFields(json))
  if (!isTikToks) return undefined
  const links = sections
    .flatMap(({ FavoriteVideoList }) => asRows(FavoriteVideoList))
    .flatMap((entry) => Object.values(entry))
    .filter((value) => isPostOf("tiktok", value))
    .map((url) => ({ url }))
  return [newList("TikTok favourites", links)]
}
