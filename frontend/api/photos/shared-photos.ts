// Friends' photos are held in memory and never stored, so none outlasts its sharing.
import { photoPath } from "@pocketlist/contract/api/photos"
import { fromByteArray } from "base64-js"

import { download } from "@/api/client"
import { queryClient } from "@/api/query-client"

const MARK = "shared:"
const KEPT_MS = 60_000

/** What `useImageUri` takes for a photo of a friend's shared visit. */
export const sharedPhotoPath: typeof photoPath = (...photo) =>
  MARK + photoPath(...photo)

export const isSharedPhoto = (path: string): boolean => path.startsWith(MARK)

export function loadSharedPhoto(path: string): Promise<string> {
  return queryClient.fetchQuery({
    queryKey: [MARK, path],
    queryFn: async () =>
      `data:image/jpeg;base64,${fromByteArray(await download(path.slice(MARK.length)))}`,
    staleTime: KEPT_MS,
    gcTime: KEPT_MS,
  })
}

export function dropSharedPhotos(): void {
  queryClient.removeQueries({ queryKey: [MARK], fetchStatus: "idle" })
}
