import { useStore } from "zustand"

import { retryUploads } from "@/api/photos/photos"
import { hasFailed, sending } from "@/api/photos/uploads"
import { local } from "@/database/store"

export type UploadStatus = {
  state: "waiting" | "sending" | "failed"
  /** From 0 to 1. */
  progress: number
  retry(): Promise<void>
}

/** Undefined for a photo that this phone doesn't have to send. */
export function useUpload(fileId: string): UploadStatus | undefined {
  const upload = useStore(local, ({ tables }) => tables.uploads.get(fileId))
  const progress = useStore(sending, (now) =>
    now.fileId === fileId ? now.progress : undefined
  )
  if (!upload) return undefined
  const underWay = progress === undefined ? "waiting" : "sending"
  return {
    state: hasFailed(upload) ? "failed" : underWay,
    progress: progress ?? 0,
    retry: () => retryUploads([fileId]),
  }
}
