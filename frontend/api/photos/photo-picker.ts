import { LIMITS } from "@pocketlist/contract/limits"
import {
  ImageManipulator,
  type ImageManipulatorContext,
  SaveFormat,
} from "expo-image-manipulator"
import * as Picker from "expo-image-picker"
import { openSettings } from "expo-linking"

import { confirm } from "@/utils/ask"
import { notify } from "@/utils/notify"
import { counted } from "@/utils/words"

export type PhotoSource = "camera" | "library"
type Size = { width: number; height: number }

const JPEG_QUALITY = 0.8

/** Called with each photo as soon as it is ready, before the next is begun. */
export type OnPhoto = (uri: string) => Promise<void>

/**
 * Gives the local URIs of upright JPEGs within the size limit, with no metadata; none if the user backs out.
 * It tells the user itself about a refused permission, and about files that it left out.
 */
export async function pickPhotos(
  source: PhotoSource,
  max: number,
  onPhoto?: OnPhoto
): Promise<string[]> {
  const assets = await (source === "camera" ? takePhoto() : choosePhotos(max))
  return prepareAll(assets, max, onPhoto)
}

/** What was picked while Android, short of memory, had ended the app's activity. */
export async function recoverPickedPhotos(
  max: number,
  onPhoto: OnPhoto
): Promise<string[]> {
  const result = await Picker.getPendingResultAsync()
  const assets = result && "assets" in result ? result.assets : null
  return prepareAll(assets ?? [], max, onPhoto)
}

/** The system's library picker needs no permission: it hands over only what was chosen. */
async function choosePhotos(max: number): Promise<Picker.ImagePickerAsset[]> {
  const { assets } = await Picker.launchImageLibraryAsync({
    mediaTypes: "images",
    allowsMultipleSelection: max > 1,
    selectionLimit: max,
    orderedSelection: true,
  })
  return assets ?? []
}

async function takePhoto(): Promise<Picker.ImagePickerAsset[]> {
  if (!(await Picker.requestCameraPermissionsAsync()).granted)
    return explainRefusal("Camera")
  try {
    const { assets } = await Picker.launchCameraAsync({ mediaTypes: "images" })
    return assets ?? []
  } catch (error) {
    // Before Android 10 the camera asks for storage as well.
    const { code } = error as { code?: string }
    if (code !== "ERR_USER_REJECTED_PERMISSIONS") throw error
    return explainRefusal("Storage")
  }
}

async function explainRefusal(permission: string): Promise<[]> {
  const wantsSettings = await confirm({
    title: "Pocketlist can't use the camera",
    message: `To take photos here, open Settings and allow ${permission} for Pocketlist. You can still choose photos from your library.`,
    action: "Open Settings",
  })
  if (wantsSettings) await openSettings()
  return []
}

async function prepareAll(
  assets: Picker.ImagePickerAsset[],
  max: number,
  onPhoto?: OnPhoto
): Promise<string[]> {
  const uris: string[] = []
  let unreadable = 0
  // One at a time, since a decoded photo takes about 50 MB.
  for (const asset of assets) {
    if (uris.length >= max) break
    const uri = await prepare(asset).catch(() => undefined)
    if (uri) {
      uris.push(uri)
      await onPhoto?.(uri)
    } else unreadable++
  }
  const surplus = assets.length - uris.length - unreadable
  const remarks = [
    unreadable > 0 &&
      `Couldn't read ${counted(unreadable, "file")} as a photo.`,
    surplus > 0 && `There was no room for ${counted(surplus, "more photo")}.`,
  ].filter(Boolean)
  if (remarks.length > 0) notify(remarks.join(" "))
  return uris
}

/** Decoding applies the rotation, and encoding afresh drops the metadata, whatever the file's real format. */
async function prepare(asset: Picker.ImagePickerAsset): Promise<string> {
  const context = ImageManipulator.manipulate(asset.uri)
  let image = await shrunk(context, asset).renderAsync()
  // Some pickers report no size, or a rotated photo's sides swapped. The pixels have the last word.
  if (isTooLarge(image)) image = await shrunk(context, image).renderAsync()
  const { uri } = await image.saveAsync({
    format: SaveFormat.JPEG,
    compress: JPEG_QUALITY,
  })
  image.release()
  context.release()
  return uri
}

function isTooLarge({ width, height }: Size): boolean {
  return Math.max(width, height) > LIMITS.photoSide
}

function shrunk(
  context: ImageManipulatorContext,
  size: Size
): ImageManipulatorContext {
  if (!isTooLarge(size)) return context
  return context.resize(
    size.width >= size.height
      ? { width: LIMITS.photoSide }
      : { height: LIMITS.photoSide }
  )
}
