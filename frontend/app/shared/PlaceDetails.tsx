import type { Place } from "@pocketlist/contract/api/places"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { AppText } from "@/components/AppText"
import { Icon, type IconName } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP } from "@/constants/theme"
import { openOutside } from "@/utils/open-outside"

import { type Detail, detailsOf } from "./place-details"

const ICONS: Record<Detail["kind"], IconName> = {
  Hours: "time-outline",
  Phone: "call-outline",
  Website: "globe-outline",
}

type PlaceDetailsProps = { place: Place }

/** Opening hours, phone and website, where the data has them. */
export function PlaceDetails({
  place,
}: PlaceDetailsProps): ReactElement | null {
  const details = detailsOf(place)
  if (details.length === 0) return null
  return (
    <View>
      {details.map((detail, at) => (
        <DetailLine key={at} {...detail} />
      ))}
    </View>
  )
}

function DetailLine({ kind, text, url }: Detail): ReactElement {
  const icon = <Icon name={ICONS[kind]} size={20} />
  if (!url)
    return (
      <View style={styles.line}>
        {icon}
        <AppText selectable style={styles.words}>
          {text}
        </AppText>
      </View>
    )
  return (
    <Tappable
      role="link"
      aria-label={`${kind}: ${text}`}
      onPress={() => openOutside(url)}
      style={styles.line}
    >
      {icon}
      <AppText tone="accent" numberOfLines={2} style={styles.words}>
        {text}
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  line: {
    minHeight: TAP,
    flexDirection: "row",
    gap: SPACE.md,
    paddingVertical: 11,
  },
  words: { flex: 1 },
})
