import { metresBetween } from "@pocketlist/contract/geo"

import { squash } from "../keys/vocabulary"
import { type Evidence, type Model, scaled } from "../model/model"
import { type FoundName, likeness, namesToOffer } from "../names/name-finder"
import { isOwn, type Word, wordsIn } from "../names/words"
import type { Weighed } from "./candidates"
import type { Clues } from "./clues"
import { aboveFloor } from "./finder-evidence"

export type Verdict = {
  candidates: Weighed[]
  confident: boolean
  /** The name of a place that may be unknown, and whether that is likelier than the candidates. */
  draft?: { name: FoundName; leads: boolean; sure: boolean }
  otherNames: FoundName[]
}

export const MOST_CANDIDATES = 5
const MOST_NAMES = 5
/** The least chance for each: how sure a preselection must be, and how doubtful a row may be. */
const CHANCE = {
  confident: 0.86,
  otherName: 0.001,
  topRow: 0.24,
  candidate: 0.001,
  draft: 0.02,
}
const SAME_PLACE_METRES = 100

/** The evidence that a post names no place that can be told. */
export function noPlaceEvidence({ post, words, names }: Clues): Evidence {
  const [best] = names
  const recipeWords = words.filter(({ cue }) => cue === "recipe")
  return {
    none: true,
    noneByLength: scaled(words.length),
    noneByFinder: best && aboveFloor(best.odds / best.share),
    noneByRecipe: Math.log1p(recipeWords.length),
    noneByRecipeHeadline: recipeWords.some(({ line }) => line.isHeadline),
    noneByAddress: post.addresses.length > 0,
    noneByPin: words.some(({ opener }) => opener === "pin"),
  }
}

/** The evidence that it names a place that is not known, by this name. */
export function newPlaceEvidence(
  { post, words, names, point }: Clues,
  name: FoundName
): Evidence {
  const [{ from, to, setting }] = name.spans
  const roles = words.slice(from, to + 1).map(({ role }) => role)
  const alike = names.filter(
    ({ letters }) => likeness(letters, name.letters) >= 0.5
  )
  return {
    draft: true,
    [`draft:${post.script}`]: true,
    [`draft:${setting}`]: true,
    draftOnSign: words[from]?.line.prominence,
    draftTagged: words[from]?.line.source === "tag",
    draftInAddress: name.spans.every(
      (span) => words[span.to]?.role === "address"
    ),
    draftOdds: aboveFloor(name.odds),
    draftShare: Math.log(sumOf(alike.map(({ share }) => share))),
    draftGeneric: !roles.includes("own") && !roles.includes("plain"),
    draftUnusual: roles.includes("own"),
    draftAtPoint: Boolean(point),
  }
}

/** An address is no name. Nor are everyday words that nothing sets apart, or plain ones that only open a sentence. */
function mayBeName(words: Word[], setting: string): boolean {
  if (words.some(({ role }) => role === "own")) return true
  if (words.every(({ role }) => role === "address")) return false
  if (!/prose|spaced|ending|inside/.test(setting)) return true
  return words.some(isOwn) && !/line|stop/.test(words[0]?.opener ?? "")
}

/** However likely, a place is not preselected if the post may mean another branch of it, or another place. */
function isInDoubt(evidence: Evidence): boolean {
  const { otherAddress, otherBranch, respellings, gaps, halfOfName } = evidence
  const differs =
    otherBranch ||
    respellings ||
    gaps ||
    Number(evidence.saysMore) > 0.5 ||
    (halfOfName && !evidence.sameWriting)
  return Boolean(
    otherAddress ||
    (differs && !evidence.sameAddress) ||
    Number(evidence.pinsAnother) > 0.5 ||
    Number(evidence.namesAnother) > 0.8
  )
}

/** Two sources often hold the same shop. The likelier stands for both. */
function withoutTwins<T extends Weighed>(ranked: T[]): T[] {
  return ranked.filter(
    ({ place }, at) =>
      !ranked
        .slice(0, at)
        .some(
          ({ place: other }) =>
            metresBetween(place, other) < SAME_PLACE_METRES &&
            likeness(squash(place.name), squash(other.name)) >= 0.5
        )
  )
}

const sumOf = (values: number[]): number =>
  values.reduce((sum, value) => sum + value, 0)

/** Puts the known places, a new one and "no place" on one scale. */
export function verdictOn(
  clues: Clues,
  weighed: Weighed[],
  model: Model
): Verdict {
  const scorer = model.scorer("answers", clues.post.script)
  const names = namesToOffer(clues.names, MOST_NAMES).filter(
    ({ odds }) => odds >= CHANCE.otherName
  )
  const [name, ...others] = names
  const places = withoutTwins(
    weighed
      .map((each) => ({ ...each, odds: scorer.oddsOf(each.evidence) }))
      .sort(
        (a, b) =>
          b.odds - a.odds ||
          a.place.name.localeCompare(b.place.name) ||
          a.place.lat - b.place.lat
      )
  )
  const [best] = places
  const ofNew = name?.spans.some((span) =>
    mayBeName(wordsIn(clues, span), span.setting)
  )
    ? scorer.oddsOf(newPlaceEvidence(clues, name))
    : 0
  const ofNone = scorer.oddsOf(noPlaceEvidence(clues))
  const total = sumOf(places.map(({ odds }) => odds)) + ofNew + ofNone
  // Which branch of a chain it is may be in doubt, though the chain is not.
  const ofKnown = sumOf(
    places.map(({ mention, odds }) =>
      mention?.start === best?.mention?.start ? odds : 0
    )
  )
  const otherNames = names.slice(0, MOST_NAMES - 1)
  if ((ofNew + ofKnown) / total < CHANCE.topRow)
    return {
      candidates: [],
      confident: false,
      otherNames: otherNames.filter(({ odds }) => odds >= CHANCE.draft),
    }

  const candidates = places
    .filter(({ odds }) => odds / total >= CHANCE.candidate)
    .slice(0, MOST_CANDIDATES)
  // The user's position and saves order the branches of a chain, but are no reason to be sure of one.
  const byPost = places.map(({ evidence }) =>
    scorer.oddsOf({ ...evidence, nearUser: 0, farFromUser: 0, saved: 0 })
  )
  const evidence = best?.evidence ?? {}
  const chance = (byPost[0] ?? 0) / (sumOf(byPost) + ofNew + ofNone)
  const confident = chance >= CHANCE.confident && !isInDoubt(evidence)
  const isPinned = Number(evidence.pinsAnother) > 0.5 && !evidence.sameAddress
  const leads = ofNew > ofKnown || (isPinned && ofNew > ofNone)
  const isOffered = Number(evidence.agrees) > 0.5 && !evidence.outsideNamedAreas
  const isWanted =
    leads ||
    evidence.otherAddress ||
    (!isOffered && ofNew / total >= CHANCE.draft)
  const sure = ofNew / total >= CHANCE.confident
  return name && !confident && isWanted
    ? {
        candidates,
        confident,
        draft: { name, leads, sure },
        otherNames: others,
      }
    : { candidates, confident, otherNames }
}
