import { isSample } from "@pocketlist/contract/api/places"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { moveSave } from "@/actions/saves/save-actions"
import { PocketPills } from "@/app/intake/PocketPills"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Chip } from "@/components/Chip"
import { Icon } from "@/components/Icon"
import { Inline } from "@/components/Inline"
import { Stars } from "@/components/Stars"
import { SPACE } from "@/constants/theme"
import type { SaveSummary } from "@/hooks/useRecords"
import { formatDay } from "@/utils/dates"
import { dotted } from "@/utils/words"

type PlaceSummaryProps = { save: SaveSummary }

/** What the place is, what the user thinks of it, and its pocket. */
export function PlaceSummary({ save }: PlaceSummaryProps): ReactElement {
  const { place, rating, lastVisitedOn } = save
  const lastNote = save.visits.find(({ note }) => note.trim())?.note.trim()
  const kind = dotted(place.category, place.area)
  return (
    <>
      <Block style={styles.top}>
        <View style={styles.names}>
          <AppText role="heading" variant="display" selectable>
            {place.name}
          </AppText>
          <Inline>
            {kind ? <AppText tone="muted">{kind}</AppText> : null}
            {isSample(place) && <Chip label="Sample" />}
          </Inline>
        </View>
        {lastVisitedOn && (
          <View style={styles.verdict}>
            <Inline>
              {rating !== null && <Stars rating={rating} size={20} />}
              <AppText variant="small" tone="muted">
                {`Last visit ${formatDay(lastVisitedOn)}`}
              </AppText>
            </Inline>
            {lastNote ? (
              <AppText numberOfLines={2}>
                {`“${lastNote.replace(/\s+/g, " ")}”`}
              </AppText>
            ) : null}
          </View>
        )}
        {save.save.note ? (
          <View style={styles.note}>
            <Icon name="chatbox-ellipses-outline" size={20} />
            <AppText selectable style={styles.wide}>
              {save.save.note}
            </AppText>
          </View>
        ) : null}
      </Block>
      <PocketPills
        value={save.pocket.id}
        onChange={(pocketId) => attempt(() => moveSave(save.id, pocketId))}
      />
    </>
  )
}

const styles = StyleSheet.create({
  top: { gap: 10, paddingTop: SPACE.xs, paddingBottom: SPACE.sm },
  names: { gap: 2 },
  verdict: { gap: SPACE.xs },
  note: { flexDirection: "row", gap: SPACE.sm },
  wide: { flex: 1 },
})
