import {
  type ReactElement,
  useDeferredValue,
  useEffect,
  useLayoutEffect,
  useMemo,
  useState,
} from "react"
import { StyleSheet, View } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { UnfinishedVisits } from "@/app/visits/UnfinishedVisits"
import { Button } from "@/components/Button"
import { FloatingButton } from "@/components/FloatingButton"
import { Screen } from "@/components/Screen"
import { useLingering } from "@/hooks/useLingering"
import { useSaves } from "@/hooks/useRecords"

import { diaryOf, diarySearch, filtered, NO_FILTER } from "./diary-entries"
import { DiaryEmpty, NothingMatches } from "./DiaryEmpty"
import { DiaryFilters } from "./DiaryFilters"
import { DiaryList } from "./DiaryList"

/** By then the screen is drawn, and there is time to get the search ready. */
const SETTLED_MS = 500

export function DiaryScreen(): ReactElement {
  const stack = useStack()
  const saves = useSaves()
  const all = useMemo(() => diaryOf(saves), [saves])
  const [chosen, setChosen] = useState(NO_FILTER)
  const filter = useDeferredValue(chosen)
  const shown = useMemo(() => filtered(all, filter), [all, filter])
  const [isGrid, setGrid] = useState(false)
  const hasVisits = all.length > 0

  const isSettled = useLingering(hasVisits, SETTLED_MS)
  useEffect(
    () => (isSettled ? diarySearch.foldAhead(all) : undefined),
    [isSettled, all]
  )
  useLayoutEffect(() => {
    stack.setOptions({
      headerRight: () =>
        hasVisits && (
          <Button
            label={isGrid ? "Visits" : "Photos"}
            name={isGrid ? "Show visits" : "Show photos"}
            icon={isGrid ? "list" : "grid-outline"}
            variant="plain"
            onPress={() => setGrid(!isGrid)}
          />
        ),
    })
  }, [stack, isGrid, hasVisits])

  if (!hasVisits)
    return (
      <Screen>
        <UnfinishedVisits />
        <DiaryEmpty />
      </Screen>
    )
  return (
    <View style={styles.fill}>
      <Screen scrolls={false}>
        <DiaryFilters entries={all} value={chosen} onChange={setChosen} />
        {shown.length === 0 ? (
          <NothingMatches onClear={() => setChosen(NO_FILTER)} />
        ) : (
          <DiaryList
            // A new list starts at its top, and is read aloud in its order.
            key={JSON.stringify([filter, isGrid])}
            entries={shown}
            isGrid={isGrid}
            showsWholeNotes={filter.words !== ""}
          />
        )}
      </Screen>
      <FloatingButton
        label="Log a visit"
        onPress={() => stack.navigate("LogVisit")}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
})
