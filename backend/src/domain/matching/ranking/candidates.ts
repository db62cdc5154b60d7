import {
  contains,
  Edge,
  edgeAt,
  lengthOf,
  lettersOf,
  overlaps,
  sharedLength,
  type Span,
  tokenAt,
} from "../caption/caption"
import { localWordsOf } from "../keys/addresses"
import { handleOf, spellingsOf } from "../keys/spellings"
import { isUnspaced } from "../keys/vocabulary"
import type { Evidence } from "../model/model"
import type { Clues, KnownPlace } from "./clues"
import { aboveFloor, finderEvidence } from "./finder-evidence"
import { locationEvidence } from "./location-evidence"
import { mentionsOf } from "./mentions"
import { nameEvidence } from "./name-evidence"
import { TermFinder } from "./term-finder"
import { rarityOfAll, termsOf } from "./terms"

/** A known place that the post could mean. Taken by its address alone, it has no mention. */
export type Weighed = { place: KnownPlace; mention?: Span; evidence: Evidence }

/** A rival that lacks more of its own name than this is no better reading of the words that it covers. */
const RIVAL_MISSING = 0.3
const GENERIC_NAME_ODDS = 0.05
const WEIGHED_NAMES = 8

const plainOf = (text: string): string =>
  text.normalize("NFKC").toLowerCase().replace(/\s/g, "")

/** "Lob" is not in "lobster". Only in a tag or an unspaced script may a name run into other letters. */
const splitsAWord = ({ post }: Clues, { start, end }: Span): boolean =>
  [start, end].some((at) => {
    const token = tokenAt(post, at)
    const isPlural =
      at === end && token?.end === at + 1 && post.letters[at] === "s"
    return (
      token &&
      edgeAt(post, at) === Edge.none &&
      !token.tag &&
      !isUnspaced(token.text) &&
      !isPlural
    )
  })

/** The fullest mention of any of the place's names, and of equal ones the likeliest to be a name. */
function weighName(
  clues: Clues,
  finder: TermFinder,
  place: KnownPlace,
  localWords: string[]
): Omit<Weighed, "place"> | undefined {
  const { post, names, words } = clues
  const emphasisOf = (mention: Span): number =>
    names
      .slice(0, WEIGHED_NAMES)
      .reduce(
        (sum, { spans: [span], share }) =>
          sum + (share * sharedLength(span, mention)) / lengthOf(span),
        0
      ) +
    (edgeAt(post, mention.start) + edgeAt(post, mention.end)) / 100
  const all = spellingsOf([place.name, ...place.alt_names]).flatMap(
    (spelling) => {
      const terms = termsOf(spelling, localWords)
      const whole = rarityOfAll(terms.filter(({ role }) => role !== "branch"))
      return mentionsOf(terms, finder, post)
        .filter((mention) => !splitsAWord(clues, mention))
        .map((mention) => {
          const fullness = mention.rarity * Math.min(1, mention.rarity / whole)
          const isInAddress = post.addresses.some((address) =>
            contains(address, mention)
          )
          const flaws =
            mention.gaps + mention.respellings + 4 * Number(isInAddress)
          return {
            spelling,
            terms,
            mention,
            merit: (fullness * (1 + emphasisOf(mention))) / (1 + flaws / 4),
          }
        })
    }
  )
  const [best] = all.sort((a, b) => b.merit - a.merit)
  if (!best) return undefined
  const { spelling, terms, mention } = best
  const asFull = all.filter(
    (other) => other.terms === terms && other.mention.rarity >= mention.rarity
  )
  const name = spelling.words.join("")
  const evidence = Object.assign(
    nameEvidence(terms, mention),
    finderEvidence(
      clues,
      mention,
      { name, withBranch: name + spelling.branch.join("") },
      localWords
    ),
    {
      place: true,
      halfOfName: spelling.isHalf,
      repeats: Math.log2(
        1 + asFull.filter((other) => !overlaps(other.mention, mention)).length
      ),
      inHeadline: asFull.some(
        ({ mention: { start } }) =>
          words[post.tokenAt[start] ?? 0]?.line.isHeadline
      ),
    }
  )
  return { mention, evidence }
}

/** What the other candidates say against a place. */
function rivalEvidence(own: Weighed, all: Weighed[]): Evidence {
  const { mention, evidence } = own
  const rivals = all.filter(
    (rival) =>
      rival !== own &&
      mention &&
      rival.mention &&
      !rival.evidence.gaps &&
      contains(rival.mention, mention)
  )
  const missing = (rival: Weighed): number =>
    Number(rival.evidence.missingDistinctive)
  return {
    insideRival: rivals.some(
      (rival) =>
        missing(rival) < RIVAL_MISSING &&
        mention &&
        rival.mention &&
        !contains(mention, rival.mention)
    ),
    plainerRival:
      (!evidence.wholeName || Boolean(evidence.respellings)) &&
      rivals.some(
        ({ evidence: its }) =>
          (evidence.respellings ? its.hasOwnWords : its.wholeName) &&
          !its.respellings &&
          !its.outsideNamedAreas
      ),
    // Of several places that are plainly named, a post is most often about the first.
    afterAnother: all.some(
      (other) =>
        mention &&
        other.mention &&
        other.mention.end <= mention.start &&
        other.evidence.wholeName &&
        Number(other.evidence.withinName) > 0.05 &&
        other.place.name !== own.place.name
    ),
    commonTerm: Math.log2(1 + rivals.filter(missing).length),
    namesakes: Math.log2(1 + rivals.filter((rival) => !missing(rival)).length),
  }
}

/** The evidence for each place that the post names, tags or gives the address of. */
export function weighPlaces(clues: Clues, places: KnownPlace[]): Weighed[] {
  const finder = new TermFinder(clues.post)
  const plain = plainOf(clues.post.raw)
  const weighed = places.flatMap((place): Weighed[] => {
    const localWords = localWordsOf(`${place.address}, ${place.area ?? ""}`)
    const account = handleOf(place)
    const handle = clues.handles.find(
      (each) => lettersOf(clues.post, each) === account
    )
    const named = handle
      ? { mention: handle, evidence: { ownHandle: true } }
      : weighName(clues, finder, place, localWords)
    const located = locationEvidence(
      clues,
      finder,
      place,
      localWords,
      named?.mention
    )
    const evidence: Evidence = Object.assign(named?.evidence ?? {}, located, {
      [`place:${clues.post.script}`]: true,
    })
    evidence.sameWriting =
      evidence.wholeName &&
      [place.name, ...place.alt_names].some((name) =>
        plain.includes(plainOf(name))
      )
    const isThere = located.sameAddress || located.atStatedPoint
    // Even a weak name tells a place from the others in its building.
    const ownShare =
      named && !evidence.onlyGenericWords
        ? 1 - Number(evidence.missingDistinctive ?? 0)
        : 0
    evidence.namedThere = isThere && ownShare
    if (
      isThere &&
      (!ownShare ||
        Number(evidence.inAddress) > 0.5 + Number(evidence.withinName))
    )
      return [{ place, evidence: { ...located, unnamed: true } }]
    // "The best pizza in town" is not about the shop called Best Pizza.
    const isOrdinary =
      evidence.onlyGenericWords &&
      !located.onNamedStreet &&
      Number(evidence.finderOdds) < aboveFloor(GENERIC_NAME_ODDS)
    return named && !isOrdinary
      ? [{ place, mention: named.mention, evidence }]
      : []
  })
  for (const each of weighed)
    Object.assign(each.evidence, rivalEvidence(each, weighed))
  return weighed
}
