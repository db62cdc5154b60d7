import { places } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { FirstSync } from "@/app/shared/FirstSync"
import { Button } from "@/components/Button"
import { StateView } from "@/components/StateView"
import { useFetched } from "@/hooks/useFetched"
import { type NearbySearch, radiusLabel, WIDEST } from "@/hooks/useNearby"
import { useHasSynced } from "@/hooks/useRecords"

export type SearchProps = {
  centre: Point
  search: NearbySearch
  onChange: (changes: Partial<NearbySearch>) => void
}

const ONLY_SAMPLES =
  'This server has only sample places, most of them in Lisbon. Whoever runs it can add a real city:\nnpm run places:get -- "Taipei"'

export function NothingNearby(props: SearchProps): ReactElement {
  const { lat, lng } = props.centre
  const { radius, query } = props.search
  const stack = useStack()
  const hasOnlySamples = useFetched(places.sources).data?.samples
  const around = useFetched(places.search, {
    query: { lat, lng, radius: WIDEST },
  })
  const addByHand = (
    <Button
      label="Add a place by hand"
      variant="tinted"
      onPress={() => stack.navigate("AddPlace", { byHand: query.trim() })}
    />
  )
  if (around.data?.places.length === 0)
    return (
      <StateView
        icon="map-outline"
        title="No place data for this area"
        message={
          hasOnlySamples
            ? ONLY_SAMPLES
            : "Whoever runs this server can import places for it."
        }
      >
        {addByHand}
      </StateView>
    )
  return (
    <StateView
      icon="search"
      title={`No ${query.trim() ? "match" : "places"} within ${radiusLabel(radius)}`}
      message={hasOnlySamples ? ONLY_SAMPLES : undefined}
    >
      <WidenButton {...props} />
      {addByHand}
    </StateView>
  )
}

export function NoneSaved(props: SearchProps): ReactElement {
  const { radius, query } = props.search
  if (!useHasSynced()) return <FirstSync of="places" />
  return (
    <StateView
      icon="bookmarks-outline"
      title={`No saved ${query.trim() ? "match" : "places"} within ${radiusLabel(radius)}`}
    >
      <WidenButton {...props} />
      <Button
        label="Show all places"
        variant="tinted"
        onPress={() => props.onChange({ isSavedOnly: false })}
      />
    </StateView>
  )
}

function WidenButton({ search, onChange }: SearchProps): ReactElement | null {
  if (search.radius >= WIDEST) return null
  return (
    <Button
      label={`Search within ${radiusLabel(WIDEST)}`}
      onPress={() => onChange({ radius: WIDEST })}
    />
  )
}
