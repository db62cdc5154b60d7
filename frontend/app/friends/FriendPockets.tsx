import type {
  ActivityEvent,
  FriendPocket,
  FriendSave,
} from "@pocketlist/contract/api/friends"
import { isSample } from "@pocketlist/contract/api/places"
import { FlashList } from "@shopify/flash-list"
import { type ReactElement, useState } from "react"
import { ActivityIndicator, StyleSheet, View } from "react-native"

import { sharedPhotoPath } from "@/api/photos/shared-photos"
import { EventRow } from "@/app/feed/EventRow"
import { FetchedView } from "@/app/shared/FetchedView"
import { FoodPicture } from "@/app/shared/FoodPicture"
import { Inline } from "@/components/Inline"
import { Pills } from "@/components/Pills"
import { PocketChip } from "@/components/PocketChip"
import { Row } from "@/components/Row"
import { Stars } from "@/components/Stars"
import { StateView } from "@/components/StateView"
import { pocketColor, SPACE, useTheme } from "@/constants/theme"
import { useFriendSaves } from "@/hooks/useFriendSaves"
import { dotted } from "@/utils/words"

import { hasImpressions, SharedVisitPreview } from "./SharedVisit"
import { useOpenPlace } from "./useOpenPlace"

type FriendPocketsProps = {
  userId: string
  header: ReactElement
  pockets: FriendPocket[]
  /** The newest. More follow unless `next` is null. */
  saves: FriendSave[]
  next: string | null
  activity: ActivityEvent[]
}

const ALL = "all"
const ACTIVITY = "activity"

export function FriendPockets({
  userId,
  header,
  pockets,
  saves,
  next,
  activity,
}: FriendPocketsProps): ReactElement {
  const theme = useTheme()
  const openPlace = useOpenPlace()
  const [chosen, setChosen] = useState(ALL)
  const tabs = [
    { value: ALL, label: "All" },
    { value: ACTIVITY, label: "Activity" },
    ...pockets.map((pocket) => ({
      value: pocket.id,
      label: pocket.name,
      color: pocketColor(theme, pocket),
    })),
  ]
  // The chosen pocket may have been made private since.
  const tab = tabs.some(({ value }) => value === chosen) ? chosen : ALL
  const listed = useFriendSaves(
    userId,
    { saves, next },
    pockets.find(({ id }) => id === tab)?.id
  )
  const rest = tab === ACTIVITY ? undefined : listed.rest

  return (
    <FlashList<FriendSave | ActivityEvent>
      data={tab === ACTIVITY ? activity : listed.saves}
      keyExtractor={({ id }) => id}
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={
        <>
          {header}
          <Pills
            kind="tab"
            label="Their pockets"
            pills={tabs}
            value={tab}
            onChange={setChosen}
          />
        </>
      }
      ListEmptyComponent={
        rest ? null : (
          <StateView
            icon="restaurant-outline"
            title={
              tab === ACTIVITY ? "No recent activity" : "No places to show"
            }
          />
        )
      }
      onEndReached={rest?.loadMore}
      ListFooterComponent={
        rest && (
          <FetchedView fetched={rest}>
            {() => (
              <ActivityIndicator
                aria-label="Loading more"
                style={styles.more}
              />
            )}
          </FetchedView>
        )
      }
      renderItem={({ item }) =>
        "actor" in item ? (
          <EventRow event={item} onPress={() => openPlace(item.place_id)} />
        ) : (
          <FriendSaveRow
            save={item}
            pocket={pockets.find(({ id }) => id === item.pocket_id)}
            onPress={() => openPlace(item.place_id)}
          />
        )
      }
    />
  )
}

type FriendSaveRowProps = {
  save: FriendSave
  pocket?: FriendPocket
  onPress: () => void
}

function FriendSaveRow({
  save: { place, links, rating, visits },
  pocket,
  onPress,
}: FriendSaveRowProps): ReactElement {
  const shared = visits.find(hasImpressions)
  return (
    <Row
      title={place.name}
      subtitle={dotted(place.area, place.category, isSample(place) && "Sample")}
      onPress={onPress}
      leading={
        <View aria-hidden style={styles.picture}>
          <FoodPicture
            of={{ visits, links, pocket }}
            pathOf={sharedPhotoPath}
          />
        </View>
      }
    >
      <Inline>
        {pocket && <PocketChip pocket={pocket} />}
        {rating !== null && <Stars rating={rating} />}
      </Inline>
      {shared && <SharedVisitPreview visit={shared} />}
    </Row>
  )
}

const styles = StyleSheet.create({
  more: { padding: SPACE.lg },
  picture: { alignSelf: "flex-start" },
})
