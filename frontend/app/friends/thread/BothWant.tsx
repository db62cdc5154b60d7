import { friends } from "@pocketlist/contract/api/friends"
import type { Place } from "@pocketlist/contract/api/places"
import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { Button } from "@/components/Button"
import { SectionHeading } from "@/components/SectionHeading"
import { SPACE, useTheme } from "@/constants/theme"
import { usePages } from "@/hooks/usePages"
import { useRefetchOnReturn } from "@/hooks/useRefetchOnReturn"

type BothWantProps = { userId: string; onPress: (placeId: string) => void }

const placesOf = (page: { places: Place[] }): Place[] => page.places

export function BothWant({
  userId,
  onPress,
}: BothWantProps): ReactElement | null {
  const theme = useTheme()
  const { data, refetch, loadMore } = usePages(
    friends.bothWant,
    (before) => ({ params: { user_id: userId }, query: { before } }),
    placesOf
  )
  useRefetchOnReturn(refetch)
  if (!data?.length) return null
  return (
    <View style={[styles.shelf, { borderColor: theme.hairline }]}>
      <SectionHeading title="You both want to try" />
      <FlashList
        horizontal
        showsHorizontalScrollIndicator={false}
        data={data}
        onEndReached={loadMore}
        keyExtractor={({ id }) => id}
        contentContainerStyle={styles.places}
        renderItem={({ item }) => (
          <Button
            label={item.name}
            icon="bookmark"
            variant="tinted"
            onPress={() => onPress(item.id)}
            style={styles.place}
          />
        )}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  shelf: {
    paddingBottom: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  places: { paddingHorizontal: SPACE.edge },
  place: { marginRight: SPACE.sm },
})
