import { getDocumentAsync } from "expo-document-picker"
import { File } from "expo-file-system"

export type PickedFile = {
  name: string
  size: number
  bytes(): Promise<Uint8Array>
  /** Removes the picker's copy, which may hold messages and history. */
  discard(): void
}

export async function pickFile(): Promise<PickedFile | undefined> {
  const [asset] = (await getDocumentAsync()).assets ?? []
  if (!asset) return undefined
  const copy = new File(asset.uri)
  return {
    name: asset.name,
    size: copy.size,
    bytes: () => copy.bytes(),
    discard: () => copy.delete(),
  }
}
