import * as z from "zod"

import { attempt } from "@/actions/attempt"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { type PhotoFacts, readPhotoFacts } from "@/api/photos/photo-facts"
import {
  type PhotoFile,
  pickFiles,
  recoverPickedFiles,
} from "@/api/photos/photo-picker"
import { cachedValues } from "@/database/drafts"
import { local } from "@/database/store"
import type { Tables } from "@/database/tables"

import { takeInPhotos } from "./draft-photos"
import { splitIntoMeals } from "./split-meals"
import {
  blankContent,
  dayTaken,
  DraftContent,
  type VisitDraft,
} from "./visit-draft"
import {
  draftAt,
  draftsIn,
  type EditorParams,
  keepVisitDraft,
} from "./visit-drafts"

/** A visit that photos have begun, and that waits for its place. */
const Meal = DraftContent.required({ meal: true }).extend({
  place: z.undefined().optional(),
})
export type Meal = z.infer<typeof Meal>

const MOST_PHOTOS_AT_ONCE = 200

/** In the order in which they are offered. */
export function mealsIn(table: Tables["drafts"]): Meal[] {
  return draftsIn(table, Meal).sort(
    (a, b) => b.meal.pickedAt - a.meal.pickedAt || a.meal.number - b.meal.number
  )
}

/** The next that waits of those that were picked together with a draft's photos. */
export function mealAfter({ id, meal }: DraftContent): Meal | undefined {
  return mealsIn(local.getState().tables.drafts).find(
    (other) => other.id !== id && other.meal.pickedAt === meal?.pickedAt
  )
}

type BegunMeals = {
  /** The first, to open Log a visit with. */
  mealId: string
  /** Resolves when the app has its own copies, and the given files may go. It rejects if they can't be stored. */
  kept: Promise<void>
}

/** Splits images into meals, each kept as a draft. An image that has already lost its metadata may bring its `facts`. */
export async function beginMeals(
  files: (PhotoFile & { facts?: PhotoFacts })[]
): Promise<BegunMeals> {
  const photos = []
  for (const { facts, ...file } of files)
    photos.push({ file, facts: facts ?? (await readPhotoFacts(file.uri)) })
  const pickedAt = Date.now()
  const meals = splitIntoMeals(photos).map(
    ({ photos: own, ...facts }, at, { length }): Meal => {
      const blank = blankContent()
      const visited_on = dayTaken(facts) ?? blank.fields.visited_on
      return {
        ...blank,
        fields: { ...blank.fields, visited_on },
        incoming: own.map(({ file }) => file),
        meal: { ...facts, pickedAt, number: at + 1, of: length },
      }
    }
  )
  const [first] = meals
  if (!first) throw new Error("Choose at least one photo.")
  await Promise.all(meals.map(keepVisitDraft))
  return { mealId: first.id, kept: takeInMeals(meals) }
}

async function takeInMeals(meals: Meal[]): Promise<void> {
  for (const { id } of meals) await takeInPhotos(id)
}

/** Set while the system's picker is open for meals, and not for another screen. */
const PICKING = "picking-meals"

/** Gives the first meal's id, or nothing if the user backs out of the picker. */
export async function pickMeals(
  pick = (): Promise<PhotoFile[]> => pickFiles("library", MOST_PHOTOS_AT_ONCE)
): Promise<string | undefined> {
  await cachedValues.write(PICKING, true)
  const files = await pick().finally(() => cachedValues.remove(PICKING))
  if (files.length === 0) return undefined
  const { mealId, kept } = await beginMeals(files)
  void attempt(() => kept)
  return mealId
}

/** As `pickMeals`, for a pick that the app did not outlive. */
export async function recoverMeals(): Promise<string | undefined> {
  const wasPicking = cachedValues.read(PICKING, z.boolean())
  return wasPicking ? pickMeals(recoverPickedFiles) : undefined
}

/** Makes the meal a visit's draft at that place. */
export async function placeMeal(
  id: string,
  choice: PlaceChoice
): Promise<EditorParams> {
  const meal = mealsIn(local.getState().tables.drafts).find(
    (other) => other.id === id
  )
  if (!meal) throw new Error("These photos have a place already.")
  const { place: _none, ...content } = meal
  const draft = { ...draftAt(choice), ...content }
  await keepVisitDraft(draft)
  return { saveId: draft.saveId, visitId: id }
}

/** Takes the place away again, and keeps all else. */
export function unplaceMeal(draft: VisitDraft): Promise<void> {
  return keepVisitDraft(DraftContent.parse(draft))
}
