import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import type { Asking } from "@/actions/intake/look-up"
import { waitingLookup } from "@/actions/intake/lookup-queries"
import { sourceOf } from "@/app/intake/link-words"
import { useStack } from "@/app/navigation/routes"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { POCKET_ICONS } from "@/components/pocket-look"
import { Tappable } from "@/components/Tappable"
import { OVERLAY, SPACE, TAP } from "@/constants/theme"
import { useLookupQuery } from "@/hooks/intake/useLookup"
import { ask } from "@/utils/ask"
import { openOutside } from "@/utils/open-outside"
import { counted } from "@/utils/words"

import type { SavedVideo, WaitingVideo } from "./videos"

export const TILE_INSET = 5

export function SavedTile({ url, link, saves }: SavedVideo): ReactElement {
  const stack = useStack()
  const only = saves.length === 1 ? saves[0] : undefined
  async function openPlace(): Promise<void> {
    const saveId =
      only?.id ??
      (await ask({
        title: "Saved from this video",
        choices: saves.map(({ id, place, pocket }) => ({
          label: place.name,
          value: id,
          icon: POCKET_ICONS[pocket.kind],
        })),
      }))
    if (saveId) stack.navigate("PlaceDetail", { saveId })
  }
  return (
    <VideoTile
      url={url}
      words={link.title || link.description}
      cover={link.thumbnail_url}
      label={only?.place.name ?? counted(saves.length, "place")}
      onLabelPress={openPlace}
    />
  )
}

type WaitingTileProps = WaitingVideo & { near: Asking["near"] }

/** Its link is read only while it is on screen, in turn with To sort's rows. */
export function WaitingTile({
  url,
  share,
  near,
}: WaitingTileProps): ReactElement {
  const stack = useStack()
  const page = useLookupQuery(waitingLookup(share, near)).data?.page
  return (
    <VideoTile
      url={url}
      words={page?.title || page?.description || share.text}
      cover={page?.thumbnail_path}
      label="Find its place"
      tone="accent"
      onLabelPress={() => stack.push("Intake", { shareId: share.id })}
    />
  )
}

type VideoTileProps = {
  url: string
  words: string | null
  cover?: string | null
  label: string
  tone?: "accent"
  onLabelPress: () => void
}

function VideoTile({
  url,
  words,
  cover,
  label,
  tone,
  onLabelPress,
}: VideoTileProps): ReactElement {
  const source = sourceOf(url)
  const caption = words || source.name
  return (
    <View style={styles.tile}>
      <Tappable
        role="link"
        aria-label={`Open on ${source.name}: ${caption}`}
        onPress={() => openOutside(url)}
      >
        <ServerPicture path={cover} icon={source.icon} style={styles.picture}>
          <View style={styles.band}>
            <Icon name="play" size={14} color={OVERLAY.white} />
            <AppText variant="small" numberOfLines={2} style={styles.caption}>
              {caption}
            </AppText>
          </View>
        </ServerPicture>
      </Tappable>
      <Tappable aria-label={label} onPress={onLabelPress} style={styles.place}>
        <AppText
          variant="label"
          tone={tone}
          numberOfLines={1}
          style={styles.name}
        >
          {label}
        </AppText>
        <Icon name="chevron-forward" size={14} />
      </Tappable>
    </View>
  )
}

const styles = StyleSheet.create({
  tile: { paddingHorizontal: TILE_INSET, paddingTop: SPACE.xs },
  picture: { aspectRatio: 3 / 4 },
  band: {
    position: "absolute",
    left: 0,
    right: 0,
    bottom: 0,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    padding: SPACE.sm,
    backgroundColor: OVERLAY.scrim,
  },
  caption: { flex: 1, color: OVERLAY.white },
  place: { minHeight: TAP, flexDirection: "row", alignItems: "center", gap: 2 },
  name: { flexShrink: 1 },
})
