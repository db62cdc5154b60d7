import { File } from "expo-file-system"

export const readBytes = (uri: string): Promise<ArrayBuffer> =>
  new File(uri).arrayBuffer()
