import { isMapLink } from "@pocketlist/contract/links"
import type { Share } from "@pocketlist/contract/records"
import { useEffect } from "react"
import { useStore } from "zustand"

import { attempt } from "@/actions/attempt"
import {
  type FreshShare,
  freshShare,
  openIntake,
} from "@/actions/intake/incoming"
import { editIntake, intakeKey, removeShare } from "@/actions/intake/intake"
import { findShare, readView } from "@/database/view"
import { ask } from "@/utils/ask"

import { setFormAside } from "./usePlaceForm"

/** Calls `open` once for each share that has just arrived, with the id of the intake to show. */
export function useFreshShare(open: (shareId: string) => void): void {
  const fresh = useStore(freshShare)
  useEffect(() => {
    if (!fresh || fresh !== freshShare.getState()) return
    freshShare.setState(undefined, true)
    void attempt(async () => {
      const share = await intakeFor(fresh)
      if (share) open(share.id)
    })
  }, [fresh, open])
}

async function intakeFor({
  id,
  isVideoFile,
}: FreshShare): Promise<Share | undefined> {
  const view = readView()
  const share = findShare(view, id)
  if (!share) return undefined
  if (isVideoFile) await editIntake(share, { isVideoFile })

  const waiting = findShare(view, openIntake.shareId() ?? "")
  const canComplete = waiting && isMapShare(share) && !isMapShare(waiting)
  return canComplete ? offerToComplete(waiting, share) : share
}

function isMapShare({ url }: Share): boolean {
  return url !== null && isMapLink(url)
}

async function offerToComplete(
  video: Share,
  map: Share
): Promise<Share | undefined> {
  const chosen = await ask({
    title: "Is this the place in the video?",
    message: "You shared a map link while saving a video.",
    choices: [
      { label: "Use it for the video", value: video },
      { label: "Save it on its own", value: map },
    ],
  })
  if (chosen === video) {
    const query = `${map.text.replace(/\n/g, ", ")} ${map.url}`.trim()
    await setFormAside(intakeKey(video))
    await editIntake(video, { query, isSearching: true, wantsAnother: true })
    await removeShare(map)
  }
  return chosen
}
