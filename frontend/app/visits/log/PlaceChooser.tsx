import type { Place } from "@pocketlist/contract/api/places"
import { type ReactElement, type ReactNode, useState } from "react"
import { ActivityIndicator, Keyboard } from "react-native"

import { attempt } from "@/actions/attempt"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { dayTaken } from "@/actions/visits/visit-draft"
import type { PhotoFacts } from "@/api/photos/photo-facts"
import { PlaceByHand } from "@/app/intake/PlaceByHand"
import { PlaceRow } from "@/app/intake/PlaceRow"
import { NewPlaceRow } from "@/app/place/NewPlaceRow"
import { Block } from "@/components/Block"
import { Icon } from "@/components/Icon"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { SearchBox } from "@/components/SearchBox"
import { SectionHeading } from "@/components/SectionHeading"
import { useTheme } from "@/constants/theme"
import type { Fetched } from "@/hooks/useFetched"
import { useLingering } from "@/hooks/useLingering"
import { type PlaceForm, usePlaceForm } from "@/hooks/usePlaceForm"
import { usePosition } from "@/hooks/usePosition"
import { nearestFirst, useVisitPlaces } from "@/hooks/useVisitPlaces"
import { dayOf } from "@/utils/dates"

type PlaceChooserProps = {
  /** What the visit's photos say. Their position, if they have one, counts instead of the phone's. */
  photos?: PhotoFacts
  onChoose: (choice: PlaceChoice) => Promise<void>
  /** Shown under the search box. */
  children?: (typed: string) => ReactNode
}

const PATIENCE_MS = 1500

/** Asks where the user ate: the nearest saved and known places, any other by its name, or a new one. */
export function PlaceChooser({
  photos,
  onChoose,
  children,
}: PlaceChooserProps): ReactElement {
  const theme = useTheme()
  const [typed, setTyped] = useState("")
  const name = typed.trim()
  const { position: here, status, ask } = usePosition()
  const position = photos?.position ?? here
  const day = photos && dayTaken(photos)
  const { saved, others, search } = useVisitPlaces(typed, position)
  const form = usePlaceForm("visit")
  const [isByHand, setByHand] = useState(false)

  async function begin(choice: PlaceChoice): Promise<void> {
    Keyboard.dismiss()
    await onChoose(choice)
    if (isByHand) await form.clear()
  }
  // A form that was left comes back only for the same name.
  async function addByHand(start: PlaceForm): Promise<void> {
    if (form.value?.name !== start.name) await form.set(start)
    setByHand(true)
  }
  // A photo knows the very table, so the nearest place leads whether or not it is saved.
  const atPhotos = !name && photos?.position
  // The list waits briefly for the server's places, which would else push in under the finger.
  const isLoading = search?.status === "loading"
  const isSlow = useLingering(isLoading, PATIENCE_MS)
  const known = isLoading && !isSlow ? [] : [...saved, ...others]
  const first = atPhotos
    ? nearestFirst(known, atPhotos, (place) => place)
    : saved
  const rest = atPhotos ? [] : others
  const rowOf = (place: Place): ReactElement => (
    <PlaceRow
      key={place.id}
      choice={{ place }}
      position={position}
      onPress={() => attempt(() => begin({ place }))}
    />
  )

  if (isByHand && form.value)
    return (
      <>
        <Block>
          <Notice message="Choose an area or drop a pin." />
        </Block>
        <PlaceByHand
          form={form.value}
          onChange={(value) => attempt(() => form.set(value))}
          onDone={(choice) => attempt(() => begin(choice))}
          onCancel={() => attempt(form.clear)}
        />
      </>
    )
  return (
    <>
      <Block>
        <SearchBox
          label="Where did you eat?"
          autoCapitalize="words"
          value={typed}
          onChangeText={setTyped}
        />
      </Block>
      {children?.(name)}
      {first.length > 0 && (
        <SectionHeading
          title={atPhotos ? "Near these photos" : "Your places"}
        />
      )}
      {first.map(rowOf)}
      {name ? (
        <NewPlaceRow
          name={name}
          takenAt={photos?.position}
          isPast={day !== undefined && day < dayOf(new Date())}
          onPick={(choice) => attempt(() => begin(choice))}
          onComplete={(start) => attempt(() => addByHand(start))}
        />
      ) : (
        !position &&
        status !== "locating" && (
          <Row
            title="Show places near me"
            subtitle={
              status === "unasked"
                ? "Or type the name of any place"
                : "Turn on location for Pocketlist in Settings, or type the place's name"
            }
            leading={<Icon name="locate" color={theme.accent} />}
            onPress={ask}
          />
        )
      )}
      {search && !atPhotos && (
        <SectionHeading title={name ? "Other places" : "Nearby"} />
      )}
      {rest.map(rowOf)}
      {search && others.length === 0 && <NoPlaces search={search} />}
    </>
  )
}

function NoPlaces({ search }: { search: Fetched<unknown> }): ReactElement {
  const way = "You can still add a place by its name."
  return (
    <Block>
      {search.status === "loading" ? (
        <ActivityIndicator aria-label="Searching" />
      ) : search.status === "offline" ? (
        <Notice
          icon="cloud-offline-outline"
          title="You're offline"
          message={way}
        />
      ) : search.status === "failed" ? (
        <Notice isError title={search.error.message} message={way} />
      ) : (
        <Notice title="No other places found" message={way} />
      )}
    </Block>
  )
}
