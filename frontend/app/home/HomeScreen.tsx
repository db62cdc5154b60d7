import { FlashList } from "@shopify/flash-list"
import {
  type ReactElement,
  useCallback,
  useDeferredValue,
  useEffect,
  useLayoutEffect,
  useMemo,
  useState,
} from "react"
import { ScrollView, StyleSheet, View } from "react-native"

import { ImportRow } from "@/app/imports/ImportRow"
import { useStack } from "@/app/navigation/routes"
import { PocketNameSheet } from "@/app/settings/PocketNameSheet"
import { StalledSync } from "@/app/shared/FirstSync"
import { UnfinishedVisits } from "@/app/visits/UnfinishedVisits"
import { FLOATING_CLEARANCE, FloatingButton } from "@/components/FloatingButton"
import { Icon } from "@/components/Icon"
import { IconButton } from "@/components/IconButton"
import { Pills } from "@/components/Pills"
import { pocketPills } from "@/components/pocket-look"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SearchLine } from "@/components/SearchLine"
import { SPACE, useTheme } from "@/constants/theme"
import { foldAhead } from "@/database/save-search"
import { usePosition } from "@/hooks/usePosition"
import {
  type SaveSummary,
  usePockets,
  useSaves,
  useShares,
} from "@/hooks/useRecords"
import { counted } from "@/utils/words"

import { HomeEmpty } from "./HomeEmpty"
import { OrderMenu } from "./OrderMenu"
import { SaveRow } from "./SaveRow"
import { shownSaves } from "./shown-saves"
import { SyncLine } from "./SyncLine"
import { useOrder } from "./useOrder"
import { useSaveMenu } from "./useSaveMenu"

const ALL = "all"

export function HomeScreen(): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const pockets = usePockets()
  const saves = useSaves()
  const [tab, setTab] = useState(ALL)
  const [typed, setTyped] = useState("")
  const [isNaming, setNaming] = useState(false)
  const [isFiltering, setFiltering] = useState(false)
  const filter = useDeferredValue(typed.trim())
  const pocket = pockets.find(({ id }) => id === tab)
  const pocketId = pocket?.id
  const { position } = usePosition()
  const ordering = useOrder(position)
  const { order } = ordering
  const shown = useMemo(
    () => shownSaves(saves, { pocket, filter, order, position }),
    [saves, pocket, filter, order, position]
  )
  useEffect(
    () => (isFiltering ? foldAhead(saves) : undefined),
    [isFiltering, saves]
  )
  const openMenu = useSaveMenu()
  const open = useCallback(
    ({ id }: SaveSummary) => stack.navigate("PlaceDetail", { saveId: id }),
    [stack]
  )

  useLayoutEffect(() => {
    stack.setOptions({
      headerRight: () => (
        <View style={styles.actions}>
          <IconButton
            icon="map-outline"
            label="Show on the map"
            onPress={() =>
              stack.navigate("FoodMap", pocketId ? { pocketId } : undefined)
            }
          />
        </View>
      ),
    })
  }, [stack, pocketId])

  return (
    <View style={styles.fill}>
      <Screen scrolls={false}>
        {(saves.length > 0 || typed !== "") && (
          <SearchLine
            label="Filter your places"
            value={typed}
            onChangeText={setTyped}
            onFocus={() => setFiltering(true)}
            onBlur={() => setFiltering(false)}
          >
            <OrderMenu {...ordering} />
          </SearchLine>
        )}
        <Pills
          kind="tab"
          label="Pockets"
          pills={[{ value: ALL, label: "All" }, ...pocketPills(theme, pockets)]}
          value={pocketId ?? ALL}
          onChange={setTab}
        >
          <IconButton
            icon="add-circle-outline"
            label="New pocket"
            color={theme.muted}
            onPress={() => setNaming(true)}
          />
        </Pills>
        <SyncLine />
        {shown.length > 0 && <StalledSync />}
        <ImportRow />
        <ToSortRow />
        <UnfinishedVisits />
        {shown.length === 0 ? (
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.list, styles.empty]}
          >
            <HomeEmpty pocket={pocket} filter={filter} />
          </ScrollView>
        ) : (
          <FlashList
            // A new list, since recycled rows would be read aloud in their old order.
            key={`${pocketId} ${order} ${filter}`}
            data={shown}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => (
              <SaveRow
                summary={item}
                position={position}
                onOpen={open}
                onMenu={openMenu}
              />
            )}
            maintainVisibleContentPosition={{ disabled: true }}
            keyboardShouldPersistTaps="handled"
            keyboardDismissMode="on-drag"
            contentContainerStyle={styles.list}
          />
        )}
      </Screen>
      <FloatingButton
        label="Save"
        second={{
          label: "Log a visit",
          icon: "restaurant",
          onPress: () => stack.navigate("LogVisit"),
        }}
        onPress={() =>
          stack.navigate("AddPlace", pocketId ? { pocketId } : undefined)
        }
      />
      {isNaming && (
        <PocketNameSheet onClose={() => setNaming(false)} onSaved={setTab} />
      )}
    </View>
  )
}

function ToSortRow(): ReactElement | null {
  const theme = useTheme()
  const stack = useStack()
  const { length } = useShares()
  if (length === 0) return null
  return (
    <Row
      title={`To sort (${length})`}
      subtitle={`${counted(length, "shared link")} waiting for a place`}
      leading={
        <Icon name="file-tray-full-outline" size={26} color={theme.accent} />
      }
      accessory={<Icon name="chevron-forward" size={18} />}
      onPress={() => stack.navigate("ToSort")}
    />
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  actions: { flexDirection: "row", marginRight: SPACE.xs },
  empty: { flexGrow: 1 },
  list: { paddingBottom: FLOATING_CLEARANCE },
})
