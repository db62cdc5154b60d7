import { contains, overlaps, type Span } from "../caption/caption"
import { plainOf } from "../caption/post"
import { handleOf, type Spelling, spellingsOf } from "../keys/spellings"
import { isJoining, isUnspaced } from "../keys/vocabulary"
import { type Mention, mentionsOf } from "./mentions"
import { nameEvidence } from "./name-evidence"
import type { KnownPlace, Scene } from "./scene"
import type { TermFinder } from "./term-finder"
import { type Term, termsOf } from "./terms"
import { type Evidence, scoreOf } from "./weights"
import { splitsAWord, writingEvidence } from "./writing-evidence"

/** One way to take the caption as meaning a place. Taken by its address alone, it has no mention. */
export type Reading = { mention?: Span; evidence: Evidence }

const SHORT_TEXT_LETTERS = 50

const lengthEvidence = (letters: number): number =>
  Math.log2(1 + letters / SHORT_TEXT_LETTERS)

function bestOf(readings: Reading[]): Reading | undefined {
  const scores = readings.map(({ evidence }) => scoreOf(evidence))
  return readings[scores.indexOf(Math.max(...scores))]
}

/** How often the caption has as much of the name, and whether it does in the headline. */
function prominenceEvidence(
  { post }: Scene,
  mention: Mention,
  all: Mention[]
): Evidence {
  const repeats = all.filter(
    (other) => other.rarity >= mention.rarity && !overlaps(other, mention)
  )
  const isInHeadline = [mention, ...repeats].some(
    ({ start }) => start < post.headlineEnd
  )
  return {
    repeats: Math.log2(1 + repeats.length),
    inHeadline: Number(isInHeadline),
    textLength: lengthEvidence(
      isInHeadline ? post.headlineEnd : post.letters.length
    ),
  }
}

/** Whether the name that the post gives is this one's opening: "at Olivette" for Olivette Supper Room. */
function isShortName(
  { written }: Scene,
  terms: Term[],
  mention: Mention
): boolean {
  const opening = terms.find((term) => term.role === "distinctive")
  return (
    written !== undefined &&
    mention.gaps + mention.respellings === 0 &&
    contains(mention, written.span) &&
    opening !== undefined &&
    !isUnspaced(opening.text) &&
    mention.terms.includes(opening) &&
    terms.some(
      (term) =>
        term.role !== "branch" &&
        !isJoining(term.text) &&
        !mention.terms.includes(term)
    )
  )
}

function spellingReadings(
  scene: Scene,
  finder: TermFinder,
  spelling: Spelling,
  localWords: string[]
): Reading[] {
  const terms = termsOf(spelling, localWords)
  const mentions = mentionsOf(terms, finder, scene.post).filter(
    (mention) => !splitsAWord(scene, mention)
  )
  return mentions.map((mention) => ({
    mention,
    evidence: Object.assign(
      nameEvidence(terms, mention),
      writingEvidence(scene, mention, localWords),
      prominenceEvidence(scene, mention, mentions),
      {
        halfOfName: Number(spelling.isHalf ?? false),
        shortName: Number(isShortName(scene, terms, mention)),
      }
    ),
  }))
}

function handleReadings({ post }: Scene, place: KnownPlace): Reading[] {
  const handle = handleOf(place)
  const mention =
    handle &&
    post.phrases.find(
      ({ kind, start, end }) =>
        kind === "handle" && post.letters.slice(start, end) === handle
    )
  return mention ? [{ mention, evidence: { ownHandle: 1 } }] : []
}

/** The strongest reading of any of the place's names, or of its account. */
export function readName(
  scene: Scene,
  finder: TermFinder,
  place: KnownPlace,
  localWords: string[]
): Reading | undefined {
  const names = [place.name, ...place.alt_names]
  const named = spellingsOf(names).flatMap((spelling) =>
    spellingReadings(scene, finder, spelling, localWords)
  )
  const isWrittenAlike = names.some((name) =>
    scene.post.plain.includes(plainOf(name))
  )

  for (const { evidence } of named)
    evidence.sameWriting =
      isWrittenAlike && !evidence.respellings ? evidence.wholeName : 0
  return bestOf([...named, ...handleReadings(scene, place)])
}

/** A place at the caption's address needs no name, but even a weak one tells it from the others in the building. */
export function readAtDoor(named: Reading | undefined): Reading | undefined {
  const { onlyGenericWords, missingDistinctive = 0 } = named?.evidence ?? {}
  const namedAtDoor = named && !onlyGenericWords ? 1 - missingDistinctive : 0
  const byAddress: Reading = {
    mention: namedAtDoor > 0.5 ? named?.mention : undefined,
    evidence: { doorAlone: 1, namedAtDoor },
  }
  return named
    ? bestOf([
        { ...named, evidence: { ...named.evidence, namedAtDoor } },
        byAddress,
      ])
    : byAddress
}
