import type { Share } from "@pocketlist/contract/records"

import type { IntakeDraft } from "@/actions/intake/intake-draft"
import { isOffline, messageOf } from "@/api/client"
import type { IconName } from "@/components/Icon"
import type { LookupState } from "@/hooks/intake/useLookup"

type Outcome = {
  icon: IconName
  title?: string
  message: string
  canRetry?: boolean
}

const NOT_KEPT = {
  icon: "videocam-outline",
  title: "The video file is not kept",
} as const
export const NO_PLACE = "No place found in the caption"
const KEEP_A_VIDEO = "To keep a video with the place, share the video's link."

/** Why there is no match to offer, and what to do. */
export function outcomeOf(
  share: Share,
  lookup: LookupState,
  draft: IntakeDraft
): Outcome | undefined {
  const { data, error } = lookup
  const hasMatch = Boolean(data?.candidates.length || data?.draft)
  const hasPictures = Boolean(draft.pictures?.length)
  if (!share.url && !hasPictures && draft.isVideoFile)
    return { ...NOT_KEPT, message: KEEP_A_VIDEO }
  if (!share.url && !hasPictures && !share.text)
    return {
      icon: "image-outline",
      title: "Its picture is not on this phone",
      message:
        "A picture stays on the phone that it was shared from. You can search for the place instead.",
    }
  if ((!data || hasPictures) && isOffline(error))
    return {
      icon: "cloud-offline-outline",
      title: "You're offline",
      message:
        "This waits in To sort, and will be read when you're back online.",
    }
  if (hasPictures) return pictureOutcome(lookup, hasMatch, draft)
  if (!data && error)
    return {
      icon: "warning-outline",
      title: "Couldn't read this link",
      message: messageOf(error),
      canRetry: true,
    }
  if (share.url && hasMatch && !data?.page)
    return {
      icon: "eye-off-outline",
      message: share.text
        ? "Couldn't read this link, so this is from the words shared."
        : "Couldn't read this link, but a friend has saved the same video.",
    }
  if (data && share.url && !data.page)
    return {
      icon: "eye-off-outline",
      title: "Couldn't read this link",
      message: "The link is kept, and goes with the place that you choose.",
      canRetry: true,
    }
  if (!data || hasMatch) return undefined
  return share.url
    ? {
        icon: "search",
        title: NO_PLACE,
        message:
          "If the video shows the name, search for it. The link is kept.",
      }
    : {
        icon: "search",
        title: "No link in what you shared",
        message:
          "Pocketlist reads links that start with http:// or https://. You can search for the place instead.",
      }
}

function pictureOutcome(
  { data, error }: LookupState,
  hasMatch: boolean,
  { isVideoFile }: IntakeDraft
): Outcome | undefined {
  const noun = isVideoFile ? "video" : "picture"
  if (error)
    return {
      icon: "warning-outline",
      title: `Couldn't read this ${noun}`,
      message: messageOf(error),
      canRetry: true,
    }
  if (hasMatch || !data)
    return isVideoFile && data
      ? { ...NOT_KEPT, message: KEEP_A_VIDEO }
      : undefined
  const hasLines = data.post.pictures?.some(({ lines }) => lines.length > 0)
  const way = hasLines
    ? "Tap its name in the picture below, or search for it."
    : "No words could be read in it. Search for the place instead."
  return {
    icon: "search",
    title: `No place found in the ${noun}`,
    message: isVideoFile ? `${way} ${NOT_KEPT.title}.` : way,
  }
}
