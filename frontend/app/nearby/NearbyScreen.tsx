import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useEffect, useState } from "react"
import { StyleSheet } from "react-native"

import { Block } from "@/components/Block"
import { Field } from "@/components/Field"
import { PillButton } from "@/components/PillButton"
import { Pills } from "@/components/Pills"
import { Screen } from "@/components/Screen"
import { SearchLine } from "@/components/SearchLine"
import { SPACE } from "@/constants/theme"
import {
  type NearbySearch,
  type NearPlace,
  RADII,
  radiusLabel,
  useTypedArea,
} from "@/hooks/useNearby"
import { locateOrSay, usePosition } from "@/hooks/usePosition"

import { NearbyResults } from "./NearbyResults"
import { NoCentre } from "./NoCentre"
import { PlacePreview } from "./PlacePreview"

const RADIUS_PILLS = RADII.map((value: number) => ({
  value,
  label: radiusLabel(value),
}))
const EVERYTHING: NearbySearch = { radius: 3000, query: "", isSavedOnly: false }

export function NearbyScreen(): ReactElement {
  const { status, position, ask } = usePosition()
  const typed = useTypedArea(position)
  const [search, setSearch] = useState(EVERYTHING)
  const [wantsArea, setWantsArea] = useState(false)
  // Held here, so that it stays open when a fresh position replaces the results.
  const [previewed, setPreviewed] = useState<NearPlace>()
  useEffect(() => {
    if (status === "unasked") void ask()
  }, [status, ask])

  const change = (changes: Partial<NearbySearch>): void =>
    setSearch((last) => ({ ...last, ...changes }))

  async function locate(): Promise<Point | undefined> {
    const here = await locateOrSay()
    if (here) {
      typed.setText("")
      setWantsArea(false)
    }
    return here
  }

  const needsArea =
    wantsArea || typed.text !== "" || (!position && status !== "locating")
  const centre = typed.found ? typed.area : position
  return (
    <Screen scrolls={false}>
      {needsArea && (
        <Block style={styles.area}>
          <Field
            label="Area"
            placeholder="City or neighbourhood"
            value={typed.text}
            onChangeText={typed.setText}
            autoCorrect={false}
            autoFocus={wantsArea}
            enterKeyHint="search"
          />
        </Block>
      )}
      <SearchLine
        label="Search by name or food"
        placeholder="Name or food"
        value={search.query}
        onChangeText={(query) => change({ query })}
      >
        <PillButton
          role="checkbox"
          aria-checked={search.isSavedOnly}
          label="Saved only"
          icon="bookmark"
          isChosen={search.isSavedOnly}
          onPress={() => change({ isSavedOnly: !search.isSavedOnly })}
        />
      </SearchLine>
      <Pills
        label="Distance"
        pills={RADIUS_PILLS}
        value={search.radius}
        onChange={(radius) => change({ radius })}
      />
      {centre ? (
        <NearbyResults
          key={`${centre.lat} ${centre.lng}`}
          centre={centre}
          search={search}
          typed={typed}
          position={position}
          onChange={change}
          onLocate={locate}
          onPreview={setPreviewed}
          onOtherArea={needsArea ? undefined : () => setWantsArea(true)}
        />
      ) : (
        <NoCentre typed={typed} isLocating={status === "locating"} />
      )}
      {previewed && centre && (
        <PlacePreview
          {...previewed}
          centre={centre}
          onClose={() => setPreviewed(undefined)}
        />
      )}
    </Screen>
  )
}

const styles = StyleSheet.create({
  area: { paddingTop: SPACE.xs, paddingBottom: SPACE.sm },
})
