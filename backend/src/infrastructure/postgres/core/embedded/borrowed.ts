import { copyFile, mkdir, readdir, stat } from "node:fs/promises"
import type { Socket } from "node:net"
import { join } from "node:path"

import { OperatorError } from "../../../../domain/errors"
import { ignoreMissing } from "../../../disk"
import type { RoomCheck, Source } from "../database"
import { CHECKPOINT_LOCK, openOwned } from "./owned"
import { type Ask, messagesFrom, type Reply, send } from "./socket"
import { inTurns } from "./turns"

const LOG_FOLDER = "pg_wal"

async function copyIfRoom(
  from: string,
  to: string,
  checkRoom: RoomCheck
): Promise<void> {
  await checkRoom((await stat(from)).size)
  await copyFile(from, to)
}

/**
 * Copies a database that is being written to, between two checkpoints. The log goes last, so it holds every change
 * that a copied file may have half of, and Postgres starts on the copy as it does after a crash.
 */
async function copyLive(
  from: string,
  to: string,
  checkRoom: RoomCheck
): Promise<void> {
  await mkdir(to, { mode: 0o700 })
  const entries = await readdir(from, { withFileTypes: true })
  const rank = (name: string): number => Number(name === LOG_FOLDER)
  for (const entry of entries.sort((a, b) => rank(a.name) - rank(b.name))) {
    const copy = entry.isDirectory() ? copyLive : copyIfRoom
    await copy(join(from, entry.name), join(to, entry.name), checkRoom).catch(
      ignoreMissing
    )
  }
}

/** The embedded database of a running server, for a command. The command's other work stays in its own process. */
export function borrow(socket: Socket, folder: string): Source {
  const replies = messagesFrom<Reply>(socket)
  async function ask<T>(message: Ask): Promise<T> {
    send(socket, message)
    const next = await replies.next().catch(() => undefined)
    if (!next || next.done)
      throw new OperatorError(
        "The connection to the server ended before the command did. Run the command again."
      )
    if ("failure" in next.value) {
      const { failure } = next.value
      throw Object.assign(new Error(failure.message), failure)
    }
    return next.value.result as T
  }

  const source: Source = {
    connect: inTurns((statement, values) =>
      ask({ type: "query", statement, values })
    ),
    end: async () => void socket.destroy(),
    tryLock: async (name) =>
      (await ask({ type: "lock", name }))
        ? () => ask({ type: "unlock", name })
        : undefined,
    async openCopy(copy, checkRoom) {
      const unlock = await source.tryLock(CHECKPOINT_LOCK)
      if (!unlock)
        throw new OperatorError(
          "Another backup is running. Try again when it has finished."
        )
      // A server that stops makes a checkpoint. Then unlocking fails, and the copy is not used.
      await copyLive(folder, copy, checkRoom).finally(unlock)
      return openOwned({ folder: copy })
    },
  }
  return source
}
