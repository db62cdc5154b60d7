import { moving } from "@pocketlist/contract/api/moving"
import { File } from "expo-file-system"
import { shareAsync } from "expo-sharing"

import type { Sync } from "@/api/session/session-state"
import { fileAt } from "@/database/files"

/** The file stays while another app may be reading it. It goes with the account's unused images, at the next start or sign-out. */
export async function handOverExport(
  { origin, account, token, signal }: Sync,
  name: string
): Promise<void> {
  const file = fileAt(account, name)
  file.parentDirectory.create({ intermediates: true, idempotent: true })
  await File.downloadFileAsync(origin + moving.export.path, file, {
    headers: { authorization: `Bearer ${token}` },
    idempotent: true,
    signal,
  })
  await shareAsync(file.uri, {
    mimeType: moving.export.fileType,
    UTI: "public.zip-archive",
  })
}
