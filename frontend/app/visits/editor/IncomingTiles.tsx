import { LIMITS } from "@pocketlist/contract/limits"
import type { ReactElement } from "react"
import { ActivityIndicator, StyleSheet, View } from "react-native"

import type { DraftContent } from "@/actions/visits/visit-draft"
import { RADIUS, useTheme } from "@/constants/theme"

type IncomingTilesProps = { draft: DraftContent; size: number }

/** Holds the places of the photos that are still being resized. */
export function IncomingTiles({
  draft: { incoming, fields },
  size,
}: IncomingTilesProps): ReactElement[] {
  const theme = useTheme()
  const tile = { width: size, height: size, backgroundColor: theme.fill }
  const room = Math.max(0, LIMITS.photosPerVisit - fields.file_ids.length)
  return incoming.slice(0, room).map((_, at) => (
    <View key={at} style={[styles.tile, tile]}>
      <ActivityIndicator aria-label="Adding a photo" color={theme.muted} />
    </View>
  ))
}

const styles = StyleSheet.create({
  tile: { justifyContent: "center", borderRadius: RADIUS.control },
})
