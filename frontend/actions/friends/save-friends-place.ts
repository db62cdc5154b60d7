import type { FriendSave } from "@pocketlist/contract/api/friends"
import type { Place } from "@pocketlist/contract/api/places"
import type { Op } from "@pocketlist/contract/ops"

import { submit } from "@/api/sync/submit"
import { newId } from "@/utils/ids"

type Video = FriendSave["links"][number]

/** Any others still show on the place, as friends' videos. */
const MOST_COPIED = 10

/** Each video once, however many friends keep it. */
export function videosOf(savers: { save: FriendSave }[]): Video[] {
  const links = savers.flatMap(({ save }) => save.links)
  return [...new Map(links.map((link) => [link.identity, link])).values()]
}

/** With their videos, which then stay whatever becomes of their saves. */
export async function saveFriendsPlace(
  place: Place,
  videos: Video[],
  pocketId?: string
): Promise<void> {
  const id = newId()
  const links = videos.slice(0, MOST_COPIED).map(({ url, title }): Op => ({
    type: "createLink",
    params: { id },
    body: { url, title: title ?? undefined },
  }))
  await submit(
    {
      type: "createSave",
      body: { id, place_id: place.id, pocket_id: pocketId },
      place,
    },
    ...links
  )
}
