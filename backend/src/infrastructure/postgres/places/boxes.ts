import { type RawBuilder, sql } from "kysely"

import { type Box, turnsOf } from "../../../domain/geo/cells"

/** Whether a row's `lat` and `lng` are in the box turned so many degrees east, as the indexes of positions are asked. */
export const liesInTurned = (box: Box, turn: number): RawBuilder<boolean> =>
  sql`mercator(lat, lng) <@
    (select box(mercator(${box.south}, ${box.west + turn}), mercator(${box.north}, ${box.east + turn})))`

/** The same, on both sides of the antimeridian. */
export const liesIn = (box: Box): RawBuilder<boolean> =>
  sql`(${sql.join(
    turnsOf(box).map((turn) => liesInTurned(box, turn)),
    sql` or `
  )})`
