import { places } from "@pocketlist/contract/api/places"
import { fold } from "@pocketlist/contract/fold"
import type { Point } from "@pocketlist/contract/geo"
import { splitSharedText } from "@pocketlist/contract/links"
import { type ReactElement, useState } from "react"
import { useDebounce } from "use-debounce"

import { picking, pickingOnly, toggling } from "@/actions/intake/choosing"
import { type DraftOffer, isDraft, type Offer } from "@/actions/intake/offers"
import { AREA_REACH_METRES } from "@/actions/saves/area-around"
import { tellsSpot } from "@/actions/saves/typed-place"
import { IconButton } from "@/components/IconButton"
import { useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/intake/useIntake"
import { useFetched } from "@/hooks/useFetched"

import { DraftRow } from "../../DraftRow"
import { PlaceRow } from "../../PlaceRow"
import { DraftEditor } from "./DraftEditor"
import { NameChips } from "./NameChips"

type OfferRowProps = {
  offer: Offer
  intake: Intake
  position?: Point
  onPlace: (key: string) => void
}

export function OfferRow(props: OfferRowProps): ReactElement {
  const { offer, intake, position, onPlace } = props
  const { listed, picks, lookup, edit } = intake
  const theme = useTheme()
  const [isOpened, setOpened] = useState(false)
  const isInList = listed.length > 0
  const choice = {
    mark: isInList ? "checkbox" : "radio",
    isChosen: picks.includes(offer),
  } as const
  const toggle = () => edit(toggling(intake, offer))

  if (!isDraft(offer))
    return (
      <PlaceRow
        {...choice}
        choice={offer}
        reason={offer.reason}
        position={position}
        onPress={toggle}
      />
    )
  if (isInList && !isOpened)
    return (
      <DraftRow
        {...choice}
        offer={offer}
        onPress={toggle}
        trailing={
          <IconButton
            icon="create-outline"
            label={`Edit ${offer.draft.name}`}
            color={theme.accent}
            onPress={() => setOpened(true)}
          />
        }
      />
    )

  const { key, draft } = offer
  function rename(name: string): void {
    if (splitSharedText(name).url || tellsSpot(name))
      edit({ query: name, isSearching: true })
    else edit(picking(intake, { key, draft: { ...draft, name } }))
  }
  // A chip that is taken gives its place to the name that it replaced, so the others stay put.
  const firstName = lookup?.draft?.name
  const names = lookup?.other_names.flatMap((name) =>
    name === draft.name ? firstName || [] : name
  )
  return (
    <>
      <DraftEditor
        {...choice}
        offer={offer}
        onToggle={toggle}
        onRename={rename}
        onPlace={() => onPlace(key)}
      >
        {!isInList && offer === intake.offers.find(isDraft) && (
          <NameChips names={names} onName={rename} />
        )}
      </DraftEditor>
      {choice.isChosen && !offer.reason && (
        <Namesakes {...props} offer={offer} />
      )}
    </>
  )
}

/** Known places with the name that the user gave a draft, which they may take instead. */
function Namesakes({
  offer,
  intake,
  position,
}: OfferRowProps & { offer: DraftOffer }): ReactElement[] {
  const { name, pin, area } = offer.draft
  const [q] = useDebounce(name.trim(), 300)
  const { lat, lng } = pin ?? area ?? position ?? {}
  const radius = area && AREA_REACH_METRES
  const { data } = useFetched(
    places.search,
    { query: { q, lat, lng, radius } },
    { enabled: q.length > 1 }
  )
  const { offers, picks, edit } = intake
  const others = picks.filter((pick) => pick !== offer)
  return (data?.places ?? [])
    .filter((place) => fold(place.name).includes(fold(name)))
    .filter(({ id }) => offers.every(({ key }) => key !== id))
    .slice(0, 2)
    .map((place) => (
      <PlaceRow
        key={place.id}
        choice={{ place }}
        reason="Has the name that you gave"
        position={position}
        mark={intake.listed.length > 0 ? "checkbox" : "radio"}
        onPress={() =>
          edit(pickingOnly(intake, [...others, { key: place.id, place }]))
        }
      />
    ))
}
