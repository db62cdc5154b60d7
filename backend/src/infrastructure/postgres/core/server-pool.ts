import type { PostgresPool } from "kysely"
import pg from "pg"

import { PARSERS } from "./connection"

export function openServerPool(
  url: string,
  onError: (error: Error) => void
): PostgresPool {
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
  return pool
}
