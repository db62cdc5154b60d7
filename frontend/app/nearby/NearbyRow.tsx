import { isSample, type Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"

import { Chip } from "@/components/Chip"
import { Inline } from "@/components/Inline"
import { Row } from "@/components/Row"
import { pocketColor, useTheme } from "@/constants/theme"
import type { NearPlace } from "@/hooks/useNearby"
import { distanceTo } from "@/utils/distance"
import { dotted } from "@/utils/words"

type NearbyRowProps = NearPlace & { centre: Point; onPress: () => void }

export function categoryAndDistance(place: Place, centre: Point): string {
  return dotted(
    place.category,
    distanceTo(place, centre) ?? "Approximate location"
  )
}

export function NearbyRow({
  place,
  save,
  centre,
  onPress,
}: NearbyRowProps): ReactElement {
  const theme = useTheme()
  return (
    <Row
      title={place.name}
      subtitle={categoryAndDistance(place, centre)}
      onPress={onPress}
      accessory={
        <Inline>
          {save && (
            <Chip
              label="Saved"
              icon="bookmark"
              color={pocketColor(theme, save.pocket)}
            />
          )}
          {isSample(place) && <Chip label="Sample" />}
        </Inline>
      }
    />
  )
}
