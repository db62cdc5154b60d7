import type { Candidate, Match } from "@pocketlist/contract/api/matching"
import type { Place } from "@pocketlist/contract/api/places"

import { squash } from "./keys/vocabulary"
import { likeness } from "./names/name-finder"
import { MOST_CANDIDATES } from "./ranking/ranking"

/** The places that friends saved from the same video come first, in place of our own guesses at their names. */
export function withFriendsAnswers(
  match: Match,
  answers: { place: Place; friendName: string }[]
): Match {
  const theirs = answers.map(({ place, friendName }) => ({
    place,
    reason: `${friendName} saved it from this video`,
  }))
  if (theirs.length === 0) return match
  const isOther = ({ name }: { name: string }): boolean =>
    theirs.every(
      ({ place }) => likeness(squash(place.name), squash(name)) < 0.5
    )
  const { candidates, draft, also_mentioned, also_named } = match
  // One friend's several places show a list where the post's own words name no known place.
  const hasSeveral =
    new Set(theirs.map((one) => one.reason)).size < theirs.length
  if (also_mentioned[0] || also_named[0] || (hasSeveral && !candidates[0]))
    return {
      ...match,
      candidates: theirs.slice(0, 1),
      draft: undefined,
      also_mentioned: [
        ...theirs.slice(1),
        ...[...candidates, ...also_mentioned].filter(({ place }) =>
          isOther(place)
        ),
      ],
      also_named: [draft ?? [], also_named].flat().filter(isOther),
    }
  const isNew = ({ place }: Candidate): boolean =>
    theirs.every((each) => each.place.id !== place.id)
  const isContradicted = match.confident && candidates.slice(0, 1).some(isNew)
  return {
    ...match,
    candidates: [...theirs, ...candidates.filter(isNew)].slice(
      0,
      MOST_CANDIDATES
    ),
    confident: theirs.length === 1 && !isContradicted,
    draft:
      draft && isOther(draft)
        ? { ...draft, leads: false, sure: false }
        : undefined,
  }
}
