import { checkSize } from "@pocketlist/contract/imports/archive"
import { placesOf } from "@pocketlist/contract/imports/lists"
import { type Found, readExport } from "@pocketlist/contract/imports/read"

import { requireSync } from "@/api/client"
import { handOverExport } from "@/api/moving/hand-over"
import { pickFile } from "@/api/moving/pick-file"
import { sendUploads } from "@/api/photos/uploads"
import { syncOrFail } from "@/api/sync/sync"
import { dayOf } from "@/utils/dates"

export type ChosenFile = Found & { name: string }

/** Asks for a file and reads it on the phone. Gives undefined if the user backed out. */
export async function chooseExport(): Promise<ChosenFile | undefined> {
  const file = await pickFile()
  if (!file) return undefined
  try {
    checkSize(file.size)
    const found = readExport(file.name, await file.bytes())
    const lists = found.lists.filter(
      (list) => placesOf(list)[0] ?? list.links[0]
    )
    if (lists.length > 0) return { ...found, lists, name: file.name }
    throw new Error(
      found.damaged[0]?.reason ?? "Its lists have no places or videos in them."
    )
  } finally {
    file.discard()
  }
}

/** Sends what is waiting first, so that the export has it too. */
export async function exportMyData(): Promise<void> {
  const sync = requireSync()
  await syncOrFail()
  await sendUploads(sync)
  await handOverExport(
    requireSync(sync),
    `pocketlist-${dayOf(new Date())}.zip`
  ).catch((cause: unknown) => {
    throw new Error(
      "The export didn't finish. Check your connection and free space, and try again.",
      { cause }
    )
  })
}
