import type { FriendVisit } from "@pocketlist/contract/api/friends"
import { type RawBuilder, sql } from "kysely"

export const NEWEST_VISIT_FIRST = sql`order by visited_on desc, created_at desc`

/** The row of `shown_visits` as the API gives it. */
export const FRIEND_VISIT = sql<FriendVisit>`case
  when note is null then json_build_object('id', id, 'visited_on', visited_on, 'rating', rating)
  else json_build_object('id', id, 'visited_on', visited_on, 'rating', rating, 'note', note, 'photos', array(
    select json_build_object('file_id', file_id, 'width', width, 'height', height)
    from shown_photos where visit_id = shown_visits.id order by sort
  )) end`

/** Whether the row of `photo_files` is on a shared visit of a save that the viewer may see. */
export function isPhotoShownTo(viewerId: string): RawBuilder<boolean> {
  return sql`exists (
    select from shown_photos join visible_saves on visible_saves.id = save_id
    where file_id = photo_files.id and viewer_id = ${viewerId} and visible_saves.owner_id = photo_files.owner_id
  )`
}
