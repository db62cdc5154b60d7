import { WebUrl } from "@pocketlist/contract/api/links"
import { splitSharedText } from "@pocketlist/contract/links"
import * as z from "zod"
import { createStore } from "zustand"

import { cachedValues } from "@/database/drafts"

import { keepShare } from "./shares"

export type Incoming = { text: string; hasVideoFile: boolean }

export type FreshShare = { id: string; isVideoFile: boolean }

/** The latest share whose intake has yet to open. It is in memory only, so a restart opens nothing. */
export const freshShare = createStore<FreshShare | undefined>(() => undefined)

/** Puts what another app shared into To sort. Gives the reason if its link is unusable, and keeps it as text. */
export async function receive({
  text,
  hasVideoFile,
}: Incoming): Promise<string | undefined> {
  const shared = splitSharedText(text)
  const { error } = WebUrl.nullable().safeParse(shared.url)
  const id = await keepShare(error ? { url: null, text } : shared)
  freshShare.setState({ id, isVideoFile: hasVideoFile }, true)
  return error?.issues[0]?.message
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
