import type { Pocket, Visit } from "@pocketlist/contract/records"

import { counted } from "./words"

type Visits = Pick<Visit, "shared">[]

export function wouldReveal(from: Pocket, to: Pocket): boolean {
  return from.visibility === "private" && to.visibility === "friends"
}

/** What friends come to see beyond the usual, when the pocket of these visits opens to them. Undefined if nothing. */
export function sharedVisitsWarning(visits: Visits): string | undefined {
  const { length } = visits.filter(({ shared }) => shared)
  return length > 0
    ? `Friends will also see the notes and photos of ${counted(length, "visit")} that you set to “Show to friends”.`
    : undefined
}

export function revealWarning(
  from: Pocket,
  to: Pocket,
  visits: Visits
): string {
  const rest =
    sharedVisitsWarning(visits) ?? "Your notes and photos stay private."
  return `${from.name} is private, but your friends can see ${to.name}. They will see this place, its links, and your ratings and visit dates. ${rest}`
}
