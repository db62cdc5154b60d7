import { matching } from "@pocketlist/contract/api/matching"
import { PlaceName } from "@pocketlist/contract/api/writes"
import { metresBetween } from "@pocketlist/contract/geo"
import type { ReactElement, ReactNode } from "react"
import { StyleSheet, TextInput, View } from "react-native"

import { type DraftOffer, nameOf } from "@/actions/intake/offers"
import { AREA_REACH_METRES } from "@/actions/saves/area-around"
import type { AreaSpot } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { RADIUS, SPACE, TAP, TYPE, useTheme } from "@/constants/theme"
import { useFetched } from "@/hooks/useFetched"
import { faultIn } from "@/utils/fault-in"

import { ChoiceMark, type Mark } from "../../ChoiceMark"
import { DraftLabels } from "../../DraftRow"

type DraftEditorProps = {
  offer: DraftOffer
  mark: Mark
  isChosen: boolean
  onToggle: () => void
  onRename: (name: string) => void
  onPlace: () => void
  /** Other readings of the name. */
  children?: ReactNode
}

/** A place that the server doesn't know, with its name to edit in place and its area to change. */
export function DraftEditor(props: DraftEditorProps): ReactElement {
  const { offer, mark, isChosen, onToggle, onRename, onPlace } = props
  const theme = useTheme()
  const { name, address, area, pin } = offer.draft
  const region = useRegion(area)
  const fault = name ? faultIn(PlaceName, name) : undefined
  const isPlaced = Boolean(area ?? pin)
  const where = area?.name
    ? [area.name, region].filter(Boolean).join(", ")
    : pin
      ? "Pinned on the map"
      : area
        ? "Approximate location"
        : "Where is it?"
  const colors = {
    color: theme.text,
    backgroundColor: theme.surface,
    borderColor: fault ? theme.danger : theme.outline,
  }
  return (
    <View style={[styles.row, { borderColor: theme.hairline }]}>
      <Tappable
        role={mark}
        aria-label={nameOf(offer)}
        aria-checked={isChosen}
        onPress={onToggle}
        style={styles.mark}
      >
        <ChoiceMark mark={mark} isChosen={isChosen} />
      </Tappable>
      <View style={styles.wide}>
        <View style={styles.name}>
          <TextInput
            aria-label="Name"
            placeholder="The place's name"
            placeholderTextColor={theme.muted}
            value={name}
            onChangeText={onRename}
            onFocus={isChosen ? undefined : onToggle}
            autoCapitalize="words"
            autoCorrect={false}
            enterKeyHint="done"
            style={[styles.input, colors]}
          />
          <View style={styles.pencil}>
            <Icon name="pencil" size={16} />
          </View>
        </View>
        {fault ? (
          <AppText role="alert" variant="small" tone="danger">
            {fault}
          </AppText>
        ) : null}
        <Tappable onPress={onPlace} style={styles.where}>
          <Icon name={pin ? "location" : "location-outline"} size={18} />
          <View style={styles.wide}>
            {address ? (
              <AppText variant="small" numberOfLines={2}>
                {address}
              </AppText>
            ) : null}
            <AppText variant="small" numberOfLines={1}>
              {where}
            </AppText>
          </View>
          <AppText variant="label" tone="accent">
            {isPlaced ? "Change" : "Choose area"}
          </AppText>
        </Tappable>
        <DraftLabels offer={offer} />
        {props.children}
      </View>
    </View>
  )
}

/** What tells the area from its namesakes. */
function useRegion(area: AreaSpot | undefined): string | undefined {
  const { data } = useFetched(
    matching.geocode,
    { query: { q: area?.name, lat: area?.lat, lng: area?.lng } },
    { enabled: Boolean(area?.name) }
  )
  return data?.areas.find(
    (found) => area && metresBetween(found, area) <= AREA_REACH_METRES
  )?.region
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    paddingVertical: SPACE.sm,
    paddingRight: SPACE.edge,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  mark: { paddingLeft: SPACE.edge, paddingRight: SPACE.md, paddingTop: 8 },
  wide: { flex: 1 },
  name: { justifyContent: "center" },
  input: {
    minHeight: TAP,
    paddingLeft: 12,
    paddingRight: 34,
    borderWidth: 1,
    borderRadius: RADIUS.control,
    fontSize: TYPE.strong.fontSize,
    fontWeight: TYPE.strong.fontWeight,
  },
  pencil: { position: "absolute", right: 12, pointerEvents: "none" },
  where: {
    minHeight: TAP,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    paddingVertical: 6,
  },
})
