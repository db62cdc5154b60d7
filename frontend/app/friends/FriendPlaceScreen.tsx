import { friends } from "@pocketlist/contract/api/friends"
import { isSample, type Place } from "@pocketlist/contract/api/places"
import { useIsFocused } from "@react-navigation/native"
import { type ReactElement, useEffect, useState } from "react"
import { StyleSheet } from "react-native"

import {
  saveFriendsPlace,
  videosOf,
} from "@/actions/friends/save-friends-place"
import { SaveFooter } from "@/app/intake/SaveFooter"
import { useParams, useStack } from "@/app/navigation/routes"
import { FetchedView } from "@/app/shared/FetchedView"
import { PlaceOnMap } from "@/app/shared/PlaceOnMap"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { SPACE, useTheme } from "@/constants/theme"
import { useFetched } from "@/hooks/useFetched"
import { useSave, useSaveOfPlace } from "@/hooks/useRecords"
import { dotted } from "@/utils/words"

import { FriendsWhoSaved } from "./FriendsWhoSaved"

/** A place as friends have it. Once it is the user's too, their own page takes its place. */
export function FriendPlaceScreen(): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const isFocused = useIsFocused()
  const { placeId } = useParams<"FriendPlace">()
  const fetched = useFetched(friends.readPlace, {
    params: { id: placeId },
    query: {},
  })
  const [pocketId, setPocketId] = useState<string>()
  const copy = useSave(fetched.data?.save_id ?? undefined)
  const saveId = (useSaveOfPlace(placeId) ?? copy)?.id
  useEffect(() => {
    if (saveId && isFocused) stack.replace("PlaceDetail", { saveId })
  }, [stack, saveId, isFocused])

  if (fetched.status === "failed" && fetched.error.status === 404)
    return (
      <StateView
        icon="lock-closed-outline"
        title="This place is no longer shared"
      />
    )
  return (
    <FetchedView fetched={fetched}>
      {({ place, friends: savers }) => (
        <Screen
          footer={
            <SaveFooter
              picks={[{ place }]}
              hasLink={false}
              pocketId={pocketId}
              onPocketChange={setPocketId}
              onSave={() => saveFriendsPlace(place, videosOf(savers), pocketId)}
            />
          }
        >
          <Summary place={place} />
          <FriendsWhoSaved placeId={placeId} />
          <PlaceOnMap place={place} color={theme.accent} />
        </Screen>
      )}
    </FetchedView>
  )
}

function Summary({ place }: { place: Place }): ReactElement {
  return (
    <Block style={styles.summary}>
      <AppText role="heading" variant="display" selectable>
        {place.name}
      </AppText>
      <AppText tone="muted">
        {dotted(place.category, place.area, isSample(place) && "Sample")}
      </AppText>
    </Block>
  )
}

const styles = StyleSheet.create({
  summary: { gap: 2, paddingTop: SPACE.xs, paddingBottom: 0 },
})
