import { isSample } from "@pocketlist/contract/api/places"
import {
  formatDistance,
  metresBetween,
  type Point,
} from "@pocketlist/contract/geo"
import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Chip } from "@/components/Chip"
import { Icon } from "@/components/Icon"
import { Inline } from "@/components/Inline"
import { Row } from "@/components/Row"
import { SPACE, useTheme } from "@/constants/theme"
import { useSaveOfChoice } from "@/hooks/useSaveOfChoice"
import { dotted } from "@/utils/words"

type PlaceRowProps = {
  choice: PlaceChoice
  reason?: string
  /** Where the user is. */
  position?: Point
  /** Makes the row one of a set to choose from. */
  mark?: "radio" | "checkbox"
  isChosen?: boolean
  onPress?: () => void
}

const MARKS = {
  radio: { on: "checkmark-circle", off: "ellipse-outline" },
  checkbox: { on: "checkbox", off: "square-outline" },
} as const

export function PlaceRow({
  choice,
  reason,
  position,
  mark,
  isChosen,
  onPress,
}: PlaceRowProps): ReactElement {
  const theme = useTheme()
  const { place, isNew } = choice
  const isSaved = useSaveOfChoice(choice) !== undefined
  const hasLabels = isSaved || isNew || isSample(place) || Boolean(reason)
  const area = !place.address.includes(place.area ?? "") && place.area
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
      leading={
        mark && (
          <Icon
            name={MARKS[mark][isChosen ? "on" : "off"]}
            size={26}
            color={isChosen ? theme.accent : theme.outline}
          />
        )
      }
      accessory={
        position &&
        !place.approximate && (
          <AppText variant="small" tone="muted">
            {formatDistance(metresBetween(position, place))}
          </AppText>
        )
      }
    >
      {hasLabels && (
        <Inline style={styles.labels}>
          {isSaved && (
            <Chip label="Saved" icon="bookmark" color={theme.visited} />
          )}
          {isNew && !isSaved && <Chip label="New place" color={theme.accent} />}
          {isSample(place) && <Chip label="Sample" />}
          {reason ? (
            <AppText variant="small" style={styles.reason}>
              {reason}
            </AppText>
          ) : null}
        </Inline>
      )}
    </Row>
  )
}

const styles = StyleSheet.create({
  labels: { marginTop: SPACE.xs, rowGap: SPACE.xs },
  reason: { flexShrink: 1 },
})
