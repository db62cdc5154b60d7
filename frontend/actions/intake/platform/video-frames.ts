import { ImageManipulator } from "expo-image-manipulator"
import { createVideoPlayer, type VideoPlayer } from "expo-video"

function loaded(player: VideoPlayer, uri: string): Promise<void> {
  return new Promise((resolve, reject) => {
    player.addListener("statusChange", ({ status, error }) => {
      if (status === "readyToPlay") resolve()
      if (status === "error") reject(error)
    })
    player.replaceAsync(uri).catch(reject)
  })
}

/** The URIs of JPEGs taken at these parts of the video's length, none wider or taller than `side`. */
export async function takeFrames(
  uri: string,
  parts: number[],
  side: number
): Promise<string[]> {
  const player = createVideoPlayer(null)
  try {
    await loaded(player, uri)
    const frames = await player.generateThumbnailsAsync(
      parts.map((part) => part * player.duration),
      { maxWidth: side, maxHeight: side }
    )
    return await Promise.all(
      frames.map(async (frame) => {
        const image = await ImageManipulator.manipulate(frame).renderAsync()
        return (await image.saveAsync({ compress: 0.8 })).uri
      })
    )
  } finally {
    player.release()
  }
}
