import { randomUUID } from "node:crypto"
import { cp } from "node:fs/promises"
import { basename } from "node:path"

import { sql } from "kysely"
import { expect, it, onTestFinished } from "vitest"

import { refreshPlaceIndex } from "../../application/places/place-index"
import { migrate } from "../../infrastructure/postgres/core/migrate"
import { openDb } from "../../infrastructure/postgres/core/open"
import { countUnreadMessages } from "../../infrastructure/postgres/friends/messages"
import { findOwnSave } from "../../infrastructure/postgres/friends/same-place"
import { createLog } from "../../interface/logger"
import { scratchDatabase, scratchFolder } from "../support/scratch"

const MIGRATIONS = "backend/migrations"

it("an upgrade blurs stored copies and tells their phones, joins stored namesakes and leaves old messages read", async () => {
  const [earlier, { url, remove }] = await Promise.all([
    scratchFolder(),
    scratchDatabase(),
  ])
  await cp(MIGRATIONS, earlier.path, {
    recursive: true,
    filter: (path) => path === MIGRATIONS || basename(path) < "00007",
  })
  const db = await openDb({ url, migrations: earlier.path, onError: () => {} })
  onTestFinished(async () => {
    await db.destroy()
    await Promise.all([earlier.remove(), remove()])
  })
  const [ana, ben, hers, copy, save] = Array.from({ length: 5 }, () =>
    randomUUID()
  )
  await sql
    .raw(
      `
      insert into users (id, email) values ('${ana}', 'ana@pocketlist.example'), ('${ben}', 'ben@pocketlist.example');
      insert into friendships (requester_id, addressee_id, status, responded_at) values ('${ana}', '${ben}', 'accepted', now());
      insert into messages (sender_id, recipient_id, text) values ('${ana}', '${ben}', 'Hello');
      insert into pockets (id, owner_id, kind, name, visibility, sort) values ('${ben}', '${ben}', 'want', 'Want to go', 'friends', 0);
      insert into places (id, created_by, origin_id, name, lat, lng, approximate) values
        ('${hers}', '${ana}', null, 'CAFÉ SOFA', 43.652, -79.388, false),
        ('${copy}', '${ben}', gen_random_uuid(), 'Cafe Sofa', 43.65327, -79.38718, true);
      insert into saves (id, owner_id, place_id, pocket_id) values ('${save}', '${ben}', '${copy}', '${ben}');
      insert into changes (owner_id, record_id, kind, number) values ('${ben}', '${save}', 'saves', 1);
      insert into commits (owner_id, number) values ('${ben}', 1)`
    )
    .execute(db)

  await migrate(db, MIGRATIONS)
  await refreshPlaceIndex({ db, isEmbedded: !url, log: createLog("error") })

  const { rows } = await sql`
    select lat, lng, number, (select max(number) from commits) as head from places, changes where id = ${copy}`.execute(
    db
  )
  expect(rows).toEqual([{ lat: 43.65, lng: -79.39, number: 2, head: 2 }])
  expect(await findOwnSave(db, ben, hers)).toMatchObject({ id: save })
  expect(await countUnreadMessages(db, ben)).toEqual([])
})
