import { sql } from "kysely"

import type { Db } from "./connection"
import type { Database } from "./database"

/** Runs the work unless a process is running the work of that name. */
export async function runUnlessRunning(
  db: Database,
  name: string,
  work: () => Promise<void>
): Promise<void> {
  const unlock = await db.source.tryLock(name)
  if (unlock) await work().finally(unlock)
}

/** What a Postgres server's autovacuum does, by its default thresholds. A table at a time, so that requests come between. */
export async function vacuum(
  db: Db,
  steps = ["vacuum", "analyze"]
): Promise<void> {
  const { rows } = await sql<{ step: string; name: string }>`
    select step, relname::text as name from pg_stat_user_tables, lateral (values
      ('vacuum', n_dead_tup > 50 + n_live_tup * 0.2 or n_ins_since_vacuum > 1000 + n_live_tup * 0.2),
      ('analyze', n_mod_since_analyze > 50 + n_live_tup * 0.1)
    ) as steps (step, is_due)
    where is_due and step in (${sql.join(steps)})`.execute(db)
  for (const { step, name } of rows)
    await sql`${sql.raw(step)} ${sql.table(name)}`.execute(db)
}
