import { LIMITS } from "@pocketlist/contract/limits"

import { invalid } from "./errors"

// Kiribati's clocks are the furthest ahead of UTC.
const LATEST_ZONE_MS = 14 * 60 * 60 * 1000

export function checkVisitDate(day: string | undefined, now: string): void {
  const latestToday = new Date(Date.parse(now) + LATEST_ZONE_MS).toISOString()
  if (day && day > latestToday.slice(0, 10))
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
