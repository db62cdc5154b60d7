import pg from "pg"

import { PARSERS } from "./connection"
import type { Source, Unlock } from "./database"

/** The lock lasts as long as its transaction, so it also holds behind a connection pooler. */
async function tryLock(
  pool: pg.Pool,
  name: string
): Promise<Unlock | undefined> {
  const client = await pool.connect()
  const unlock = (): Promise<void> =>
    client.query("rollback").then(() => client.release(), client.release)
  let isWon = false
  try {
    await client.query("begin")
    // A statement with parameters would keep its snapshot until the next one, and so hold vacuum back.
    const { rowCount } = await client.query(
      `select where pg_try_advisory_xact_lock(hashtext(${pg.escapeLiteral(name)}))`
    )
    isWon = rowCount === 1
    return isWon ? unlock : undefined
  } finally {
    if (!isWon) await unlock()
  }
}

export function openServerPool(
  url: string,
  onError: (error: Error) => void
): Source {
  const types = new pg.TypeOverrides()
  for (const [oid, parse] of Object.entries(PARSERS))
    types.setTypeParser(Number(oid), parse)
  const pool = new pg.Pool({
    connectionString: url,
    types,
    max: 16,
    connectionTimeoutMillis: 10_000,
    options: "-c timezone=UTC -c jit=off",
  })
  // Unheard, a dropped connection would end the process. The pool replaces it.
  pool.on("error", onError)
  pool.on("connect", (client) => client.on("error", onError))
  return {
    connect: () => pool.connect(),
    end: () => pool.end(),
    tryLock: (name) => tryLock(pool, name),
  }
}
