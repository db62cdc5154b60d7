import type { Point } from "@pocketlist/contract/geo"

import {
  isGeneric,
  isHangul,
  isPlainEnglish,
  isUnspaced,
} from "../keys/vocabulary"
import {
  type Caption,
  contains,
  Edge,
  edgeAt,
  lengthOf,
  type Span,
  tokensIn,
} from "./caption"

export type KnownArea = Point & {
  name: string
  /** How far from its centre a place still counts as in it. */
  radius: number
  /** Orders namesakes: the higher, the likelier to be meant. */
  prominence: number
}

/** A stretch of the caption, and the areas that go by that name. */
export type NamedArea = Span & { areas: KnownArea[] }

/** Squashed text that could be an area's name, and where it stands. */
export type AreaProbes = Map<string, Span[]>

const MAX_PROBES = 6000
const LONGEST = { words: 3, unspaced: 8, tagged: 16 }
const SHORTEST_SPACED = 4
const NAMESAKES = 4

/** What locals write for their city. Each is no word, so it may also open a tag. */
const NICKNAMES = new Map(
  Object.entries({
    nyc: "newyork",
    ldn: "london",
    cdmx: "mexicocity",
    hcmc: "hochiminhcity",
    bkk: "bangkok",
    blr: "bengaluru",
  })
)
const NICKNAME = new RegExp(`^(?:${[...NICKNAMES.keys()].join("|")})`)

function* spansFrom(caption: Caption, index: number): Generator<Span> {
  const token = caption.tokens[index]
  if (!token) return
  const { start, end, text } = token
  if (isUnspaced(text)) {
    // Korean has no dictionary breaks, and attaches particles and other words to a name's end.
    const isOpen = isHangul(text)
    for (let from = start; from < end; from++) {
      if (edgeAt(caption, from) === Edge.none) continue
      for (
        let to = from + 2;
        to <= Math.min(end, from + LONGEST.unspaced);
        to++
      )
        if (isOpen || edgeAt(caption, to) > Edge.none)
          yield { start: from, end: to }
    }
    return
  }
  const nickname = NICKNAME.exec(text)?.[0]
  if (nickname && (token.isTag || nickname === text))
    yield { start, end: start + nickname.length }
  else if (text.length >= SHORTEST_SPACED && !isPlainEnglish(text))
    yield { start, end }
  if (token.isTag)
    for (
      let cut = SHORTEST_SPACED + 1;
      cut < Math.min(text.length, LONGEST.tagged);
      cut++
    )
      if (!isPlainEnglish(text.slice(0, cut))) yield { start, end: start + cut }
  for (const next of caption.tokens.slice(index + 1, index + LONGEST.words)) {
    if (edgeAt(caption, next.start) > Edge.space) return
    if (
      token.isCapitalised ||
      !isPlainEnglish(text) ||
      !isPlainEnglish(next.text)
    )
      yield { start, end: next.end }
  }
}

export function areaProbesOf(caption: Caption): AreaProbes {
  const probes: AreaProbes = new Map()
  for (
    let index = 0;
    index < caption.tokens.length && probes.size < MAX_PROBES;
    index++
  )
    for (const span of spansFrom(caption, index)) {
      const written = caption.letters.slice(span.start, span.end)
      const key = NICKNAMES.get(written) ?? written
      const spans = probes.get(key)
      if (spans) spans.push(span)
      else if (!isGeneric(key)) probes.set(key, [span])
    }
  return probes
}

const MENTIONS_KEPT = 20
const MAX_NAMED = 100

/** The areas that a caption names, in its order. "York" inside "New York" is none. */
export function namedAreas(
  probes: AreaProbes,
  areasCalled: (key: string) => KnownArea[]
): NamedArea[] {
  const named = [...probes]
    .flatMap(([key, spans]) => {
      const areas = areasCalled(key)
        .toSorted((a, b) => b.prominence - a.prominence)
        .slice(0, NAMESAKES)
      return areas.length
        ? spans.slice(0, MENTIONS_KEPT).map((span) => ({ ...span, areas }))
        : []
    })
    .slice(0, MAX_NAMED)
  return named
    .filter(
      (area) =>
        !named.some(
          (other) => lengthOf(other) > lengthOf(area) && contains(other, area)
        )
    )
    .sort((a, b) => a.start - b.start)
}

const MAX_SPACED_KEYS = 300

/** The caption's first probes with their spaces back, as the areas learnt from places are stored. */
export function spacedKeys(caption: Caption, probes: AreaProbes): string[] {
  return [...probes].slice(0, MAX_SPACED_KEYS).map(([key, [span]]) => {
    const tokens = span ? tokensIn(caption, span) : []
    return tokens.length > 1 ? tokens.map((token) => token.text).join(" ") : key
  })
}
