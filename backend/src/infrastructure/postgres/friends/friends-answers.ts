import type { Place } from "@pocketlist/contract/api/places"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import { selectAll } from "../records/rows"
import {
  AS_ANCHOR,
  isVisibleTo,
  ownSaveOfAnchor,
  samePlaceSaves,
} from "./same-place"
import { seenPlaceAt } from "./seen-places"

type FriendsAnswer = { place: Place; friendName: string }

/** More than the longest list video names. */
const MOST_ANSWERS = 50

/**
 * The places under which friends keep a video, in the order that they added it, each once and with the first friend
 * to do so. Where the viewer has saved the same place, it is their own.
 */
export async function findFriendsAnswers(
  db: Db,
  viewerId: string,
  identity: string
): Promise<FriendsAnswer[]> {
  // Nobody keeps most videos, and planning the query below takes longer than a whole match.
  const kept = await selectAll(
    db,
    sql`select from video_links where md5(identity) = md5(${identity}) limit 1`
  )
  if (kept.length === 0) return []
  return selectAll(
    db,
    sql<FriendsAnswer>`
      with holders as materialized (
        select distinct on (root_id) saves.id, saves.owner_id, ${AS_ANCHOR},
          row_number() over (order by added_at, saves.id) as turn
        from video_links, lateral (select * from saves where id = save_id limit 1) as saves
        where md5(identity) = md5(${identity}) and ${isVisibleTo(viewerId)}
        order by root_id, turn
      ), answers as (
        select distinct on (1) coalesce(own.place_id, anchor.place_id) as place_id, anchor.owner_id, turn
        from holders as anchor left join ${ownSaveOfAnchor(viewerId)} as own on true
        where not exists (
          select from ${samePlaceSaves(sql`saves.id = any(array(select id from holders where turn < anchor.turn))`)} as earlier
        )
        order by 1, turn
      )
      select ${seenPlaceAt(viewerId, "answers.place_id")} as place,
        (select coalesce(display_name, '@' || handle, 'A friend') from users where id = owner_id) as "friendName"
      from answers order by turn limit ${MOST_ANSWERS}`
  )
}
