import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useMemo, useState } from "react"
import { type StyleProp, StyleSheet, View, type ViewStyle } from "react-native"

import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { Sheet } from "@/components/Sheet"
import { useTheme } from "@/constants/theme"
import { counted } from "@/utils/words"

import {
  type Box,
  boxAround,
  boxHolding,
  type Camera,
  cameraOn,
  isSameView,
  type Size,
} from "./camera"
import { homeCountry } from "./home-country"
import { MapboxCredit } from "./MapboxCredit"
import { MapControls } from "./MapControls"
import { MapRenderer } from "./MapRenderer"
import { indexPins, marksInView, openMark, type Pin } from "./marks"
import { mapboxTileUrl } from "./renderer"
import { ScaleBar } from "./ScaleBar"

export type { Pin }

type MapCanvasProps = {
  /** Memoise a long list: it is indexed anew whenever it changes. */
  pins: readonly Pin[]
  /** The pins to fit, if not all. Memoise it too. */
  fits?: readonly Pin[]
  /** Without one, the map fits its pins, or shows the user's country if there are none. */
  centre?: Point
  /** The metres to show around `centre`. */
  radius?: number
  /** What the pins are of. While it stays the same, new pins leave a map that the user has moved where it is. */
  subject?: string
  /** Where the user is. */
  position?: Point
  /** A picture of a place, which takes no touches. */
  isStill?: boolean
  onPinPress?: (id: string) => void
  /** Reports a tap on the ground. Pass the point back as a pin; the map stays where it is. */
  onDrop?: (point: Point) => void
  /** Adds a button that takes the map to the position that this finds. */
  onLocate?: () => Promise<Point | undefined>
  label?: string
  /** Gives the map its size, such as a height or `flex: 1`. */
  style?: StyleProp<ViewStyle>
}

export function MapCanvas({ style, ...props }: MapCanvasProps): ReactElement {
  const theme = useTheme()
  const [size, setSize] = useState<Size>()
  return (
    <View
      testID="map"
      style={[styles.canvas, { backgroundColor: theme.fill }, style]}
      onLayout={({ nativeEvent: { layout } }) => {
        // A screen under another has no size, and its map should come back as it was left.
        if (layout.width > 0 && layout.height > 0)
          setSize({ width: layout.width, height: layout.height })
      }}
    >
      {size && <SizedMap {...props} size={size} />}
    </View>
  )
}

function SizedMap(props: MapCanvasProps & { size: Size }): ReactElement {
  const {
    pins,
    centre,
    radius = 300,
    size,
    isStill = false,
    onPinPress,
    onDrop,
  } = props
  const theme = useTheme()
  const tileUrl = mapboxTileUrl(theme.isDark)
  const [firstPins] = useState(pins)
  const fitted = onDrop ? firstPins : (props.fits ?? pins)
  const pinBox = useMemo(() => boxHolding(fitted) ?? homeCountry(), [fitted])
  const { camera, target, goTo, onMove } = useCamera(
    centre ? boxAround(centre, radius) : pinBox,
    size,
    props.subject
  )
  const index = useMemo(() => indexPins(pins), [pins])
  const marks = useMemo(
    () => marksInView(index, camera, size),
    [index, camera, size]
  )
  const [stacked, setStacked] = useState<Pin[]>()

  function onMarkPress(id: string): void {
    const mark = marks.find((each) => each.id === id)
    if (!mark?.count) return onPinPress?.(id)
    const opened = openMark(index, mark)
    if ("camera" in opened) goTo(opened.camera)
    else setStacked(opened.pins)
  }

  return (
    <>
      <View style={[StyleSheet.absoluteFill, isStill && styles.still]}>
        <MapRenderer
          label={props.label ?? "Map"}
          target={target}
          size={size}
          marks={marks}
          position={props.position}
          tileUrl={tileUrl}
          theme={theme}
          isStill={isStill}
          onMove={onMove}
          onMarkPress={onMarkPress}
          onGroundPress={(point) => onDrop?.(point)}
        />
      </View>
      {tileUrl ? <MapboxCredit /> : <ScaleBar camera={camera} />}
      {!isStill && (
        <MapControls
          camera={camera}
          onChange={goTo}
          onLocate={props.onLocate}
        />
      )}
      {stacked && (
        <Sheet
          title={`${counted(stacked.length, "place")} here`}
          onClose={() => setStacked(undefined)}
        >
          {stacked.map(({ id, name, color }) => (
            <Row
              key={id}
              title={name}
              leading={<Icon name="location" color={color} />}
              onPress={() => {
                setStacked(undefined)
                onPinPress?.(id)
              }}
            />
          ))}
        </Sheet>
      )}
    </>
  )
}

/** `camera` is where the map is, and `target` where it was last sent: to `box`, when that or the subject changes. */
function useCamera(box: Box, size: Size, subject?: string) {
  const [target, setTarget] = useState(() => ({
    ...cameraOn(box, size),
    turn: 0,
  }))
  const [camera, setCamera] = useState<Camera>(target)
  function goTo(next: Camera): void {
    setTarget(({ turn }) => ({ ...next, turn: turn + 1 }))
    setCamera(next)
  }

  const boxKey = JSON.stringify(box)
  const [shown, setShown] = useState({ boxKey, subject, fit: camera })
  if (boxKey !== shown.boxKey || subject !== shown.subject) {
    const isSameSubject = subject !== undefined && subject === shown.subject
    const stays = isSameSubject && !isSameView(shown.fit, camera)
    const fit = stays ? shown.fit : cameraOn(box, size)
    setShown({ boxKey, subject, fit })
    if (!stays) goTo(fit)
  }
  return { camera, target, goTo, onMove: setCamera }
}

const styles = StyleSheet.create({
  canvas: { overflow: "hidden" },
  still: { pointerEvents: "none" },
})
