import type { Place } from "@pocketlist/contract/api/places"
import { type ReactElement, useState } from "react"
import { ActivityIndicator, Keyboard } from "react-native"

import { attempt } from "@/actions/attempt"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { beginVisitAt } from "@/actions/visits/visit-drafts"
import { PlaceByHand } from "@/app/intake/PlaceByHand"
import { PlaceRow } from "@/app/intake/PlaceRow"
import { useStack } from "@/app/navigation/routes"
import { NewPlaceRow } from "@/app/place/NewPlaceRow"
import { Block } from "@/components/Block"
import { Icon } from "@/components/Icon"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SearchBox } from "@/components/SearchBox"
import { SectionHeading } from "@/components/SectionHeading"
import { useTheme } from "@/constants/theme"
import type { Fetched } from "@/hooks/useFetched"
import { usePlaceForm } from "@/hooks/usePlaceForm"
import { usePosition } from "@/hooks/usePosition"
import { useUnfinishedVisits } from "@/hooks/useVisitEditor"
import { useVisitPlaces } from "@/hooks/useVisitPlaces"

import { UnfinishedRow } from "./UnfinishedRow"

export function LogVisitScreen(): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const [typed, setTyped] = useState("")
  const name = typed.trim()
  const { position, status, ask } = usePosition()
  const { saved, others, search } = useVisitPlaces(typed, position)
  const unfinished = useUnfinishedVisits()
  const form = usePlaceForm("visit")

  async function begin(choice: PlaceChoice): Promise<void> {
    Keyboard.dismiss()
    stack.replace("VisitEditor", await beginVisitAt(choice))
    await form.clear()
  }
  const rowOf = (place: Place): ReactElement => (
    <PlaceRow
      key={place.id}
      choice={{ place }}
      position={position}
      onPress={() => attempt(() => begin({ place }))}
    />
  )

  if (form.value)
    return (
      <Screen>
        <Block>
          <Notice message="Choose an area or drop a pin." />
        </Block>
        <PlaceByHand
          form={form.value}
          onChange={(value) => attempt(() => form.set(value))}
          onDone={(choice) => attempt(() => begin(choice))}
          onCancel={() => attempt(form.clear)}
        />
      </Screen>
    )
  return (
    <Screen>
      <Block>
        <SearchBox
          label="Where did you eat?"
          autoCapitalize="words"
          value={typed}
          onChangeText={setTyped}
        />
      </Block>
      {!name &&
        unfinished.map((draft) => (
          <UnfinishedRow
            key={draft.id}
            draft={draft}
            title={`Finish your visit to ${draft.place.name}`}
          />
        ))}
      {saved.length > 0 && <SectionHeading title="Your places" />}
      {saved.map(rowOf)}
      {name ? (
        <NewPlaceRow
          name={name}
          onPick={(choice) => attempt(() => begin(choice))}
          onComplete={(start) => attempt(() => form.set(start))}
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
      {search && (
        <>
          <SectionHeading title={name ? "Other places" : "Nearby"} />
          {others.length > 0 ? others.map(rowOf) : <NoPlaces search={search} />}
        </>
      )}
    </Screen>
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
