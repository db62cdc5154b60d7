// The socket through which a command reaches the embedded database of a running server.
import { createHash } from "node:crypto"
import { once } from "node:events"
import { chmod, mkdir, mkdtemp, rm, symlink } from "node:fs/promises"
import { connect, type Server, type Socket } from "node:net"
import { tmpdir } from "node:os"
import { join } from "node:path"
import { deserialize, serialize } from "node:v8"

export type Ask =
  | { type: "query"; statement: string; values: unknown[] }
  | { type: "lock" | "unlock"; name: string }
export type Failure = { message: string; code?: string; constraint?: string }
export type Reply<T = unknown> = { result: T } | { failure: Failure }

/** What macOS allows. Node would cut a longer one short, and so put the socket in another folder. */
const LONGEST_PATH = 103
const HEADER_BYTES = 4
const NAME = "commands"

const socketFolderOf = (folder: string): string => join(folder, "..", "socket")

async function withAddress<T>(
  folder: string,
  reach: (address: string) => Promise<T>
): Promise<T> {
  const path = join(socketFolderOf(folder), NAME)
  if (process.platform === "win32")
    return reach(
      `\\\\.\\pipe\\pocketlist-${createHash("sha256").update(path).digest("hex")}`
    )
  if (Buffer.byteLength(path) <= LONGEST_PATH) return reach(path)
  const shortcut = await mkdtemp(join(tmpdir(), "pocketlist-"))
  try {
    await symlink(socketFolderOf(folder), join(shortcut, "to"))
    return await reach(join(shortcut, "to", NAME))
  } finally {
    await rm(shortcut, { recursive: true })
  }
}

/** Listens beside the database's folder, where only its owner can go. Call it with that folder locked. */
export async function listenBeside(
  folder: string,
  server: Server
): Promise<void> {
  const own = socketFolderOf(folder)
  await mkdir(own, { recursive: true })
  await chmod(own, 0o700)
  await rm(join(own, NAME), { force: true })
  await withAddress(folder, (path) => once(server.listen(path), "listening"))
}

/** Gives nothing if nobody listens there. */
export async function connectTo(address: string): Promise<Socket | undefined> {
  const socket = connect(address)
  return once(socket, "connect").then(
    () => socket,
    (error: NodeJS.ErrnoException) => {
      if (error.code === "EACCES") throw error
      return undefined
    }
  )
}

export function connectBeside(folder: string): Promise<Socket | undefined> {
  return withAddress(folder, connectTo)
}

export function send(socket: Socket, message: Ask | Reply): void {
  const body = serialize(message)
  const header = Buffer.alloc(HEADER_BYTES)
  header.writeUInt32BE(body.length)
  socket.write(Buffer.concat([header, body]))
}

export async function* messagesFrom<T>(socket: Socket): AsyncGenerator<T> {
  let chunks: Buffer[] = []
  let [have, need] = [0, HEADER_BYTES]
  let isHeader = true
  for await (const chunk of socket) {
    chunks.push(chunk)
    for (have += chunk.length; have >= need; isHeader = !isHeader) {
      const bytes = Buffer.concat(chunks)
      const part = bytes.subarray(0, need)
      chunks = [bytes.subarray(need)]
      have -= need
      need = isHeader ? part.readUInt32BE() : HEADER_BYTES
      if (!isHeader) yield deserialize(part)
    }
  }
}
