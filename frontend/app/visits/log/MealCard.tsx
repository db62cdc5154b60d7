import { photoPath } from "@pocketlist/contract/api/photos"
import { type ReactElement, useEffect, useState } from "react"
import { ScrollView, StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { takeInPhotos } from "@/actions/visits/draft-photos"
import type { Meal } from "@/actions/visits/meals"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { IncomingTiles } from "@/app/visits/editor/IncomingTiles"
import { PhotoViewer } from "@/app/visits/PhotoViewer"
import { TILE_GAP, useTiles } from "@/app/visits/useTiles"
import { AppText } from "@/components/AppText"
import { Tappable } from "@/components/Tappable"
import { SPACE } from "@/constants/theme"
import { formatClock, formatDay, formatWeekday } from "@/utils/dates"
import { counted, dotted } from "@/utils/words"

/** A meal's photos, and what they say of when and where it was. */
export function MealCard({ meal: draft }: { meal: Meal }): ReactElement {
  const { id, fields, incoming, meal } = draft
  const { visited_on: day, file_ids } = fields
  const count = file_ids.length + incoming.length
  const { size } = useTiles()
  const [viewed, setViewed] = useState<number>()
  // A restart may have cut the work short.
  useEffect(() => void attempt(() => takeInPhotos(id)), [id])
  return (
    <View style={styles.card}>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.photos}
      >
        {file_ids.map((fileId, index) => (
          <Tappable
            key={fileId}
            aria-label={`Photo ${index + 1} of ${count}`}
            onPress={() => setViewed(index)}
          >
            <ServerPicture path={photoPath(fileId, "thumb")} size={size} />
          </Tappable>
        ))}
        <IncomingTiles draft={draft} size={size} />
      </ScrollView>
      <View style={styles.words}>
        <AppText role="heading" variant="heading">
          {meal.takenAt
            ? `${formatWeekday(day)} ${formatDay(day)}`
            : "Photos with no date"}
        </AppText>
        <AppText variant="small" tone="muted">
          {dotted(
            meal.takenAt && formatClock(meal.takenAt),
            counted(count, "photo"),
            !meal.position && "No location in them"
          )}
        </AppText>
      </View>
      {viewed !== undefined && (
        <PhotoViewer
          fileIds={file_ids}
          first={viewed}
          onClose={() => setViewed(undefined)}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  card: { gap: 10 },
  photos: { gap: TILE_GAP, paddingHorizontal: SPACE.edge },
  words: { paddingHorizontal: SPACE.edge },
})
