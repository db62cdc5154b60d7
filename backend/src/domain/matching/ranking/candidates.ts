import {
  contains,
  lengthOf,
  lettersOf,
  sharedLength,
  type Span,
} from "../caption/caption"
import { localWordsOf } from "../keys/addresses"
import { handleOf, spellingsOf } from "../keys/spellings"
import type { Evidence } from "../model/model"
import type { Clues, KnownPlace } from "./clues"
import { aboveFloor, finderEvidence } from "./finder-evidence"
import { locationEvidence } from "./location-evidence"
import {
  type Mention,
  mentionsOf,
  rarityOfAll,
  type Term,
  termsOf,
} from "./mentions"
import { nameEvidence } from "./name-evidence"

type Named = { mention?: Span; evidence: Evidence }
/** A known place that the post could mean. Taken by its address alone, it has no mention. */
export type Weighed = Named & { place: KnownPlace }

/** What the finder must give a name of everyday words: "the best pizza in town" is not about Best Pizza. */
const GENERIC_NAME = aboveFloor(0.05)

const plainOf = (text: string): string =>
  text.normalize("NFKC").toLowerCase().replace(/\s/g, "")

/** The fullest mention is the best, and of equal ones the likeliest to be a name. */
function meritOf(
  { post, names }: Clues,
  terms: Term[],
  mention: Mention
): number {
  const rarity = rarityOfAll(mention.terms)
  const whole = rarityOfAll(terms.filter(({ role }) => role !== "branch"))
  let emphasis = post.addresses.some((each) => contains(each, mention))
    ? 0.5
    : 1
  for (const { spans, share } of names.slice(0, 8))
    emphasis += (share * sharedLength(spans[0], mention)) / lengthOf(spans[0])
  const flaws = mention.gaps + mention.respellings
  return (rarity * Math.min(1, rarity / whole) * emphasis) / (4 + flaws)
}

function weighName(
  clues: Clues,
  names: string[],
  localWords: string[]
): Named | undefined {
  const { post, words, occurrences } = clues
  const all = spellingsOf(names).flatMap((spelling) => {
    const terms = termsOf(spelling, localWords)
    return mentionsOf(post, occurrences, terms).map((mention) => {
      return { spelling, terms, mention, merit: meritOf(clues, terms, mention) }
    })
  })
  const [best] = all.sort((a, b) => b.merit - a.merit)
  if (!best) return undefined
  const { spelling, terms, mention } = best
  const repeats = occurrences(lettersOf(post, mention))
  const lines = repeats.map(
    ({ start }) => words[post.tokenAt[start] ?? 0]?.line
  )
  const evidence = Object.assign(
    nameEvidence(terms, mention, post.letters),
    finderEvidence(clues, mention, spelling, localWords)
  )
  evidence.halfOfName = spelling.isHalf
  evidence.repeats = Math.log2(repeats.length || 1)
  evidence.inHeadline = lines.some((line) => line?.isHeadline)
  evidence.sameWriting =
    !mention.respellings &&
    lines
      .slice(0, 3)
      .some((line) =>
        names.some((name) => plainOf(line?.text ?? "").includes(plainOf(name)))
      )
  return { mention, evidence }
}

/** What the other candidates say against a place. */
function addRivals({ mention, evidence }: Weighed, all: Weighed[]): void {
  let [sharers, namesakes] = [1, 1]
  for (const { mention: its, evidence: rival } of all) {
    if (!mention || !its || rival === evidence || rival.gaps) continue
    // Of several places that are plainly named, a post is most often about the first.
    if (its.end <= mention.start && Number(rival.withinName) > 0.05)
      evidence.afterAnother ||= rival.wholeName
    if (!contains(its, mention)) continue
    if (rival.missingDistinctive) sharers++
    else namesakes++
    evidence.insideRival ||=
      Number(rival.missingDistinctive) < 0.3 && !contains(mention, its)
    if (
      rival.respellings ||
      (rival.outsideNamedAreas && !evidence.outsideNamedAreas)
    )
      continue
    evidence.plainerRival ||= evidence.respellings
      ? rival.hasOwnWords
      : rival.wholeName && !evidence.wholeName
  }
  evidence.commonTerm = Math.log2(sharers)
  evidence.namesakes = Math.log2(namesakes)
}

/** The evidence for each place that the post names, tags or gives the address of. */
export function weighPlaces(clues: Clues, places: KnownPlace[]): Weighed[] {
  const weighed = places.flatMap((place): Weighed | [] => {
    const local = localWordsOf(`${place.address}, ${place.area ?? ""}`)
    const handle = clues.handles.get(handleOf(place) ?? "")
    const { mention, evidence = {} }: Partial<Named> = handle
      ? { mention: handle, evidence: { ownHandle: true } }
      : (weighName(clues, [place.name, ...place.alt_names], local) ?? {})
    const located = locationEvidence(clues, place, local, mention)
    const { onlyGenericWords, inAddress, withinName } = evidence
    const missing = Number(evidence.missingDistinctive ?? 0)
    if (located.sameAddress || located.atStatedPoint) {
      // Even a weak name tells a place from the others in its building.
      located.namedThere = mention && !onlyGenericWords && 1 - missing
      if (!located.namedThere || Number(inAddress) > 0.5 + Number(withinName))
        return { place, evidence: { ...located, unnamed: true } }
    } else if (
      !mention ||
      (onlyGenericWords &&
        !located.onNamedStreet &&
        Number(evidence.finderOdds) < GENERIC_NAME)
    )
      return []
    evidence.place = evidence[`place:${clues.post.script}`] = true
    return { place, mention, evidence: Object.assign(evidence, located) }
  })
  for (const each of weighed) addRivals(each, weighed)
  return weighed
}
