import type { Share } from "@pocketlist/contract/records"
import { useEffect } from "react"
import { useStore } from "zustand"

import { attempt } from "@/actions/attempt"
import { freshShares, openIntake } from "@/actions/intake/incoming"
import { removeShare } from "@/actions/intake/intake"
import { editIntake, intakeKey } from "@/actions/intake/intake-draft"
import { adoptPictures, movePictures } from "@/actions/intake/shared-pictures"
import { tellsSpot } from "@/actions/saves/typed-place"
import { findShare, readView } from "@/database/view"
import { ask } from "@/utils/ask"

import { setFormAside } from "../usePlaceForm"

/** Calls `open` once for each share that has just arrived, with the id of the intake to show, or none for several links. */
export function useFreshShare(open: (shareId?: string) => void): void {
  const fresh = useStore(freshShares)
  useEffect(() => void attempt(adoptPictures), [])
  useEffect(() => {
    if (!fresh || fresh !== freshShares.getState()) return
    freshShares.setState(undefined, true)
    const [id = "", ...others] = fresh
    void attempt(async () => {
      const share = await (others.length === 0 ? intakeFor(id) : undefined)
      if (share || others.length > 0) open(share?.id)
    })
  }, [fresh, open])
}

const wordsOf = ({ text, url }: Share): string =>
  `${text.replace(/\n/g, ", ")} ${url ?? ""}`.trim()
const isMapShare = ({ url, text }: Share): boolean => tellsSpot(url ?? text)

/** A map link or a screenshot that is shared while an intake is open is likely meant for it. */
async function intakeFor(id: string): Promise<Share | undefined> {
  const view = readView()
  const share = findShare(view, id)
  const video = findShare(view, openIntake.shareId() ?? "")
  if (!share || !video || isMapShare(video)) return share
  const isPicture = video.url !== null && wordsOf(share) === ""
  if (!isPicture && !isMapShare(share)) return share

  const chosen = await ask({
    title: "Is this the place in the video?",
    message: `You shared a ${isPicture ? "picture" : "map link"} while saving a video.`,
    choices: [
      { label: "Use it for the video", value: video },
      { label: "Save it on its own", value: share },
    ],
  })
  if (chosen !== video) return chosen
  await setFormAside(intakeKey(video))
  await editIntake(video, {
    query: wordsOf(share),
    isSearching: !isPicture,
    wantsAnother: true,
  })
  if (isPicture) await movePictures(share, video)
  await removeShare(share)
  return video
}
