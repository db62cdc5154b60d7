import { metresBetween } from "@pocketlist/contract/geo"

import { type Caption, overlaps } from "../caption/caption"
import { squash } from "../keys/vocabulary"
import type { Ranked } from "./ranking"
import type { Scene } from "./scene"
import { scoreOf } from "./weights"

export type Verdict = {
  candidates: Ranked[]
  confident: boolean
  alsoMentioned: Ranked[]
}

const MAX_CANDIDATES = 5
const MAX_ALSO_MENTIONED = 20
const CONFIDENT_CHANCE = 0.92
const SCORE = {
  /** Below this a place is not worth showing. */
  floor: -4,
  /** How far a candidate may trail the best. */
  trail: 12,
  alsoMentioned: 1,
  /** A name that is beyond chance, even with nothing to set it apart. */
  plain: 5,
}
const SAME_PLACE_METRES = 100
const ONE_OUTING_METRES = 100_000

const nameOf = ({ place }: Ranked): string => squash(place.name)

/** Two sources often hold the same shop. */
function withoutTwins(ranked: Ranked[]): Ranked[] {
  return ranked.filter(
    (each, index) =>
      !ranked
        .slice(0, index)
        .some(
          (other) =>
            metresBetween(each.place, other.place) < SAME_PLACE_METRES &&
            nameOf(other) === nameOf(each)
        )
  )
}

/** The user's position orders the branches of a chain, but is no reason to be sure of one. */
const scoreByCaption = ({ score, evidence }: Ranked): number =>
  score - scoreOf({ nearUser: evidence.nearUser })

function chanceOf(best: Ranked, ranked: Ranked[]): number {
  const odds = (each: Ranked): number => Math.exp(scoreByCaption(each))
  return odds(best) / ranked.reduce((sum, each) => sum + odds(each), 1)
}

function isSetApart({ evidence }: Ranked): boolean {
  const { pin = 0, listed = 0, handle = 0, ownHandle = 0 } = evidence
  return Math.max(pin, listed, handle, ownHandle) > 0.6
}

const isBetweenSpaces = ({ evidence }: Ranked): boolean =>
  Boolean(evidence.spaceBefore && evidence.spaceAfter)

/** "The best pizza in town" is not about the shop called Best Pizza. */
function isOrdinaryWords(each: Ranked): boolean {
  const { evidence } = each
  if (!evidence.onlyGenericWords) return false
  if (evidence.door || evidence.atStatedPoint || evidence.wholeText)
    return false
  if (evidence.onlyKindMissing && !evidence.oneWord && isSetApart(each))
    return false
  if (!evidence.wholeName) return true
  if (isSetApart(each) || evidence.introduced || evidence.onNamedStreet)
    return false
  if (evidence.oneWord) return true
  return Boolean(
    !evidence.latinAmidUnspaced &&
    (evidence.lowerCase ||
      evidence.capitalised ||
      (evidence.hashtag && !isBetweenSpaces(each)))
  )
}

/** A second place counts when the writer set it apart, or wrote its whole name as one, close to the first. */
function isMeant(each: Ranked, best: Ranked): boolean {
  const { evidence } = each
  if (evidence.missingDistinctive || evidence.isAreaName) return false
  const { pinnedElsewhere, inHeadline } = evidence
  const score = scoreByCaption(each) - scoreOf({ pinnedElsewhere })
  if (score < SCORE.alsoMentioned) return false
  if (isSetApart(each)) return true
  if (
    evidence.hashtag ||
    evidence.partOfLongerName ||
    evidence.onlyGenericWords
  )
    return false
  // Beside a pinned place, another is a comparison unless the headline plainly has it.
  if (pinnedElsewhere && !(inHeadline && score >= SCORE.plain)) return false
  return (
    Boolean(
      evidence.wholeName || (evidence.onlyKindMissing && score >= SCORE.plain)
    ) &&
    (evidence.capitalised === 1 || isBetweenSpaces(each)) &&
    metresBetween(each.place, best.place) < ONE_OUTING_METRES
  )
}

/** Two branches of a chain, or two readings of one name, are one mention. */
function areSeparate(
  { letters }: Caption,
  { mention: a }: Ranked,
  { mention: b }: Ranked
): boolean {
  if (!a || !b || overlaps(a, b)) return false
  const [first, second] = [
    letters.slice(a.start, a.end),
    letters.slice(b.start, b.end),
  ]
  return !first.includes(second) && !second.includes(first)
}

/** The best place for each separate name in the caption, in the caption's order. */
function placesListed(
  caption: Caption,
  ranked: Ranked[],
  best: Ranked
): Ranked[] {
  const listed = [best]
  for (const each of ranked)
    if (
      isMeant(each, best) &&
      listed.every((other) => areSeparate(caption, each, other))
    )
      listed.push(each)
  return listed.sort(
    (a, b) => (a.mention?.start ?? 0) - (b.mention?.start ?? 0)
  )
}

export function verdictOn({ post, written }: Scene, all: Ranked[]): Verdict {
  const floor = Math.max(SCORE.floor, (all[0]?.score ?? 0) - SCORE.trail)
  const ranked = withoutTwins(
    all.filter((each) => each.score >= SCORE.floor && !isOrdinaryWords(each))
  )
  const [best] = ranked
  if (!best) return { candidates: [], confident: false, alsoMentioned: [] }
  const listed = placesListed(post, ranked, best)
  // Of several places, the first one that is plainly named leads.
  const first =
    listed.find(
      (each) =>
        each === best || each.evidence.listed || each.score >= SCORE.plain
    ) ?? best
  const others = listed.filter((each) => each !== first)
  const rest = ranked.filter((each) => each !== first && each.score >= floor)
  // The right address under another name is as likely a neighbour or a new tenant.
  const isOtherTenant =
    written !== undefined &&
    (!best.mention ||
      Boolean(best.evidence.pinSaysMore && best.evidence.missingDistinctive))
  return {
    candidates: [first, ...rest].slice(0, MAX_CANDIDATES),
    confident:
      !isOtherTenant &&
      others.length === 0 &&
      chanceOf(best, ranked) >= CONFIDENT_CHANCE,
    alsoMentioned: others.slice(0, MAX_ALSO_MENTIONED),
  }
}
