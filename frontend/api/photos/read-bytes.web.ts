export const readBytes = async (uri: string): Promise<ArrayBuffer> =>
  (await fetch(uri)).arrayBuffer()
