import { WebUrl } from "@pocketlist/contract/api/links"
import { splitSharedLinks } from "@pocketlist/contract/links"
import * as z from "zod"
import { createStore } from "zustand"

import { messageOf } from "@/api/client"
import { cachedValues } from "@/database/drafts"

import { addFiles, type SharedFile } from "./shared-pictures"
import { keepShares } from "./shares"

export type Incoming = { text: string; files: SharedFile[] }

/** The ids of the latest shares, until they are shown. They are in memory only, so a restart opens nothing. */
export const freshShares = createStore<string[] | undefined>(() => undefined)

/** Puts what another app shared into To sort. Gives the reason if its file or link is unusable, and keeps such a link as text. */
export async function receive({
  text,
  files,
}: Incoming): Promise<string | undefined> {
  const shared = splitSharedLinks(text)
  const url = shared[0]?.url ?? null
  const { error } = WebUrl.nullable().safeParse(url)
  const ids = await keepShares(error ? [{ url: null, text }] : shared)
  const [id = ""] = ids
  // A file that comes with a link is its preview or its video, which the server reads for itself.
  const adding = url ? undefined : addFiles({ id, url }, files)
  freshShares.setState(ids, true)
  return (await adding?.catch(messageOf)) ?? error?.issues[0]?.message
}

const OPEN_INTAKE = "open-intake"
const OPEN_FOR_MS = 60 * 60_000
const OpenIntake = z.object({ shareId: z.string(), at: z.number() })

/** The intake that is on screen. It is stored, since the system may end the app while the user is in a maps app. */
export const openIntake = {
  shareId(): string | undefined {
    const open = cachedValues.read(OPEN_INTAKE, OpenIntake)
    return open && Date.now() - open.at < OPEN_FOR_MS ? open.shareId : undefined
  },
  enter: (shareId: string): Promise<void> =>
    cachedValues.write(OPEN_INTAKE, { shareId, at: Date.now() }),
  async leave(shareId: string): Promise<void> {
    if (cachedValues.read(OPEN_INTAKE, OpenIntake)?.shareId === shareId)
      await cachedValues.remove(OPEN_INTAKE)
  },
}
