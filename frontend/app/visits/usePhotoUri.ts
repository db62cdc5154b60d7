import { photoPath } from "@pocketlist/contract/api/photos"

import { useImageUri } from "@/hooks/useImageUri"

/** A photo to show large. Its thumbnail stands in until the whole of it is on the phone. */
export function usePhotoUri(
  fileId: string,
  pathOf: typeof photoPath = photoPath
): string | undefined {
  const thumbnail = useImageUri(pathOf(fileId, "thumb"))
  return useImageUri(pathOf(fileId)) ?? thumbnail
}
