import { countCharacters } from "@pocketlist/contract/fields"
import type { Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { splitSharedText } from "@pocketlist/contract/links"
import { type ReactElement, type ReactNode, useState } from "react"
import { Keyboard } from "react-native"

import { attempt } from "@/actions/attempt"
import { confirmDiscard } from "@/actions/intake/confirm-discard"
import { isPlainName, linkToKeep } from "@/actions/intake/look-up"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import type { LinkToKeep } from "@/actions/saves/save-place"
import { Block } from "@/components/Block"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { SearchBox } from "@/components/SearchBox"
import { useTheme } from "@/constants/theme"
import { usePlaceSearch } from "@/hooks/intake/useLookup"
import { type PlaceForm, usePlaceForm } from "@/hooks/usePlaceForm"

import { PlaceByHand } from "./PlaceByHand"
import { SearchResults } from "./SearchResults"

type PlacePickerProps = {
  /** `link` is there when the place was found by pasting one. */
  onPick: (choice: PlaceChoice, link?: LinkToKeep) => void
  /** Names this use of the picker, under which a half-filled "Add by hand" form is kept. */
  owner?: string
  /** Give both to keep the search text outside. */
  query?: string
  onQueryChange?: (query: string) => void
  /** Where to look first, if not around the user. */
  near?: Point
  /** Offers to add what was typed by its name alone. */
  onName?: (name: string) => void
  autoFocus?: boolean
  /** Under the results. */
  children?: ReactNode
}

/**
 * Search as you type, and "Add by hand". It belongs in something that scrolls.
 * Pass the choice to `savePlace`, or submit its `placeOps` ahead of an op of your own.
 */
export function PlacePicker(props: PlacePickerProps): ReactElement {
  const theme = useTheme()
  const [ownQuery, setOwnQuery] = useState("")
  const {
    onPick,
    owner = "picker",
    query = ownQuery,
    onQueryChange = setOwnQuery,
    onName,
    autoFocus,
  } = props
  const { words, search } = usePlaceSearch(query, props.near)
  const canName = onName && words !== "" && isPlainName(words)
  const form = usePlaceForm(owner)
  const openForm = (start: PlaceForm) => void attempt(() => form.open(start))

  function pick(choice: PlaceChoice): void {
    Keyboard.dismiss()
    onPick(choice, linkToKeep(splitSharedText(query).url, search.data))
    void attempt(form.clear)
  }

  async function cancel({
    name,
    address,
    pin,
    area,
    typedLink,
  }: PlaceForm): Promise<void> {
    const isUntouched =
      !(address || pin || area || typedLink) &&
      ["", nameIn(query)].includes(name)
    if (isUntouched || (await confirmDiscard(name))) await form.clear()
  }

  const typed = form.value
  if (typed)
    return (
      <PlaceByHand
        form={typed}
        onChange={(value) => attempt(() => form.set(value))}
        onDone={pick}
        onCancel={() => attempt(() => cancel(typed))}
      />
    )
  return (
    <>
      <Block>
        <SearchBox
          label="Search places"
          placeholder="Name, caption, @handle or map link"
          value={query}
          onChangeText={onQueryChange}
          autoFocus={autoFocus}
        />
      </Block>
      {words !== "" && (
        <SearchResults
          words={words}
          search={search}
          hidesDraft={canName}
          onPick={pick}
          onComplete={openForm}
        />
      )}
      {canName && (
        <Row
          title={`Add “${words}”`}
          subtitle="A new place with this name"
          leading={<Icon name="add-circle-outline" color={theme.accent} />}
          onPress={() => onName(words)}
        />
      )}
      <Row
        title="Add by hand"
        subtitle="A name and a pin, for a place that isn't listed"
        leading={<Icon name="create-outline" color={theme.accent} />}
        onPress={() => openForm({ name: nameIn(query), address: "" })}
      />
      {props.children}
    </>
  )
}

function nameIn(query: string): string {
  const text = splitSharedText(query).text.replace(/^[@#]/, "")
  return countCharacters(text) <= LIMITS.placeName ? text : ""
}
