import type { Point } from "@pocketlist/contract/geo"
import { FlashList } from "@shopify/flash-list"
import { type ReactElement, useMemo } from "react"
import { Keyboard, StyleSheet, View } from "react-native"

import { MapCanvas } from "@/components/map/MapCanvas"
import { LocateButton } from "@/components/map/MapControls"
import { pocketColor, SPACE, useTheme } from "@/constants/theme"
import {
  type NearPlace,
  type TypedArea,
  useNearbyPlaces,
} from "@/hooks/useNearby"

import { AreaHeading } from "./AreaHeading"
import { NearbyEnd } from "./NearbyEnd"
import { NearbyRow } from "./NearbyRow"
import type { SearchProps } from "./NothingNearby"

type NearbyResultsProps = SearchProps & {
  typed: TypedArea
  position?: Point
  onLocate: () => Promise<Point | undefined>
  onOtherArea?: () => void
  onPreview: (row?: NearPlace) => void
}

export function NearbyResults({
  typed,
  position,
  onLocate,
  onOtherArea,
  onPreview,
  ...searching
}: NearbyResultsProps): ReactElement {
  const { centre, search } = searching
  const theme = useTheme()
  const { rows, pages } = useNearbyPlaces(centre, search)
  const subject = JSON.stringify(search)
  const pins = useMemo(
    () =>
      rows.map(({ place: { id, name, lat, lng }, save }) => ({
        id,
        name,
        lat,
        lng,
        color: save ? pocketColor(theme, save.pocket) : theme.accent,
      })),
    [rows, theme]
  )
  const hasMap = pins.length > 0

  function preview(placeId: string): void {
    Keyboard.dismiss()
    onPreview(rows.find(({ place }) => place.id === placeId))
  }

  return (
    <>
      {hasMap && (
        <MapCanvas
          pins={pins}
          subject={subject}
          position={position}
          onLocate={onLocate}
          onPinPress={preview}
          style={styles.map}
        />
      )}
      <View style={styles.list}>
        <FlashList
          key={subject}
          data={rows}
          keyExtractor={({ place }) => place.id}
          keyboardShouldPersistTaps="handled"
          keyboardDismissMode="on-drag"
          maintainVisibleContentPosition={{ disabled: true }}
          onEndReached={pages?.loadMore}
          onEndReachedThreshold={2}
          ListHeaderComponent={
            <AreaHeading typed={typed} onOtherArea={onOtherArea}>
              {!hasMap && <LocateButton onPress={onLocate} />}
            </AreaHeading>
          }
          ListFooterComponent={
            <NearbyEnd {...searching} count={rows.length} pages={pages} />
          }
          renderItem={({ item }) => (
            <NearbyRow
              {...item}
              centre={centre}
              onPress={() => preview(item.place.id)}
            />
          )}
        />
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  map: { flex: 2, marginTop: SPACE.xs },
  list: { flex: 3 },
})
