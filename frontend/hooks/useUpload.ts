import { useSyncExternalStore } from "react"
import { useStore } from "zustand"

import { retryUploads } from "@/api/photos/photos"
import { hasFailed } from "@/api/photos/uploads"
import { local } from "@/database/store"

import { useSession } from "./useSession"

export type UploadStatus = {
  state: "waiting" | "sending" | "failed"
  /** From 0 to 1. */
  progress: number
  retry(): Promise<void>
}

const never = () => () => {}

/** Undefined for a photo that this phone doesn't have to send. */
export function useUpload(fileId: string): UploadStatus | undefined {
  const upload = useStore(local, ({ tables }) => tables.uploads.get(fileId))
  const sending = useSession().sync?.sending
  const progress = useSyncExternalStore(sending?.subscribe ?? never, () => {
    const now = sending?.getState()
    return now?.fileId === fileId ? now.progress : undefined
  })
  if (!upload) return undefined
  const underWay = progress === undefined ? "waiting" : "sending"
  return {
    state: hasFailed(upload) ? "failed" : underWay,
    progress: progress ?? 0,
    retry: () => retryUploads([fileId]),
  }
}
