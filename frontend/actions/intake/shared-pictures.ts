import {
  pictures as pictureCalls,
  type PictureText,
} from "@pocketlist/contract/api/pictures"
import { LIMITS } from "@pocketlist/contract/limits"
import { launchImageLibraryAsync } from "expo-image-picker"
import pLimit from "p-limit"
import { createStore } from "zustand"

import { call } from "@/api/client"
import { readPhotoFacts } from "@/api/photos/photo-facts"
import { preparePhoto } from "@/api/photos/photo-picker"
import { files } from "@/database/files"
import { GUEST, local } from "@/database/store"
import { newId } from "@/utils/ids"

import {
  editIntake,
  intakeKey,
  readIntake,
  SharedPicture,
  type ShareName,
} from "./intake-draft"
import { takeFrames } from "./platform/video-frames"

/** A file that was shared, picked or pasted. */
export type SharedFile = { uri: string; isVideo: boolean }

/** As parts of a video's length. A name is most often laid over its start or its end. */
const FRAMES_AT = [0.02, 0.12, 0.35, 0.65, 0.95]
const FRAME_SIDE = 1280
/** The server's first reading also loads its model. */
export const PATIENT = { timeout: 60_000 }

/** The key of the intake whose files are being made into pictures. */
export const preparingFor = createStore<string | undefined>(() => undefined)

const account = (): string => local.getState().account
const picturesOf = (share: ShareName): SharedPicture[] =>
  readIntake(share).pictures ?? []

async function stillsOf({ uri, isVideo }: SharedFile): Promise<string[]> {
  try {
    return isVideo
      ? await takeFrames(uri, FRAMES_AT, FRAME_SIDE)
      : [await preparePhoto({ uri })]
  } catch {
    throw new Error(
      `Couldn't open that file as a ${isVideo ? "video" : "picture"}.`
    )
  }
}

async function keep(
  share: ShareName,
  uri: string,
  { source, facts }: Omit<SharedPicture, "id">
): Promise<void> {
  const id = newId()
  // Signed out there are no drafts, so the file's name says what it belongs to.
  if (account() === GUEST)
    return files.copyIn(GUEST, [share.id, source, id].join("_"), uri)
  if (picturesOf(share).length >= LIMITS.picturesPerPost)
    throw new Error(
      `At most ${LIMITS.picturesPerPost} pictures are read for one place.`
    )
  await files.copyIn(account(), id, uri)
  await editIntake(share, {
    pictures: [...picturesOf(share), { id, source, facts }],
  })
}

const inTurn = pLimit(1)

/** Keeps each picture, and a few frames of each video, with the share until it is sorted. */
export async function addFiles(
  share: ShareName,
  shared: SharedFile[]
): Promise<void> {
  preparingFor.setState(intakeKey(share), true)
  await inTurn(async () => {
    for (const file of shared) {
      if (file.isVideo) await editIntake(share, { isVideoFile: true })
      const picture = file.isVideo
        ? { source: "frame" as const }
        : { source: "upload" as const, facts: await readPhotoFacts(file.uri) }
      for (const uri of await stillsOf(file)) await keep(share, uri, picture)
    }
  }).finally(() => preparingFor.setState(undefined, true))
}

export function movePictures(from: ShareName, to: ShareName): Promise<void> {
  return inTurn(async () => {
    await editIntake(to, { pictures: [...picturesOf(to), ...picturesOf(from)] })
    await editIntake(from, { pictures: [] })
  })
}

/** The system's library picker needs no permission: it hands over only what was chosen. */
export async function chooseFiles(): Promise<SharedFile[]> {
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: ["images", "videos"],
  })
  return (assets ?? []).map(({ uri, type }) => ({
    uri,
    isVideo: type === "video",
  }))
}

/** Hands the pictures that were shared while signed out to the account that has their shares. */
export async function adoptPictures(): Promise<void> {
  for (const name of await files.list(GUEST)) {
    const [id = "", source] = name.split("_")
    const uri = await files.uriOf(GUEST, name)
    if (uri)
      await keep({ id, url: null }, uri, SharedPicture.parse({ id, source }))
    await files.remove(GUEST, [name])
  }
}

export const pictureUri = (id: string): Promise<string | undefined> =>
  files.uriOf(account(), id)

export const removePictures = (pictures: SharedPicture[]): Promise<void> =>
  files.remove(
    account(),
    pictures.map(({ id }) => id)
  )

export async function dropPictures(share: ShareName): Promise<void> {
  const pictures = picturesOf(share)
  await editIntake(share, { pictures: [], isVideoFile: false })
  await removePictures(pictures)
}

/** Sends the pictures that have not been read yet, one after another. */
export async function readPictures(share: ShareName): Promise<PictureText[]> {
  for (const { id, source } of picturesOf(share).filter(({ text }) => !text)) {
    const uri = await pictureUri(id)
    if (!uri) throw new Error("The picture is no longer on this phone.")
    const form = new FormData()
    form.append("source", source)
    form.append("file", await files.formPart(uri))
    const read = await call(pictureCalls.read, {}, { form, ...PATIENT })
    // It may have been removed, or its share sorted, in the meantime.
    const now = picturesOf(share)
    if (!now.some((picture) => picture.id === id)) break
    await editIntake(share, {
      pictures: now.map((picture) =>
        picture.id === id ? { ...picture, text: read.pictures[0] } : picture
      ),
    })
  }
  return picturesOf(share).flatMap(({ text }) => text ?? [])
}
