import { sql } from "kysely"

import type { Db } from "./connection"

/** Runs the work unless another process is running the work of that name. */
export async function runAlone(
  db: Db,
  name: string,
  work: () => Promise<void>
): Promise<void> {
  await db.transaction().execute(async (trx) => {
    // A statement with parameters would keep its snapshot until the next one, and so hold vacuum back.
    const { rows } = await sql<{
      won: boolean
    }>`select pg_try_advisory_xact_lock(hashtext(${sql.lit(name)})) as won`.execute(
      trx
    )
    if (rows[0]?.won) await work()
  })
}

export async function vacuum(db: Db): Promise<void> {
  await sql`vacuum analyze`.execute(db)
}
