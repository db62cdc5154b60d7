import { contains, lengthOf } from "../caption/caption"
import { localWordsOf } from "../keys/addresses"
import { locationEvidence } from "./location-evidence"
import { readAtDoor, type Reading, readName } from "./readings"
import type { KnownPlace, Scene } from "./scene"
import { TermFinder } from "./term-finder"
import { type Evidence, scoreOf } from "./weights"

type Weighed = Reading & { place: KnownPlace }
export type Ranked = Weighed & { score: number }

/** A rival that lacks more of its own name than this is no better reading of the words that it covers. */
const RIVAL_MISSING = 0.3
const ENOUGH_SHARERS = 3

function weigh(scene: Scene, finder: TermFinder, place: KnownPlace): Weighed[] {
  const localWords = localWordsOf(`${place.address}, ${place.area ?? ""}`)
  const named = readName(scene, finder, place, localWords)
  const located = locationEvidence(
    scene,
    finder,
    place,
    localWords,
    named?.mention
  )
  const best = located.door ? readAtDoor(named) : named
  if (!best) return []
  return [
    {
      place,
      mention: best.mention,
      evidence: Object.assign(best.evidence, located, {
        base: 1,
        inRecipe: Number(scene.post.isRecipe),
      }),
    },
  ]
}

/** Whether a rival needs no shortening or respelling to be the words that this place needs it for. */
function isPlainer(rival: Evidence, own: Evidence): boolean {
  if (rival.respellings || rival.gaps || rival.missingDistinctive) return false
  if ((rival.outsideNamedAreas ?? 0) > (own.outsideNamedAreas ?? 0))
    return false
  return Boolean(own.respellings || (rival.wholeName && own.shortName))
}

/** What the other candidates, and a pin that it has no part in, say against a place. */
function rivalEvidence(
  { post }: Scene,
  own: Weighed,
  all: Weighed[]
): Evidence {
  const { mention, evidence } = own
  let [sharers, insideRival, plainerRival] = [0, 0, 0]
  for (const rival of all) {
    if (
      rival === own ||
      !mention ||
      !rival.mention ||
      !contains(rival.mention, mention)
    )
      continue
    const { missingDistinctive = 0, gaps } = rival.evidence
    if (missingDistinctive > 0 && !gaps) sharers++
    if (
      missingDistinctive < RIVAL_MISSING &&
      !gaps &&
      lengthOf(rival.mention) > lengthOf(mention)
    )
      insideRival = 1
    if (isPlainer(rival.evidence, evidence)) plainerRival = 1
  }
  const hasPin = post.phrases.some((phrase) => phrase.kind === "pin")
  return {
    insideRival,
    plainerRival,
    commonTerm: Math.log2(1 + Math.min(sharers, ENOUGH_SHARERS)),
    pinnedElsewhere: Number(
      hasPin && !evidence.pin && !evidence.door && !evidence.ownHandle
    ),
  }
}

const byName = (a: Ranked, b: Ranked): number =>
  a.place.name.localeCompare(b.place.name) ||
  a.place.address.localeCompare(b.place.address) ||
  a.place.lat - b.place.lat

/** The places that the caption could mean, likeliest first. */
export function rankPlaces(scene: Scene, places: KnownPlace[]): Ranked[] {
  const finder = new TermFinder(scene.post)
  const weighed = places.flatMap((place) => weigh(scene, finder, place))
  return weighed
    .map((each) => {
      const evidence = Object.assign(
        each.evidence,
        rivalEvidence(scene, each, weighed)
      )
      return { ...each, score: scoreOf(evidence) }
    })
    .sort((a, b) => b.score - a.score || byName(a, b))
}
