import type { Place } from "@pocketlist/contract/api/places"
import { type ReactElement, useMemo } from "react"
import { StyleSheet } from "react-native"

import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { MapCanvas } from "@/components/map/MapCanvas"
import { RADIUS, SPACE } from "@/constants/theme"
import { openInMaps } from "@/utils/open-in-maps"

import { PlaceDetails } from "./PlaceDetails"

const STREET_METRES = 250
const AREA_METRES = 1500

type PlaceOnMapProps = {
  place: Place
  color: string
  /** Offered for a place whose position is approximate. */
  onMakeExact?: () => void
}

/** A place's small map, its address, the way to get there and its details. */
export function PlaceOnMap({
  place,
  color,
  onMakeExact,
}: PlaceOnMapProps): ReactElement {
  const pins = useMemo(
    () => [{ ...place, color, isHollow: place.approximate }],
    [place, color]
  )
  return (
    <Block style={styles.block}>
      <MapCanvas
        isStill
        label={`Map of ${place.name}`}
        pins={pins}
        centre={place}
        radius={place.approximate ? AREA_METRES : STREET_METRES}
        style={styles.map}
      />
      <Inline>
        <AppText variant="small" tone="muted" selectable style={styles.words}>
          {place.address || "No address"}
        </AppText>
        <Button
          label="Open in maps"
          icon="navigate-outline"
          variant="tinted"
          onPress={() => openInMaps(place)}
        />
      </Inline>
      {place.approximate && (
        <Inline>
          <AppText variant="small" tone="muted" style={styles.words}>
            Approximate location
          </AppText>
          {onMakeExact && (
            <Button
              label="Make it exact"
              icon="locate"
              variant="plain"
              onPress={onMakeExact}
            />
          )}
        </Inline>
      )}
      <PlaceDetails place={place} />
    </Block>
  )
}

const styles = StyleSheet.create({
  block: { gap: SPACE.sm, paddingTop: SPACE.sm, paddingBottom: 0 },
  map: { height: 132, borderRadius: RADIUS.control },
  words: { flex: 1, minWidth: 120 },
})
