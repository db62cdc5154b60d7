import { photoPath } from "@pocketlist/contract/api/photos"
import type { ReactElement } from "react"
import { type StyleProp, StyleSheet, type ViewStyle } from "react-native"

import { ServerPicture } from "@/app/shared/ServerPicture"
import { Tappable } from "@/components/Tappable"
import { formatDay } from "@/utils/dates"

import type { DiaryPhoto } from "./diary-lines"

/** The line between two tiles. */
export const SEAM = 2

type DiaryTileProps = {
  photo: DiaryPhoto
  onPress: () => void
  style: StyleProp<ViewStyle>
}

/** A photo that fills whatever shape it is given. */
export function DiaryTile({
  photo: { fileId, entry },
  ...control
}: DiaryTileProps): ReactElement {
  const day = formatDay(entry.visit.visited_on)
  return (
    <Tappable
      aria-label={`Photo from ${entry.save.place.name}, ${day}`}
      {...control}
    >
      <ServerPicture path={photoPath(fileId, "thumb")} style={styles.picture} />
    </Tappable>
  )
}

const styles = StyleSheet.create({ picture: { flex: 1, borderRadius: 0 } })
