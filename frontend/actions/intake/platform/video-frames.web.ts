import type { takeFrames as onPhone } from "./video-frames"

export const takeFrames: typeof onPhone = async (uri, parts, side) => {
  const video = Object.assign(document.createElement("video"), {
    src: uri,
    preload: "auto",
  })
  const once = (event: string) =>
    new Promise((resolve, reject) => {
      video.addEventListener(event, resolve, { once: true })
      video.onerror = reject
    })
  await once("loadedmetadata")
  // A recording made in a browser tells its length only once its end is reached.
  if (video.duration === Infinity) {
    video.currentTime = Number.MAX_SAFE_INTEGER
    await once("seeked")
  }
  const { videoWidth, videoHeight } = video
  const scale = Math.min(1, side / Math.max(videoWidth, videoHeight))
  const size = { width: videoWidth * scale, height: videoHeight * scale }
  const canvas = Object.assign(document.createElement("canvas"), size)
  const frames: string[] = []
  for (const part of parts) {
    video.currentTime = part * video.duration
    await once("seeked")
    canvas.getContext("2d")?.drawImage(video, 0, 0, size.width, size.height)
    frames.push(canvas.toDataURL("image/jpeg"))
  }
  return frames
}
