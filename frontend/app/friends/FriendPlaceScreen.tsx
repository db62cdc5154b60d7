import { friends, type FriendSave } from "@pocketlist/contract/api/friends"
import { isSample, type Place } from "@pocketlist/contract/api/places"
import { useIsFocused } from "@react-navigation/native"
import { type ReactElement, useEffect } from "react"
import { StyleSheet } from "react-native"

import { sourceOf } from "@/app/intake/link-words"
import { useParams, useStack } from "@/app/navigation/routes"
import { SaveToPocket } from "@/app/nearby/SaveToPocket"
import { FetchedView } from "@/app/shared/FetchedView"
import { PlaceOnMap } from "@/app/shared/PlaceOnMap"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { StateView } from "@/components/StateView"
import { SPACE, useTheme } from "@/constants/theme"
import { useFetched } from "@/hooks/useFetched"
import { useSave, useSaveOfPlace } from "@/hooks/useRecords"
import { openOutside } from "@/utils/open-outside"
import { dotted } from "@/utils/words"

import { FriendsWhoSaved } from "./FriendsWhoSaved"

/** A place as friends have it. Once it is the user's too, their own page takes its place. */
export function FriendPlaceScreen(): ReactElement {
  const stack = useStack()
  const isFocused = useIsFocused()
  const { placeId } = useParams<"FriendPlace">()
  const fetched = useFetched(friends.readPlace, { params: { id: placeId } })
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
        <Screen footer={<SaveToPocket place={place} />}>
          <Summary place={place} />
          <FriendsWhoSaved placeId={placeId} />
          <Videos links={savers.flatMap(({ save }) => save.links)} />
        </Screen>
      )}
    </FetchedView>
  )
}

function Summary({ place }: { place: Place }): ReactElement {
  const theme = useTheme()
  return (
    <>
      <Block style={styles.summary}>
        <AppText role="heading" variant="display" selectable>
          {place.name}
        </AppText>
        <AppText tone="muted">
          {dotted(place.category, place.area, isSample(place) && "Sample")}
        </AppText>
      </Block>
      <PlaceOnMap place={place} color={theme.accent} />
    </>
  )
}

function Videos({
  links,
}: {
  links: FriendSave["links"]
}): ReactElement | null {
  const distinct = [...new Map(links.map((link) => [link.url, link])).values()]
  if (distinct.length === 0) return null
  return (
    <>
      <SectionHeading title="Their videos" />
      {distinct.map(({ id, url, title, thumbnail_url }) => {
        const { name, icon } = sourceOf(url)
        return (
          <Row
            key={id}
            role="link"
            title={title || url}
            subtitle={name}
            leading={
              <ServerPicture path={thumbnail_url} size={56} icon={icon} />
            }
            onPress={() => openOutside(url)}
          />
        )
      })}
    </>
  )
}

const styles = StyleSheet.create({
  summary: { gap: 2, paddingTop: SPACE.xs, paddingBottom: 0 },
})
