import { type ReactElement, useLayoutEffect, useMemo, useState } from "react"
import { StyleSheet, View } from "react-native"

import { useOpenPlace } from "@/app/friends/useOpenPlace"
import { useParams, useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { MapCanvas } from "@/components/map/MapCanvas"
import { Notice } from "@/components/Notice"
import { Pills } from "@/components/Pills"
import { pocketPills } from "@/components/pocket-look"
import { Screen } from "@/components/Screen"
import { Toggle } from "@/components/SwitchRow"
import { SPACE, useTheme } from "@/constants/theme"
import { useFriendPins } from "@/hooks/useFriendPins"
import { locateOrSay, usePosition } from "@/hooks/usePosition"
import { usePockets, useSaves } from "@/hooks/useRecords"

import { foodPins, friendsNote, pinsToFit } from "./food-pins"

const ALL = "all"

export function FoodMapScreen(): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const openPlace = useOpenPlace()
  const { position } = usePosition()
  const pockets = usePockets()
  const saves = useSaves()
  const wantedId = useParams<"FoodMap">()?.pocketId
  const pocket = pockets.find(({ id }) => id === wantedId)
  const [showsFriends, setShowsFriends] = useState(false)
  const layer = useFriendPins(showsFriends)

  const friendPins = showsFriends ? layer.data : undefined
  const pins = useMemo(
    () => foodPins(theme, saves, pocket?.id, friendPins),
    [theme, saves, pocket?.id, friendPins]
  )
  const fits = useMemo(() => pinsToFit(pins, position), [pins, position])
  const emptyNote = pocket
    ? `Nothing in ${pocket.name} yet.`
    : "Places that you save show up here as pins."
  const note = showsFriends
    ? friendsNote(layer)
    : pins.length === 0 && emptyNote

  useLayoutEffect(() => {
    stack.setOptions({
      headerRight: () => (
        <Inline style={styles.layer}>
          <AppText aria-hidden variant="label" maxFontSizeMultiplier={1.4}>
            Friends
          </AppText>
          <Toggle
            label="Friends' places"
            value={showsFriends}
            onChange={setShowsFriends}
          />
        </Inline>
      ),
    })
  }, [stack, showsFriends])

  return (
    <Screen scrolls={false}>
      <Pills
        label="Pocket"
        pills={[
          { value: ALL, label: "All" },
          ...pocketPills(theme, pockets).map((pill) => ({
            ...pill,
            icon: pill.icon ?? "ellipse",
          })),
        ]}
        value={pocket?.id ?? ALL}
        onChange={(id) =>
          stack.setParams({ pocketId: id === ALL ? undefined : id })
        }
      />
      <View style={styles.stage}>
        <MapCanvas
          label="Food map"
          pins={pins}
          fits={fits}
          subject={pocket?.id ?? ALL}
          position={position}
          onLocate={locateOrSay}
          onPinPress={openPlace}
          style={StyleSheet.absoluteFill}
        />
        {note ? (
          <View style={[styles.note, !layer.showOlder && styles.untouchable]}>
            <Notice message={note}>
              {layer.showOlder && (
                <Button
                  label="Show older places"
                  variant="tinted"
                  onPress={layer.showOlder}
                />
              )}
            </Notice>
          </View>
        ) : null}
      </View>
    </Screen>
  )
}

const styles = StyleSheet.create({
  layer: { flexWrap: "nowrap", paddingHorizontal: SPACE.sm },
  stage: { flex: 1, marginTop: SPACE.xs },
  note: { margin: SPACE.md },
  untouchable: { pointerEvents: "none" },
})
