import { LIMITS } from "@pocketlist/contract/limits"
import { hasBegun } from "@pocketlist/contract/rules/visits"

import { invalid } from "./errors"

export function checkVisitDate(day: string | undefined, now: string): void {
  if (day && !hasBegun(day, Date.parse(now)))
    throw invalid("visited_on", "A visit can't be in the future.")
}

/** Two phones may each queue photos up to the limit, and both keep theirs. */
export function checkPhotoCount(
  before: string[],
  after: string[],
  wasQueued: boolean
): void {
  const max = wasQueued ? LIMITS.mergedPhotos : LIMITS.photosPerVisit
  if (after.length > Math.max(max, before.length))
    throw invalid(
      "add_file_ids",
      `A visit can have at most ${LIMITS.photosPerVisit} photos.`
    )
}
