// Each file is made page by page, as the caller takes it. No transaction stays open, so a slow download holds nobody up.
import { Readable } from "node:stream"
import type { ReadableStream } from "node:stream/web"

import { friends } from "@pocketlist/contract/api/friends"
import { makeZip } from "client-zip"

import {
  csvHeader,
  csvLines,
  type Exported,
  featureOf,
  photoName,
  PLACES_TABLE,
  type Table,
  VISITS_TABLE,
} from "../../domain/moving/export-formats"
import { readPhotoFile } from "../../infrastructure/pictures/photo-folder"
import {
  type Dated,
  readPage,
  type Window,
} from "../../infrastructure/postgres/core/newest-first"
import { listSentMessages } from "../../infrastructure/postgres/friends/messages"
import { listFilesInUse } from "../../infrastructure/postgres/records/photos"
import { readRecords } from "../../infrastructure/postgres/records/records"
import { readAccount } from "../accounts/account"
import { listFriends } from "../friends/friendships"
import { listPockets, listSaves } from "../records/lists"
import type { Caller, Services } from "../services"

type Pages<T> = AsyncGenerator<T[]>
type Text = AsyncGenerator<string>
type Entry = { name: string } & (
  { input: Readable } | { input: Buffer } | { input?: never }
)

const FORMAT = 1
const PAGE_SIZE = 200

async function* pagesOf<T extends Dated>(
  read: (window: Window) => Promise<T[]>
): Pages<T> {
  for (let before: string | null | undefined; before !== null;) {
    const { items, next } = await readPage(PAGE_SIZE, { before }, read)
    yield items
    before = next
  }
}

async function* savesOf(services: Services, caller: Caller): Pages<Exported> {
  for (let before: string | null | undefined; before !== null;) {
    const query: { limit: number; before?: string } = {
      limit: PAGE_SIZE,
      before,
    }
    const { saves, next } = await listSaves(services, caller, { query })
    const { pockets } = await listPockets(services, caller)
    yield saves.map((save) => ({
      ...save,
      pocket: pockets.find(({ id }) => id === save.pocket_id)?.name ?? "",
    }))
    before = next
  }
}

/** A JSON object of the fields and then the lists, with an item on each line. */
async function* json<T>(
  fields: object,
  lists: Record<string, Pages<T>>,
  shape: (item: T) => unknown = (item) => item
): Text {
  yield JSON.stringify(fields).slice(0, -1)
  for (const [name, pages] of Object.entries(lists)) {
    yield `,\n"${name}":[`
    let count = 0
    for await (const page of pages)
      yield page
        .map((item) => `${count++ ? "," : ""}\n${JSON.stringify(shape(item))}`)
        .join("")
    yield "\n]"
  }
  yield "}\n"
}

async function* csv(table: Table, pages: Pages<Exported>): Text {
  yield csvHeader(table)
  for await (const saves of pages) yield csvLines(table, saves)
}

async function* filesOf(
  services: Services,
  caller: Caller
): AsyncGenerator<Entry> {
  const { db, mediaDir } = services
  const { userId } = caller
  const saves = (): Pages<Exported> => savesOf(services, caller)
  const account = {
    format: FORMAT,
    exported_at: new Date().toISOString(),
    user: await readAccount(services, caller),
    ...(await listPockets(services, caller)),
    friendships: friends.list.answer.parse(await listFriends(services, caller)),
  }
  const texts = {
    "pocketlist.json": json<object>(account, {
      saves: saves(),
      to_sort: pagesOf((window) => readRecords(db, "shares", userId, window)),
      sent_messages: pagesOf((window) => listSentMessages(db, userId, window)),
    }),
    "places.geojson": json(
      { type: "FeatureCollection" },
      { features: saves() },
      featureOf
    ),
    "places.csv": csv(PLACES_TABLE, saves()),
    "visits.csv": csv(VISITS_TABLE, saves()),
  }
  // As bytes, since client-zip takes an empty string for the end of a file.
  for (const [name, text] of Object.entries(texts))
    yield { name, input: Readable.from(text, { objectMode: false }) }
  yield { name: "photos/" }
  for (const file of await listFilesInUse(db, userId)) {
    const input = await readPhotoFile(mediaDir, file, "full")
    if (input) yield { name: photoName(file.id), input }
  }
}

export function exportAccount(services: Services, caller: Caller): Readable {
  return Readable.fromWeb(makeZip(filesOf(services, caller)) as ReadableStream)
}
