import { join, sep } from "node:path"

import { OperatorError } from "../domain/errors"
import {
  damaged,
  type Manifest,
  readManifest,
  readTable,
  writeBackup,
  writeTable,
} from "../infrastructure/backups/backup-folder"
import {
  checkMedia,
  copyMedia,
  removeMediaNotIn,
} from "../infrastructure/backups/media-copy"
import { isDiskLow, shareDisk } from "../infrastructure/disk"
import { hasPhotoFolder } from "../infrastructure/pictures/photo-folder"
import type { Db } from "../infrastructure/postgres/core/connection"
import {
  appliedMigrations,
  applyNextMigration,
  migrationsAfter,
} from "../infrastructure/postgres/core/migrate"
import {
  BATCH_ROWS,
  dropObjects,
  hasAccounts,
  listObjects,
  listTables,
  readAtLeisure,
  readRows,
  type SchemaObject,
  settleRows,
  writeRows,
} from "../infrastructure/postgres/core/table-copy"
import { hasUploads } from "../infrastructure/postgres/records/photos"
import type { Services } from "./services"

/** Copies one snapshot of the database, then the media: a file is stored before any row says that it is there. */
export async function backUp(
  { db, mediaDir }: Services,
  folder: string
): Promise<Manifest> {
  checkApart(folder, mediaDir)
  if ((await hasUploads(db)) && !hasPhotoFolder(mediaDir))
    throw new OperatorError(
      `The database has photos, but ${mediaDir} has none. Set DATA_DIR as it is for the server.`
    )
  async function checkRoom(bytes = 0): Promise<void> {
    if ((await isDiskLow(folder, bytes)) && (await shareDisk(folder, mediaDir)))
      throw new OperatorError(
        "The backup would fill the server's own disk. Free some space, or name a folder on another disk."
      )
  }
  return writeBackup(folder, async () => {
    await checkRoom()
    const snapshot = await readAtLeisure(
      db,
      join(folder, "scratch"),
      checkRoom,
      (trx) => copyTables(trx, folder)
    )
    const media = await copyMedia(mediaDir, join(folder, "media"), checkRoom)
    return { format: 1, ...snapshot, media }
  })
}

async function copyTables(
  trx: Db,
  folder: string
): Promise<Omit<Manifest, "format" | "media">> {
  const created_at = new Date().toISOString()
  const tables: Manifest["tables"] = {}
  for (const table of await listTables(trx))
    tables[table] = await writeTable(folder, table, readRows(trx, table))
  return { created_at, migrations: await appliedMigrations(trx), tables }
}

/** Rebuilds the schema as the backup knew it, loads the rows and migrates them, all in one transaction. */
export async function restore(
  services: Services,
  folder: string,
  { replace }: { replace?: boolean }
): Promise<Manifest> {
  const { db, mediaDir, migrationsDir } = services
  checkApart(folder, mediaDir)
  const manifest = await readManifest(folder)
  const laterMigrations = await migrationsAfter(
    manifest.migrations,
    migrationsDir
  )
  if (!replace && (await hasAccounts(db)))
    throw new OperatorError(
      "This server already has accounts. To lose them and all their data to the backup, add --replace."
    )

  const media = join(folder, "media")
  await checkMedia(media, manifest)
  await db.transaction().execute(async (trx) => {
    const applyMigrations = async (count: number): Promise<void> => {
      for (let n = 0; n < count; n++)
        await applyNextMigration(trx, migrationsDir)
    }
    const dropped = await listObjects(trx)
    await dropObjects(trx, dropped)
    await applyMigrations(manifest.migrations.length)
    for (const table of await listTables(trx))
      if (
        (await writeRows(trx, table, readTable(folder, table, BATCH_ROWS))) !==
        manifest.tables[table]
      )
        throw damaged(table)
    await settleRows(trx)
    await applyMigrations(laterMigrations.length)
    checkNoneLost(dropped, await listObjects(trx))
    // Last, so that a refused restore leaves no file, and before the commit, so that no row lacks one.
    await copyMedia(media, mediaDir)
  })
  // No row names the replaced accounts' files any more, so no sweep would find them.
  if (replace) await removeMediaNotIn(media, mediaDir)
  return manifest
}

/** What the migrations did not make again is another program's. */
function checkNoneLost(dropped: SchemaObject[], made: SchemaObject[]): void {
  const lost = dropped.find(({ identity }) =>
    made.every((each) => each.identity !== identity)
  )
  if (lost)
    throw new OperatorError(
      `The ${lost.type} ${lost.identity} is not Pocketlist's, and a restore would remove it. Use a database of Pocketlist's own. This one is unchanged.`
    )
}

/** Each later backup would hold it, and a restore would remove it. */
function checkApart(folder: string, mediaDir: string): void {
  if ((folder + sep).startsWith(mediaDir + sep))
    throw new OperatorError(`Keep backups outside ${mediaDir}.`)
}
