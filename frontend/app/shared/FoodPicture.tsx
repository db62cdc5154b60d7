import { photoPath } from "@pocketlist/contract/api/photos"
import type { Photo, Pocket, VideoLink } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { Icon } from "@/components/Icon"
import { Picture } from "@/components/Picture"
import {
  OVERLAY,
  pocketColor,
  RADIUS,
  SPACE,
  useTheme,
} from "@/constants/theme"
import { useImageUri } from "@/hooks/useImageUri"

type FoodPictureProps = {
  /** A save, the user's or a friend's, with as much of it as the viewer may see. Its lists are newest first. */
  of: {
    visits?: { photos?: Pick<Photo, "file_id">[] }[]
    links?: Pick<VideoLink, "thumbnail_url">[]
    pocket?: Pick<Pocket, "kind" | "sort">
  }
  size?: number
  /** Where its photos are, if they are not the user's own. */
  pathOf?: typeof photoPath
}

/** A row's picture: the latest photo, else a video's cover, which also stands in until that photo is on the phone. */
export function FoodPicture({
  of: { visits = [], links = [], pocket },
  size = 72,
  pathOf = photoPath,
}: FoodPictureProps): ReactElement {
  const theme = useTheme()
  const photo = visits.find(({ photos }) => photos?.length)?.photos?.[0]
  const cover = links.find(({ thumbnail_url }) => thumbnail_url)
  const photoUri = useImageUri(photo && pathOf(photo.file_id, "thumb"))
  const coverUri = useImageUri(photoUri ? undefined : cover?.thumbnail_url)
  return (
    <Picture
      uri={photoUri ?? coverUri}
      size={size}
      icon="restaurant"
      color={pocket && pocketColor(theme, pocket)}
    >
      {links.length > 0 && (
        <View
          accessible
          role="img"
          aria-label="Has a video"
          style={styles.badge}
        >
          <Icon name="play" size={11} color={OVERLAY.white} />
        </View>
      )}
    </Picture>
  )
}

const styles = StyleSheet.create({
  badge: {
    position: "absolute",
    right: SPACE.xs,
    bottom: SPACE.xs,
    width: 20,
    height: 20,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.round,
    backgroundColor: OVERLAY.scrim,
  },
})
