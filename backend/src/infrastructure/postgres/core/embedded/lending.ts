import { createServer, type Socket } from "node:net"

import type { PostgresPoolClient } from "kysely"

import type { Source, Unlock } from "../database"
import type { OwnedSource } from "./owned"
import {
  type Ask,
  type Failure,
  listenBeside,
  messagesFrom,
  send,
} from "./socket"

/** A command that stalls in a transaction, as when it is suspended, would keep every request waiting. */
const STALL_MS = 5000

/** What one command holds of the database. All of it comes back when the command ends, however it ends. */
class Loan {
  private turn?: PostgresPoolClient
  private readonly locks = new Map<string, Unlock>()

  constructor(private readonly source: OwnedSource) {}

  async serve(socket: Socket): Promise<void> {
    socket.on("timeout", () => socket.destroy())
    try {
      for await (const ask of messagesFrom<Ask>(socket)) {
        socket.setTimeout(0)
        const reply = await this.answer(ask).then(
          (result) => ({ result }),
          ({ message, code, constraint }: Failure) => ({
            failure: { message, code, constraint },
          })
        )
        send(socket, reply)
        if (this.turn) socket.setTimeout(STALL_MS)
      }
    } finally {
      if (this.turn) await this.query("rollback", [])
      for (const unlock of this.locks.values()) await unlock()
    }
  }

  private async answer(ask: Ask): Promise<unknown> {
    if (ask.type === "query") return this.query(ask.statement, ask.values)
    if (ask.type === "unlock") {
      await this.locks.get(ask.name)?.()
      return this.locks.delete(ask.name)
    }
    const unlock = await this.source.tryLock(ask.name)
    if (unlock) this.locks.set(ask.name, unlock)
    return unlock !== undefined
  }

  /** Outside a transaction the turn ends with the statement, so requests never wait on the command's own work. */
  private async query(statement: string, values: unknown[]): Promise<unknown> {
    const turn = (this.turn ??= await this.source.connect())
    try {
      return await turn.query(statement, values)
    } finally {
      if (!this.source.isInTransaction()) {
        this.turn = undefined
        turn.release()
      }
    }
  }
}

/** Lets commands use the database for as long as it is open. */
export async function lend(
  source: OwnedSource,
  folder: string
): Promise<Source> {
  const loans = new Map<Socket, Promise<unknown>>()
  const server = createServer((socket) => {
    // A broken connection is the command's to report.
    const served = new Loan(source).serve(socket).catch(() => undefined)
    loans.set(
      socket,
      served.finally(() => loans.delete(socket))
    )
  })
  await listenBeside(folder, server)
  return {
    ...source,
    async end() {
      server.close()
      for (const socket of loans.keys()) socket.destroy()
      await Promise.all(loans.values())
      await source.end()
    },
  }
}
