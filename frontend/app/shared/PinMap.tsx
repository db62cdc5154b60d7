import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useState } from "react"
import { StyleSheet } from "react-native"

import { HereButton } from "@/app/place/HereButton"
import { AppText } from "@/components/AppText"
import { Inline } from "@/components/Inline"
import { MapCanvas } from "@/components/map/MapCanvas"
import { RADIUS, useTheme } from "@/constants/theme"
import { usePosition } from "@/hooks/usePosition"
import { useSaves } from "@/hooks/useRecords"

const AREA_METRES = 1500
const STREET_METRES = 300

type PinMapProps = {
  name: string
  pin?: Point
  /** Roughly where the place is, until it has a pin. */
  guess?: Point
  onChange: (pin: Point) => void
}

type View = { centre?: Point; radius: number }

/** Says exactly where a place is, by a tap on the map or "I'm here". */
export function PinMap({
  name,
  pin,
  guess,
  onChange,
}: PinMapProps): ReactElement {
  const theme = useTheme()
  const { position } = usePosition()
  const lastSaved = useSaves()[0]?.place
  const known = pin ?? guess
  const spot = known && { lat: known.lat, lng: known.lng }

  // The map follows the pin, but not after a tap, which would move the ground under the finger.
  const [tap, setTap] = useState<{ at: Point; view: View }>()
  const view: View =
    tap && tap.at.lat === pin?.lat && tap.at.lng === pin.lng
      ? tap.view
      : {
          centre: spot ?? position ?? lastSaved,
          radius: pin ? STREET_METRES : AREA_METRES,
        }
  function drop(at: Point): void {
    setTap({ at, view })
    onChange(at)
  }

  const mark = { id: "pin", name, color: theme.accent, isHollow: !pin }
  return (
    <>
      <MapCanvas
        {...view}
        label={`Map: tap to ${spot ? "move the" : "drop a"} pin`}
        pins={spot ? [{ ...mark, ...spot }] : []}
        position={position}
        onDrop={drop}
        onPinPress={() => spot && drop(spot)}
        style={styles.map}
      />
      <Inline>
        <AppText variant="small" tone="muted" style={styles.hint}>
          {pin
            ? "Pinned. Tap the map to move it."
            : guess
              ? "Approximate. Tap the map to pin it exactly."
              : "Tap the map to drop a pin."}
        </AppText>
        <HereButton onHere={onChange} />
      </Inline>
    </>
  )
}

const styles = StyleSheet.create({
  map: { height: 170, borderRadius: RADIUS.control },
  hint: { flex: 1, minWidth: 140 },
})
