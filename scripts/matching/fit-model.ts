import { readPost } from "../../backend/src/domain/matching/caption/post"
import { spellingsOf } from "../../backend/src/domain/matching/keys/spellings"
import {
  squash,
  widthOf,
} from "../../backend/src/domain/matching/keys/vocabulary"
import { contextOf } from "../../backend/src/domain/matching/match-post"
import {
  type Add,
  featuresOf,
  Model,
  type ModelFile,
  type Weights,
} from "../../backend/src/domain/matching/model/model"
import { NameCounts } from "../../backend/src/domain/matching/model/name-counts"
import { entriesOf } from "../../backend/src/domain/matching/names/lists"
import {
  likeness,
  namesToOffer,
} from "../../backend/src/domain/matching/names/name-finder"
import { addSpan, spansOf } from "../../backend/src/domain/matching/names/spans"
import {
  addFirst,
  addInner,
  addLast,
} from "../../backend/src/domain/matching/names/word-features"
import {
  type Wording,
  wordingOf,
} from "../../backend/src/domain/matching/names/words"
import { weighPlaces } from "../../backend/src/domain/matching/ranking/candidates"
import {
  type Clues,
  cluesOf,
  type Context,
} from "../../backend/src/domain/matching/ranking/clues"
import { lookUpPlaces } from "../../backend/src/domain/matching/ranking/look-up"
import {
  newPlaceEvidence,
  noPlaceEvidence,
} from "../../backend/src/domain/matching/ranking/ranking"
import { metresBetween } from "../../contract/src/geo"
import { type Example, optionsOf, train, type Training } from "./choice-model"
import { countNames, readBrands } from "./count-names"
import { inventPosts } from "./invented-posts"
import { type LabelledPost, readLabelledPosts } from "./labelled-posts"
import {
  type FilePlace,
  indexPlaces,
  type PlacesFor,
  readPlaceFile,
} from "./place-file"

type Prepared = LabelledPost & {
  wording: Wording
  context: Context
  spanExamples: Example[]
  weight: number
}

/** All that fitting needs, worked out once however many models are fitted. */
export type Material = {
  posts: Prepared[]
  places: Map<string, FilePlace>
  placesFor: PlacesFor
  packedCounts: string
  counts: NameCounts
}

const SETTINGS = {
  inventedPosts: 5000,
  inventedWeight: 0.25,
  /** A set of this many posts counts in full. A larger one's posts count for less, and a smaller one's for more. */
  usualSet: 100,
  /** How much more an example with its venue known counts than one without. */
  knownWeight: 2,
  spans: { shrink: [3, 10, 6], dropout: 0.15, epochs: 8 } as Training,
  entries: { shrink: [0.5, 1, 20], dropout: 0.05, epochs: 8 } as Training,
  answers: { shrink: [0.3, 4, 3], dropout: 0.06, epochs: 14 } as Training,
}

export const isInvented = (id: string): boolean => id.startsWith("invented")

/** From 0 to 1. Most of a name is worth something, and the whole of it far more. */
function rightnessOf(letters: string, spellings: string[]): number {
  const best = Math.max(...spellings.map((name) => likeness(letters, name)))
  return best >= 0.5 ? best ** 5 : 0
}

const spellingsOfAll = (names: string[]): string[] => [
  ...new Set([
    ...names.map(squash),
    ...spellingsOf(names).map(({ words }) => words.join("")),
  ]),
]

/** One example for each name of the post, in which a list's other names are not on offer. */
function spanExamples(
  wording: Wording,
  author: string,
  names: string[][],
  weight: number
): Example[] {
  const spans = spansOf(wording)
  const count = wording.words.length
  const ofWords = [addFirst, addLast, addInner].flatMap((addWord) =>
    wording.words.map((_, at) => (add: Add) => addWord(wording, at, add))
  )
  const ofSpans = spans.map(
    (span) => (add: Add) => addSpan(wording, span, author, add)
  )
  const parts = spans.map(({ from, to }, at) => {
    const own = [from, count + to, 3 * count + at]
    for (let word = from; word <= to; word++) own.push(2 * count + word)
    return own
  })
  const options = optionsOf(
    wording.post.script,
    [...ofWords, ...ofSpans],
    [...parts, []]
  )
  const byName = names
    .map(spellingsOfAll)
    .map((spellings) =>
      spans.map(({ letters }) => rightnessOf(letters, spellings))
    )
  const choices = names.length
    ? byName.map((own) => [
        ...own.map(
          (value, at) => value || -Number(byName.some((other) => other[at]))
        ),
        0,
      ])
    : [[...spans.map(() => 0), 1]]
  return choices
    .filter((rightness) => rightness.some((value) => value > 0))
    .map((rightness) => ({
      ...options,
      rightness: Float32Array.from(rightness),
      weight: weight / Math.sqrt(choices.length),
    }))
}

export async function prepare(
  captionFile: string,
  placeFile: string,
  brandFile?: string
): Promise<Material> {
  const known = readPlaceFile(placeFile)
  const real = readLabelledPosts(captionFile, known)
  const areasCalled = await indexPlaces([])(() => true).areas([])
  const invented = inventPosts(
    known,
    SETTINGS.inventedPosts,
    (city) => areasCalled(squash(city))[0]
  )
  const all = [...real, ...invented.posts]
  // The finder must do without having seen the very name.
  const venues = new Set(all.flatMap(({ accept }) => accept))
  const packedCounts = countNames(
    known.filter(({ id }) => !venues.has(id)),
    brandFile ? readBrands(brandFile) : []
  )
  const counts = new NameCounts(packedCounts)
  const places = [...known, ...invented.places]
  const placesFor = indexPlaces(places)
  const posts: Prepared[] = []
  for (const each of all) {
    const post = readPost(each.fields, counts)
    const context = await contextOf(
      post,
      each.fields,
      placesFor(() => true),
      each.whereabouts
    )
    const wording = wordingOf(post, context.areas, counts)
    const peers = real.filter(({ set }) => set === each.set).length
    const weight = peers
      ? Math.min(2, Math.sqrt(SETTINGS.usualSet / peers))
      : SETTINGS.inventedWeight
    posts.push({
      ...each,
      wording,
      context,
      weight,
      spanExamples: spanExamples(wording, context.author, each.names, weight),
    })
  }
  return {
    posts,
    places: new Map(places.map((place) => [place.id, place])),
    placesFor,
    packedCounts,
    counts,
  }
}

/** A word gets a weight only if the captions of two sources have it. */
function fitSpans(posts: Prepared[]): Weights {
  const sources = new Map<string, Set<string>>()
  for (const { source, wording } of posts.filter(({ id }) => !isInvented(id)))
    for (const { text: word } of wording.words)
      sources.set(word, (sources.get(word) ?? new Set<string>()).add(source))
  return train(
    posts.flatMap((post) => post.spanExamples),
    {
      ...SETTINGS.spans,
      isAllowed(feature) {
        const [, word] = feature.split("=")
        return word === undefined || (sources.get(word)?.size ?? 0) > 1
      },
    }
  )
}

function entryExamples({ names, weight }: Prepared, clues: Clues): Example[] {
  const spellings = names.length > 1 ? spellingsOfAll(names.flat()) : [""]
  return entriesOf(clues, clues.names).map(({ name, evidence }) => {
    const isListed = Number(rightnessOf(name.letters, spellings) > 0)
    const options = optionsOf(clues.post.script, [
      featuresOf(evidence),
      featuresOf({}),
    ])
    return {
      ...options,
      rightness: Float32Array.of(isListed, 1 - isListed),
      weight,
    }
  })
}

/** The post once with its venue known and once without. */
async function answerExamples(
  { places, placesFor }: Material,
  post: Prepared,
  clues: Clues
): Promise<Example[]> {
  const { accept, names, saved, weight } = post
  const venue = places.get(accept[0] ?? "")
  const spellings = spellingsOfAll(names.flat())
  const [name] = namesToOffer(clues.names, 1)
  if (!name) return []
  const examples: Example[] = []
  for (const isKnown of venue && (names.length || isInvented(post.id))
    ? [true, false]
    : [true]) {
    const index = placesFor(
      (id) => (accept.includes(id) ? isKnown : !isInvented(id)),
      saved
    )
    const [found = []] = await lookUpPlaces(index, [clues])
    const weighed = weighPlaces(clues, found)
    // A namesake that nothing in the post speaks against may be the venue filed twice, and is neither right nor wrong.
    const rightness = weighed.map(({ place, evidence }): number => {
      if (accept.includes(place.id)) return 1
      const isNamesake = spellingsOfAll([place.name]).some(
        (name) =>
          rightnessOf(name, spellings) ||
          spellings.some((own) => widthOf(own) > 8 && name.includes(own))
      )
      const {
        outsideNamedAreas,
        otherAddress,
        awayFromStatedPoint,
        offNamedStreets,
      } = evidence
      const isOpen =
        !isKnown &&
        !(
          outsideNamedAreas ||
          otherAddress ||
          awayFromStatedPoint ||
          offNamedStreets
        ) &&
        Number(evidence.saysMore) < 0.5
      return isNamesake &&
        (!venue || isOpen || metresBetween(venue, place) < 300)
        ? -1
        : 0
    })
    const isFound = rightness.includes(1)
    const isNew = !isFound && rightnessOf(name.letters, spellings) > 0
    const evidence = [
      ...weighed.map((each) => each.evidence),
      newPlaceEvidence(clues, name),
      noPlaceEvidence(clues),
    ]
    examples.push({
      ...optionsOf(clues.post.script, evidence.map(featuresOf)),
      rightness: Float32Array.of(
        ...rightness,
        Number(isNew),
        Number(!isFound && !isNew)
      ),
      weight: weight * (isFound ? SETTINGS.knownWeight : 1),
    })
  }
  return examples
}

/** The later stages learn from names found by a finder that was fitted to other posts, as a new post's are. */
export async function fitModel(
  material: Material,
  posts: Prepared[]
): Promise<ModelFile> {
  const file = {
    spans: {},
    entries: {},
    answers: {},
    counts: material.packedCounts,
  }
  const [entries, answers]: [Example[], Example[]] = [[], []]
  for (const half of [0, 1]) {
    const spans = fitSpans(posts.filter((_, at) => at % 2 !== half))
    const finder = new Model({ ...file, spans }, material.counts)
    for (const post of posts.filter((_, at) => at % 2 === half)) {
      const clues = cluesOf(post.wording.post, post.context, finder)
      entries.push(...entryExamples(post, clues))
      if (post.names.length < 2)
        answers.push(...(await answerExamples(material, post, clues)))
    }
  }
  return {
    ...file,
    spans: fitSpans(posts),
    entries: train(entries, SETTINGS.entries),
    answers: train(answers, SETTINGS.answers),
  }
}
