import { FlashList } from "@shopify/flash-list"
import { type ReactElement, useMemo, useState } from "react"
import { StyleSheet, useWindowDimensions } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { FirstSync } from "@/app/shared/FirstSync"
import { Button } from "@/components/Button"
import { type Pill, Pills } from "@/components/Pills"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { SPACE } from "@/constants/theme"
import { useNear } from "@/hooks/intake/useLookup"
import { useHasSynced, useSaves, useShares } from "@/hooks/useRecords"

import { type Video, videosIn } from "./videos"
import { SavedTile, TILE_INSET, WaitingTile } from "./VideoTile"

const TILE_WIDTH = 170

type Tab = Video["kind"] | "all"
const TABS: Pill<Tab>[] = [
  { value: "all", label: "All" },
  { value: "saved", label: "Saved" },
  { value: "waiting", label: "To sort" },
]

export function VideosScreen(): ReactElement {
  const saves = useSaves()
  const shares = useShares()
  const near = useNear()
  const { width } = useWindowDimensions()
  const [chosen, setChosen] = useState<Tab>("all")
  const videos = useMemo(() => videosIn(saves, shares), [saves, shares])
  const isMixed = videos.some(({ kind }) => kind !== videos[0]?.kind)
  const tab = isMixed ? chosen : "all"
  const shown = useMemo(
    () => videos.filter(({ kind }) => tab === "all" || kind === tab),
    [videos, tab]
  )

  if (videos.length === 0)
    return (
      <Screen>
        <NoVideos />
      </Screen>
    )
  return (
    <Screen scrolls={false}>
      {isMixed && (
        <Pills
          kind="tab"
          label="Videos"
          pills={TABS}
          value={tab}
          onChange={setChosen}
        />
      )}
      <FlashList
        key={tab}
        data={shown}
        numColumns={Math.max(2, Math.floor(width / TILE_WIDTH))}
        keyExtractor={({ identity }) => identity}
        getItemType={({ kind }) => kind}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={styles.grid}
        renderItem={({ item }) =>
          item.kind === "saved" ? (
            <SavedTile {...item} />
          ) : (
            <WaitingTile {...item} near={near} />
          )
        }
      />
    </Screen>
  )
}

function NoVideos(): ReactElement {
  const stack = useStack()
  if (!useHasSynced()) return <FirstSync of="videos" />
  return (
    <StateView
      icon="play-circle-outline"
      title="No videos yet"
      message="Share a food video to Pocketlist, and it stays here with its place."
    >
      <Button label="Paste a link" onPress={() => stack.navigate("AddPlace")} />
    </StateView>
  )
}

const styles = StyleSheet.create({
  grid: { paddingHorizontal: SPACE.edge - TILE_INSET },
})
