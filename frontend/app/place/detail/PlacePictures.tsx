import type { VideoLink } from "@pocketlist/contract/records"
import { type ReactElement, useMemo, useState } from "react"
import { FlatList, StyleSheet, useWindowDimensions, View } from "react-native"

import { sourceOf } from "@/app/intake/link-words"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { PhotoViewer } from "@/app/visits/PhotoViewer"
import { usePhotoUri } from "@/app/visits/usePhotoUri"
import { Picture } from "@/components/Picture"
import { PictureLabel } from "@/components/PictureLabel"
import { Tappable } from "@/components/Tappable"
import { RADIUS, SPACE } from "@/constants/theme"
import { useLinkPreview } from "@/hooks/useLinkPreview"
import type { SaveSummary } from "@/hooks/useRecords"
import { openOutside } from "@/utils/open-outside"
import { counted } from "@/utils/words"

type Frame = { width: number; height: number }

const WIDEST = 480
/** So much of the next photo shows, to say that there are more. */
const PEEK = 22

function useFrame(peek = 0): Frame {
  const window = useWindowDimensions()
  const width = Math.min(WIDEST, window.width - 2 * SPACE.edge)
  const height = Math.round(Math.min(width * 0.75, window.height * 0.4))
  return { width: width - peek, height }
}

/** The food, first and large: the user's photos, else the video's cover, else nothing. */
export function PlacePictures({
  save: { visits, links },
}: {
  save: SaveSummary
}): ReactElement | null {
  const fileIds = useMemo(() => {
    const all = visits.flatMap(({ photos }) => photos)
    return [...new Set(all.map(({ file_id }) => file_id))]
  }, [visits])
  if (fileIds.length > 0) return <Photos fileIds={fileIds} />
  const link = links.find(({ thumbnail_url }) => thumbnail_url) ?? links[0]
  return link ? <Cover key={link.id} link={link} /> : null
}

function Photos({ fileIds }: { fileIds: string[] }): ReactElement {
  const count = fileIds.length
  const frame = useFrame(count > 1 ? PEEK : 0)
  const step = frame.width + SPACE.sm
  const [viewed, setViewed] = useState<number>()
  return (
    <View style={styles.pictures}>
      <FlatList
        horizontal
        data={fileIds}
        keyExtractor={(fileId) => fileId}
        renderItem={({ item, index }) => (
          <View style={styles.slide}>
            <Tappable
              aria-label={`Open photo ${index + 1} of ${count}`}
              onPress={() => setViewed(index)}
            >
              <Photo fileId={item} frame={frame} />
            </Tappable>
            {index === 0 && count > 1 && (
              <PictureLabel icon="images" label={counted(count, "photo")} />
            )}
          </View>
        )}
        getItemLayout={(_, index) => ({
          index,
          length: step,
          offset: step * index,
        })}
        initialNumToRender={2}
        windowSize={3}
        snapToInterval={step}
        decelerationRate="fast"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.slides}
      />
      {viewed !== undefined && (
        <PhotoViewer
          fileIds={fileIds}
          first={viewed}
          onClose={() => setViewed(undefined)}
        />
      )}
    </View>
  )
}

type PhotoProps = { fileId: string; frame: Frame }

function Photo({ fileId, frame }: PhotoProps): ReactElement {
  return (
    <Picture
      uri={usePhotoUri(fileId)}
      subject={fileId}
      style={[styles.frame, frame]}
    />
  )
}

function Cover({ link }: { link: VideoLink }): ReactElement | null {
  const frame = useFrame()
  const { thumbnail } = useLinkPreview(link)
  if (!thumbnail) return null
  const label = `Watch on ${sourceOf(link.url).name}`
  return (
    <Tappable
      aria-label={label}
      onPress={() => openOutside(link.url)}
      style={[styles.pictures, styles.cover]}
    >
      <ServerPicture path={thumbnail} style={[styles.frame, frame]}>
        <PictureLabel icon="play" label={label} />
      </ServerPicture>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  pictures: { marginBottom: 10 },
  slides: { paddingLeft: SPACE.edge, paddingRight: SPACE.edge - SPACE.sm },
  slide: { marginRight: SPACE.sm },
  cover: { alignSelf: "flex-start", marginHorizontal: SPACE.edge },
  frame: { borderRadius: RADIUS.sheet },
})
