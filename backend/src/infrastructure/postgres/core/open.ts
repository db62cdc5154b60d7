import { existsSync } from "node:fs"
import { join } from "node:path"

import { sql } from "kysely"

import { OperatorError } from "../../../domain/errors"
import type { Db } from "./connection"
import { type Database, databaseOn, type Source } from "./database"
import type { Sharing } from "./embedded/open"
import { isMigrated, migrate } from "./migrate"

/** The embedded database before the first migration. scripts/ready.mjs makes it. */
const TEMPLATE = "00000-empty.tgz"

export type OpenOptions = {
  /** Refuse if there is no data, where the default is to start an empty database. */
  mustExist?: boolean
  sharing?: Sharing
}

type Location = OpenOptions & {
  /** A Postgres server. Without one the database is embedded: in `folder`, or else in memory. */
  url?: string
  folder?: string
  migrations: string
  onError: (error: Error, message: string) => void
}

async function openSource(location: Location): Promise<Source> {
  const { url, folder, migrations, sharing = "none", onError } = location
  if (url)
    return (await import("./server-pool")).openServerPool(url, (error) =>
      onError(error, "lost a database connection")
    )
  const { openEmbedded } = await import("./embedded/open")
  return openEmbedded(
    { folder, template: join(migrations, TEMPLATE) },
    sharing,
    onError
  )
}

export async function openDb(location: Location): Promise<Database> {
  const { url, folder, migrations, mustExist } = location
  if (mustExist && !url && folder && !existsSync(folder)) throw noData(folder)
  const db = databaseOn(await openSource(location))
  try {
    await checkUsable(db)
    if (mustExist && !(await isMigrated(db))) throw noData("that database")
    await migrate(db, migrations).catch(explainDenial)
  } catch (error) {
    await db.destroy()
    throw error
  }
  return db
}

function noData(where: string): OperatorError {
  return new OperatorError(
    `There is no Pocketlist data in ${where}. Set DATA_DIR and DATABASE_URL as they are for the server.`
  )
}

const INSUFFICIENT_PRIVILEGE = "42501"

/** Since Postgres 15, only a database's owner may make tables in it by default. */
function explainDenial(error: Error & { code?: string }): never {
  if (error.code !== INSUFFICIENT_PRIVILEGE) throw error
  throw new OperatorError(
    `The database refused (${error.message}). Make the user of DATABASE_URL its owner.`
  )
}

/** In any encoding but UTF-8, Postgres would refuse emoji or count a note's length in bytes. */
async function checkUsable(db: Db): Promise<void> {
  const { rows } = await sql<{ server_encoding: string }>`show server_encoding`
    .execute(db)
    .catch((cause: Error & { code?: string }) => {
      throw new OperatorError(
        `Can't reach the database (${cause.message || cause.code}). Check DATABASE_URL.`
      )
    })
  const encoding = rows[0]?.server_encoding
  if (encoding !== "UTF8")
    throw new OperatorError(
      `The database's encoding is ${encoding}, and Pocketlist needs UTF8. Make one with: createdb --encoding UTF8 --locale C.UTF-8 --template template0 pocketlist`
    )
}
