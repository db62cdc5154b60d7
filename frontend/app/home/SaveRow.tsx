import { isSample } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import { memo, type ReactElement } from "react"
import { StyleSheet } from "react-native"

import { FoodPicture } from "@/app/shared/FoodPicture"
import { Inline } from "@/components/Inline"
import { PocketChip } from "@/components/PocketChip"
import { Row } from "@/components/Row"
import { Stars } from "@/components/Stars"
import type { SaveSummary } from "@/hooks/useRecords"
import { distanceTo } from "@/utils/distance"
import { dotted } from "@/utils/words"

type SaveRowProps = {
  summary: SaveSummary
  position?: Point
  onOpen: (summary: SaveSummary) => void
  onMenu: (summary: SaveSummary) => void
}

export const SaveRow = memo(function SaveRow({
  summary,
  position,
  onOpen,
  onMenu,
}: SaveRowProps): ReactElement {
  const { place, pocket, rating } = summary
  return (
    <Row
      title={place.name}
      subtitle={dotted(
        distanceTo(place, position),
        place.area ?? place.address,
        place.category,
        isSample(place) && "Sample"
      )}
      leading={<FoodPicture of={summary} />}
      onPress={() => onOpen(summary)}
      onLongPress={() => onMenu(summary)}
    >
      <Inline style={styles.marks}>
        <PocketChip pocket={pocket} />
        {rating !== null && <Stars rating={rating} />}
      </Inline>
    </Row>
  )
})

const styles = StyleSheet.create({ marks: { marginTop: 2 } })
