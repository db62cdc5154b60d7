import { isSample } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Chip } from "@/components/Chip"
import { Inline } from "@/components/Inline"
import { Row } from "@/components/Row"
import { SPACE, useTheme } from "@/constants/theme"
import { useSaveOfChoice } from "@/hooks/useSaveOfChoice"
import { distanceTo } from "@/utils/distance"
import { dotted } from "@/utils/words"

import { ChoiceMark, type Mark } from "./ChoiceMark"

type PlaceRowProps = {
  choice: PlaceChoice
  reason?: string
  /** Where the user is. */
  position?: Point
  /** Makes the row one of a set to choose from. */
  mark?: Mark
  isChosen?: boolean
  onPress?: () => void
}

export function PlaceRow({
  choice,
  reason,
  position,
  mark,
  isChosen,
  onPress,
}: PlaceRowProps): ReactElement {
  const { place } = choice
  const area = !place.address.includes(place.area ?? "") && place.area
  const distance = distanceTo(place, position)
  return (
    <Row
      title={place.name}
      subtitle={dotted(
        place.address,
        area,
        place.approximate && "Approximate location"
      )}
      role={mark ?? "button"}
      aria-checked={mark && Boolean(isChosen)}
      onPress={onPress}
      leading={mark && <ChoiceMark mark={mark} isChosen={isChosen} />}
      accessory={
        distance && (
          <AppText variant="small" tone="muted">
            {distance}
          </AppText>
        )
      }
    >
      <PlaceLabels choice={choice} reason={reason} />
    </Row>
  )
}

type PlaceLabelsProps = {
  /** Absent for a draft that can't be saved yet. */
  choice?: PlaceChoice
  reason?: string
}

export function PlaceLabels({
  choice,
  reason,
}: PlaceLabelsProps): ReactElement | null {
  const theme = useTheme()
  const isSaved = useSaveOfChoice(choice) !== undefined
  const isNew = !choice || choice.isNew
  const isInvented = choice && isSample(choice.place)
  if (!isSaved && !isNew && !isInvented && !reason) return null
  return (
    <Inline style={styles.labels}>
      {isSaved && <Chip label="Saved" icon="bookmark" color={theme.visited} />}
      {isNew && !isSaved && <Chip label="New place" color={theme.accent} />}
      {isInvented && <Chip label="Sample" />}
      {reason ? (
        <AppText variant="small" style={styles.reason}>
          {reason}
        </AppText>
      ) : null}
    </Inline>
  )
}

const styles = StyleSheet.create({
  labels: { marginTop: SPACE.xs, rowGap: SPACE.xs },
  reason: { flexShrink: 1 },
})
