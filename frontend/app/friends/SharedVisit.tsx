import type { FriendVisit } from "@pocketlist/contract/api/friends"
import { type ReactElement, useState } from "react"
import { StyleSheet, View } from "react-native"

import { sharedPhotoPath } from "@/api/photos/shared-photos"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { PhotoViewer } from "@/app/visits/PhotoViewer"
import { TILE_GAP, useTiles } from "@/app/visits/useTiles"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Inline } from "@/components/Inline"
import { Stars } from "@/components/Stars"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"
import { formatDay } from "@/utils/dates"

type Impressions = Pick<FriendVisit, "note" | "photos">

const PHOTOS_IN_A_ROW = 5

export const hasImpressions = ({ note, photos }: Impressions): boolean =>
  Boolean(note || photos?.length)

/** A friend's note and photos in full. */
export function SharedVisit({
  visit,
  friendName,
}: {
  visit: FriendVisit
  friendName: string
}): ReactElement {
  const theme = useTheme()
  const { size } = useTiles()
  const [viewed, setViewed] = useState<number>()
  const fileIds = (visit.photos ?? []).map(({ file_id }) => file_id)
  return (
    <Block style={[styles.visit, { borderColor: theme.hairline }]}>
      <Inline>
        <AppText variant="label">{`${friendName}, ${formatDay(visit.visited_on)}`}</AppText>
        {visit.rating !== null && <Stars rating={visit.rating} />}
      </Inline>
      {visit.note ? <AppText selectable>{visit.note}</AppText> : null}
      {fileIds.length > 0 && (
        <Inline style={styles.photos}>
          {fileIds.map((fileId, index) => (
            <Tappable
              key={fileId}
              aria-label={`Photo ${index + 1} of ${fileIds.length} from ${friendName}`}
              onPress={() => setViewed(index)}
            >
              <ServerPicture
                path={sharedPhotoPath(fileId, "thumb")}
                size={size}
              />
            </Tappable>
          ))}
        </Inline>
      )}
      {viewed !== undefined && (
        <PhotoViewer
          fileIds={fileIds}
          first={viewed}
          pathOf={sharedPhotoPath}
          onClose={() => setViewed(undefined)}
        />
      )}
    </Block>
  )
}

/** The start of the note and a few photos, for a row whose own picture is the first photo. */
export function SharedVisitPreview({
  visit: { note, photos = [] },
}: {
  visit: Impressions
}): ReactElement {
  return (
    <View style={styles.preview}>
      {note ? <AppText numberOfLines={3}>{note}</AppText> : null}
      {photos.length > 1 && (
        <Inline style={styles.photos}>
          {photos.slice(1, PHOTOS_IN_A_ROW).map(({ file_id }) => (
            <ServerPicture
              key={file_id}
              path={sharedPhotoPath(file_id, "thumb")}
              size={TAP}
            />
          ))}
        </Inline>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  visit: { gap: SPACE.sm, borderBottomWidth: StyleSheet.hairlineWidth },
  photos: { gap: TILE_GAP },
  preview: { gap: TILE_GAP, marginTop: 2 },
})
