import type { Source } from "../database"
import { borrow } from "./borrowed"
import type { EngineOptions } from "./engine"
import { folderInUse } from "./folder-lock"
import { lend } from "./lending"
import { openOwned } from "./owned"
import { connectBeside } from "./socket"

/** One process runs the embedded database. A server lends it, and a command borrows it if a server is running. */
export type Sharing = "lend" | "borrow" | "none"

export async function openEmbedded(
  options: EngineOptions,
  sharing: Sharing,
  warn: (error: Error, message: string) => void
): Promise<Source> {
  const { folder } = options
  if (!folder) return openOwned(options)
  const socket = await connectBeside(folder)
  if (socket && sharing === "borrow") return borrow(socket, folder)
  if (socket) {
    // Unlike the folder's lock, this also finds a server in another container.
    socket.destroy()
    throw folderInUse(folder)
  }
  const source = await openOwned(options)
  if (sharing !== "lend") return source
  // Some file systems hold no sockets.
  return lend(source, folder).catch((error: Error) => {
    warn(error, "commands can't reach this server, so stop it to run one")
    return source
  })
}
