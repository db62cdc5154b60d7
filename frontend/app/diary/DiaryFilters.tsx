import { type ReactElement, useMemo, useState } from "react"
import { StyleSheet, View } from "react-native"

import { Block } from "@/components/Block"
import { OptionRow } from "@/components/OptionRow"
import { PillButton } from "@/components/PillButton"
import { SearchBox } from "@/components/SearchBox"
import { Sheet } from "@/components/Sheet"
import { SPACE } from "@/constants/theme"
import { wordSearch } from "@/utils/word-search"
import { counted } from "@/utils/words"

import {
  areasOf,
  type DiaryEntry,
  type DiaryFilter,
  STAR_RANGES,
  type VisitedArea,
} from "./diary-entries"

type DiaryFiltersProps = {
  entries: DiaryEntry[]
  value: DiaryFilter
  onChange: (filter: DiaryFilter) => void
}

const ANY_STARS = "Any stars"
const ANYWHERE = "Anywhere"

export function DiaryFilters({
  entries,
  value,
  onChange,
}: DiaryFiltersProps): ReactElement {
  const [open, setOpen] = useState<"stars" | "area">()
  const close = (): void => setOpen(undefined)
  function choose(changes: Partial<DiaryFilter>): void {
    close()
    onChange({ ...value, ...changes })
  }
  const stars = value.stars?.label ?? ANY_STARS
  const area = value.area ?? ANYWHERE
  return (
    <View style={styles.filters}>
      <SearchBox
        label="Search your visits"
        value={value.words}
        onChangeText={(words) => choose({ words })}
      />
      <View style={styles.pills}>
        <PillButton
          label={value.stars?.label ?? "Stars"}
          aria-label={`Stars: ${stars}`}
          icon="star"
          opensMenu
          isChosen={value.stars !== undefined}
          onPress={() => setOpen("stars")}
        />
        <PillButton
          label={value.area ?? "Area"}
          aria-label={`Area: ${area}`}
          icon="location"
          opensMenu
          isChosen={value.area !== undefined}
          onPress={() => setOpen("area")}
        />
      </View>
      {open === "stars" && (
        <Sheet title="Stars" onClose={close}>
          {[undefined, ...STAR_RANGES].map((range) => (
            <OptionRow
              key={range?.label ?? ANY_STARS}
              label={range?.label ?? ANY_STARS}
              isChosen={range === value.stars}
              onPress={() => choose({ stars: range })}
            />
          ))}
        </Sheet>
      )}
      {open === "area" && (
        <Sheet title="Area" onClose={close}>
          <Areas entries={entries} value={value} onChange={choose} />
        </Sheet>
      )}
    </View>
  )
}

/** A traveller's other areas are found by typing. */
const MOST_AREAS = 20

const areaSearch = wordSearch(({ name }: VisitedArea) => [name])

function Areas({ entries, value, onChange }: DiaryFiltersProps): ReactElement {
  const areas = useMemo(() => areasOf(entries), [entries])
  const [typed, setTyped] = useState("")
  return (
    <>
      {areas.length > MOST_AREAS && (
        <Block>
          <SearchBox
            label={`Search ${counted(areas.length, "area")}`}
            value={typed}
            onChangeText={setTyped}
          />
        </Block>
      )}
      <OptionRow
        label={ANYWHERE}
        isChosen={value.area === undefined}
        onPress={() => onChange({ ...value, area: undefined })}
      />
      {areaSearch
        .find(areas, typed)
        .slice(0, MOST_AREAS)
        .map(({ name, visits }) => (
          <OptionRow
            key={name}
            label={name}
            note={counted(visits, "visit")}
            isChosen={name === value.area}
            onPress={() => onChange({ ...value, area: name })}
          />
        ))}
    </>
  )
}

const styles = StyleSheet.create({
  filters: { gap: SPACE.xs, paddingHorizontal: SPACE.edge },
  pills: { flexDirection: "row", flexWrap: "wrap", columnGap: 6 },
})
