import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"

import { Picture, type PictureProps } from "@/components/Picture"
import type { Intake } from "@/hooks/intake/useIntake"
import { usePictureUri } from "@/hooks/intake/usePictureUri"
import { useImageUri } from "@/hooks/useImageUri"

import { sourceOf } from "./link-words"

type SharedThumbnailProps = Pick<PictureProps, "style"> & {
  share: Share
  intake: Intake
}

/** The link's cover, or else the first picture that the user gave. */
export function SharedThumbnail({
  share,
  intake: { page, draft },
  style,
}: SharedThumbnailProps): ReactElement {
  const cover = useImageUri(page?.thumbnail_path)
  const own = usePictureUri(draft.pictures?.[0]?.id)
  const { icon } = sourceOf(page?.url ?? share.url)
  return <Picture uri={cover ?? own} icon={icon} style={style} />
}
