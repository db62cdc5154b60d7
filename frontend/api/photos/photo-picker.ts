import { LIMITS } from "@pocketlist/contract/limits"
import {
  ImageManipulator,
  type ImageManipulatorContext,
  SaveFormat,
} from "expo-image-manipulator"
import * as Picker from "expo-image-picker"
import { openSettings } from "expo-linking"
import pLimit from "p-limit"
import { Platform } from "react-native"
import * as z from "zod"

import { confirm } from "@/utils/ask"

export type PhotoSource = "camera" | "library"

/** An image as a picker or a share hands it over: of any size and format, and with its metadata. */
export const PhotoFile = z.object({
  uri: z.string(),
  width: z.number().optional(),
  height: z.number().optional(),
})
export type PhotoFile = z.infer<typeof PhotoFile>

type Size = Omit<PhotoFile, "uri">

const QUALITY = 0.8

/** Gives none if the user backs out. It tells the user itself about a refused permission. */
export async function pickFiles(
  source: PhotoSource,
  max: number
): Promise<PhotoFile[]> {
  const isCamera = source === "camera"
  if (isCamera && !(await Picker.requestCameraPermissionsAsync()).granted)
    return explainRefusal(source, "Camera")
  try {
    return filesOf(await (isCamera ? takePhoto() : choosePhotos(max)))
  } catch (error) {
    const { code } = error as { code?: string }
    if (!code?.includes("PERMISSION")) throw error
    // Before Android 10 the camera asks for storage as well.
    return explainRefusal(source, isCamera ? "Storage" : "Photos")
  }
}

/** What was picked while Android, short of memory, had ended the app's activity. */
export async function recoverPickedFiles(): Promise<PhotoFile[]> {
  const result = await Picker.getPendingResultAsync()
  return result && "assets" in result ? filesOf(result) : []
}

/** Picks, and gives the local URIs of the prepared photos. */
export async function pickPhotos(
  source: PhotoSource,
  max: number
): Promise<string[]> {
  const files = await pickFiles(source, max)
  return Promise.all(files.slice(0, max).map(preparePhoto))
}

function filesOf({ assets }: Picker.ImagePickerResult): PhotoFile[] {
  return PhotoFile.array().parse(assets ?? [])
}

/** The system's library picker hands over only what was chosen, so no permission is asked for first. */
function choosePhotos(max: number): Promise<Picker.ImagePickerResult> {
  return Picker.launchImageLibraryAsync({
    mediaTypes: "images",
    allowsMultipleSelection: max > 1,
    selectionLimit: max,
    orderedSelection: true,
  })
}

function takePhoto(): Promise<Picker.ImagePickerResult> {
  return Picker.launchCameraAsync({ mediaTypes: "images" })
}

const REFUSALS = {
  camera: {
    title: "Pocketlist can't use the camera",
    otherWay: "You can still choose photos from your library.",
  },
  library: {
    title: "Pocketlist can't open your photos",
    otherWay: "You can still take photos with the camera.",
  },
}

async function explainRefusal(
  source: PhotoSource,
  permission: string
): Promise<[]> {
  const { title, otherWay } = REFUSALS[source]
  const wantsSettings = await confirm({
    title,
    message: `To change that, open Settings and allow ${permission} for Pocketlist. ${otherWay}`,
    action: "Open Settings",
  })
  if (wantsSettings) await openSettings()
  return []
}

// A decoded photo takes about 50 MB.
const oneAtATime = pLimit(1)

/** Gives the local URI of an upright copy within the size limit, with no metadata. */
export function preparePhoto(file: PhotoFile): Promise<string> {
  return oneAtATime(encodeAfresh, file).catch((cause: unknown) => {
    throw new Error("Couldn't read that file as a photo.", { cause })
  })
}

/** Decoding applies the rotation, and encoding drops the metadata, whatever the file's real format. */
async function encodeAfresh(file: PhotoFile): Promise<string> {
  const context = ImageManipulator.manipulate(file.uri)
  let image = await fitted(context, file).renderAsync()
  // Some pickers report no size, or a rotated photo's sides swapped. The pixels have the last word.
  if (isTooLarge(image) || !file.width)
    image = await fitted(context, image).renderAsync()
  // Android can't lay a picture on white, and its JPEG turns clear pixels black. WebP keeps them for the server to whiten.
  const mayBeClear =
    Platform.OS === "android" && /\.(png|webp|gif)$/i.test(file.uri)
  const { uri } = await image.saveAsync({
    format: mayBeClear ? SaveFormat.WEBP : SaveFormat.JPEG,
    compress: QUALITY,
  })
  image.release()
  context.release()
  return uri
}

function isTooLarge({ width = 0, height = 0 }: Size): boolean {
  return Math.max(width, height) > LIMITS.photoSide
}

/** Within the size limit, and in a browser laid on white, as iOS does by itself. */
function fitted(
  context: ImageManipulatorContext,
  { width = 0, height = 0 }: Size
): ImageManipulatorContext {
  const scale = Math.min(1, LIMITS.photoSide / Math.max(width, height))
  if (scale < 1)
    context.resize({ [width >= height ? "width" : "height"]: LIMITS.photoSide })
  if (Platform.OS !== "web" || width === 0) return context
  return context.extent({
    backgroundColor: "white",
    width: Math.round(width * scale),
    height: Math.round(height * scale),
  })
}
