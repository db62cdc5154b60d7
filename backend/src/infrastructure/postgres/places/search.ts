import type { Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import { type RawBuilder, sql } from "kysely"

import { type Box, turnsOf, WORLD_TILE } from "../../../domain/geo/cells"
import { TRUSTED_LETTERS } from "../../../domain/search/corrections"
import { type Cursor, MOST_RESULTS } from "../../../domain/search/order"
import type { Wanted } from "../../../domain/search/query-words"
import { withOneTypo } from "../../../domain/typos"
import type { Db } from "../core/connection"
import { liesInTurned } from "./boxes"
import { PLACE_COLUMNS } from "./columns"
import { ownKeyPrefix } from "./matching"
import {
  exactQuery,
  indexQuery,
  NAME_WORD_PATTERN,
  signatureQuery,
} from "./search-terms"

/** The most index matches that one query sorts, and the most places that it walks past. */
const MOST_MATCHES = { tiles: 1500, worldAround: 500 }
const MOST_WALKED = 5000
const MOST_CHECKED = 50_000
/** The index's order of distance is not quite that on the ground, so a walk takes a few more. */
const WALKED_RESULTS = MOST_RESULTS + 3
const MOST_KEYS = { inCells: 300, anywhere: 100 }
const MOST_WORDS = 5000
const LAST_CHARACTER = "\u{10ffff}"

const COLUMNS = sql.raw(PLACE_COLUMNS.join(", "))
const IS_PUBLIC = sql.raw("listed and created_by is null")

/** As a function, which no index serves. */
const hasWords = (words: Wanted[]) =>
  words.length > 0
    ? sql`ts_match_vq(terms, ${exactQuery(words)}::tsquery)`
    : sql`true`

/** A signature knows nothing of the address. */
const mayHaveWords = (words: Wanted[]) =>
  words.length > 0 && !words.some(({ inAddress }) => inAddress)
    ? sql`ts_match_vq(sketch, ${signatureQuery(words)}::tsquery) is not false`
    : sql`true`

type Search = { words: Wanted[]; origin?: Point; after?: Cursor }

/** The haversine of the arc from the origin to a row, or to a point. It rises with the distance. */
function remoteness(origin: Point, point?: Point): RawBuilder<unknown> {
  const [lat, lng] = (["lat", "lng"] as const).map((axis) =>
    point ? sql`${point[axis]}::float8` : sql.ref(axis)
  )
  return sql`sin(radians(${lat} - ${origin.lat}) / 2) ^ 2
    + cos(radians(${origin.lat})) * cos(radians(${lat})) * sin(radians(${lng} - ${origin.lng}) / 2) ^ 2`
}

/** Nearest first. From nowhere, the shortest names come first. */
const bestFirst = (origin: Point | undefined) =>
  origin ? sql`${remoteness(origin)}, id` : sql`length(name), name`

const isUnseen = ({ origin, after }: Search) =>
  origin && after
    ? sql`(${remoteness(origin)}, id) > (${remoteness(origin, after)}, ${after.id}::uuid)`
    : sql`true`

/** Through the index of terms. When too many match to sort them all, the answer is not complete. */
export async function lookUpPlaces(
  db: Db,
  search: Search,
  tiles: number[]
): Promise<{ places: Place[]; isComplete: boolean }> {
  const { words, origin } = search
  // Where many match in the world, the nearest tiles give a page of them for less.
  const most =
    origin && tiles.includes(WORLD_TILE)
      ? MOST_MATCHES.worldAround
      : MOST_MATCHES.tiles
  const queries = tiles.map((tile) => indexQuery(words, tile))
  // The planner can't see the words through the join, so it trusts the index whatever they are.
  const { rows } = await sql<Place & { is_one_too_many: boolean }>`
    select * from (
      select ${COLUMNS}, row_number() over () > ${most} as is_one_too_many
      from unnest(${queries}::text[]::tsquery[]) query, lateral (
        select ${COLUMNS}, terms from places where ${IS_PUBLIC} and terms @@ query limit ${MOST_CHECKED}
      ) places where ${hasWords(words)} and ${isUnseen(search)} limit ${most + 1}
    ) places order by is_one_too_many desc, ${bestFirst(origin)} limit ${MOST_RESULTS + 1}
  `.execute(db)
  const isComplete = !rows[0]?.is_one_too_many
  return { places: isComplete ? rows : rows.slice(1), isComplete }
}

/** The tiles that have ever held an imported place. */
export async function listTiles(db: Db): Promise<number[]> {
  const { rows } = await sql<{ tiles: number[] | null }>`
    select json_agg(tile) as tiles from place_words where word = ''
  `.execute(db)
  return rows[0]?.tiles ?? []
}

/** Outwards from the origin, which is quick when many places match. It reads the rows only of likely ones. */
export async function walkToPlaces(
  db: Db,
  search: Search & { origin: Point },
  box: Box,
  steps = MOST_WALKED
): Promise<Place[]> {
  const { words, origin, after } = search
  // Far out, the two orders differ by more than a few places.
  const order = after ? remoteness(origin) : sql`gap`
  const walks = turnsOf(box).map(
    (turn) => sql`(
        select ${COLUMNS} from (
          select id as near_id, ${order} as rank from (
            select id, lat, lng, sketch, mercator(lat, lng) <-> mercator(${origin.lat}, ${origin.lng + turn}) as gap from places
            where ${IS_PUBLIC} and ${isUnseen(search)} and ${liesInTurned(box, turn)}
            order by gap limit ${steps}
          ) near where ${mayHaveWords(words)} order by rank offset 0
        ) likely, lateral (select ${COLUMNS}, terms from places where id = near_id limit 1) places
        where ${hasWords(words)} order by rank fetch first ${sql.lit(WALKED_RESULTS)} rows with ties)`
  )
  const { rows } =
    await sql<Place>`${sql.join(walks, sql` union all `)}`.execute(db)
  return rows
}

export async function findOwnPlaces(
  db: Db,
  search: Search,
  userId: string
): Promise<Place[]> {
  const { rows } = await sql<Place>`
    select ${COLUMNS} from places
    where created_by = ${userId} and listed and ${hasWords(search.words)} and ${isUnseen(search)}
    order by ${bestFirst(search.origin)} limit ${MOST_RESULTS}`.execute(db)
  return rows
}

/** The user's own and imported places with a match key that begins so or is one of `whole`, in the cells or else anywhere. */
export async function findByKeys(
  db: Db,
  { starts, whole }: { starts: string[]; whole: string[] },
  userId: string,
  cells?: number[]
): Promise<Place[]> {
  // The index serves the range. Given the list, it would be read once for each cell.
  const isInCells = cells
    ? sql`cell between ${Math.min(...cells)} and ${Math.max(...cells)} and (cell = any(${cells}::int[])) is true`
    : sql`true`
  const most = cells ? MOST_KEYS.inCells : MOST_KEYS.anywhere
  const firsts = [...starts, ...whole]
  const lasts = [...starts.map((start) => start + LAST_CHARACTER), ...whole]
  const { rows } = await sql<Place>`
    select ${COLUMNS} from places
    where id = any(array(
      select place_id from unnest(${firsts}::text[], ${lasts}::text[]) span (first, last), unnest(array['', ${ownKeyPrefix(userId)}]) owner, lateral (
        select place_id from place_keys where key between owner || first and owner || last and ${isInCells} order by key limit ${most}
      ) keys limit ${most}
    ))`.execute(db)
  return rows
}

/** Words in use that begin as the typed one does or differ from it only at the start, and those of the user's own places. */
export async function listSimilarWords(
  db: Db,
  typed: string,
  userId: string,
  tiles: number[]
): Promise<string[]> {
  const start = Array.from(typed).slice(0, TRUSTED_LETTERS).join("")
  // Given the guesses as a list, the planner would read all the words of a tile.
  const { rows } = await sql<{ words: string | null }>`
    select string_agg(word, ' ') as words from (
      select word from unnest(${tiles}::int[]) wanted, lateral (
        (select word from place_words where tile = wanted and word >= ${start} and word < ${start + LAST_CHARACTER}
          order by word limit ${MOST_WORDS})
        union all
        select word from unnest(${withOneTypo(typed, 0, TRUSTED_LETTERS)}::text[]) guess,
          lateral (select word from place_words where tile = wanted and word = guess limit 1) guessed
      ) known
      union all
      (select substring(term from ${NAME_WORD_PATTERN}) from places, unnest(tsvector_to_array(terms)) term
        where created_by = ${userId} and listed limit ${MOST_WORDS})
    ) found`.execute(db)
  return rows[0]?.words?.split(" ") ?? []
}
