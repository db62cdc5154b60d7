import { Directory, File, Paths } from "expo-file-system"

// iOS moves the app's folder at each update, so no absolute path is ever stored.
const folderOf = (account: string): Directory =>
  new Directory(Paths.document, "images-v1", account)

export function fileAt(account: string, name: string): File {
  return new File(folderOf(account), name)
}

/** A kill halfway leaves no cut file under the real name. */
async function writeWhole(
  account: string,
  name: string,
  bytes: Uint8Array
): Promise<void> {
  folderOf(account).create({ intermediates: true, idempotent: true })
  const partial = fileAt(account, `${name}.part`)
  partial.write(bytes)
  partial.moveSync(fileAt(account, name), { overwrite: true })
}

/** Each account's images. */
export const files = {
  write: writeWhole,
  copyIn: async (account: string, name: string, uri: string): Promise<void> =>
    writeWhole(account, name, await new File(uri).bytes()),
  async uriOf(account: string, name: string): Promise<string | undefined> {
    const file = fileAt(account, name)
    return file.exists ? file.uri : undefined
  },
  /** React Native's FormData takes a file by its URI. */
  formPart: async (uri: string): Promise<Blob> =>
    ({ uri, name: "photo.jpg", type: "image/jpeg" }) as unknown as Blob,
  async list(account: string): Promise<string[]> {
    const folder = folderOf(account)
    return folder.exists ? folder.list().map(({ name }) => name) : []
  },
  async remove(account: string, names: string[]): Promise<void> {
    for (const name of names) {
      const file = fileAt(account, name)
      if (file.exists) file.delete()
    }
  },
}
