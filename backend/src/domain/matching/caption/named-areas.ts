import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { KnownArea } from "../../geo/known-area"
import {
  isGeneric,
  isPlainEnglish,
  isUnspaced,
  widthOf,
} from "../keys/vocabulary"
import {
  type Caption,
  contains,
  Edge,
  edgeAt,
  isCapitalised,
  lengthOf,
  lettersOf,
  type Span,
  type Token,
  tokensIn,
} from "./caption"

/** A stretch of the caption, and the areas that go by that name, the likeliest first. */
export type NamedArea = Span & { areas: KnownArea[] }

/** Squashed text that could be an area's name, and where it stands. A state's initials follow a comma. */
export type AreaProbes = Map<string, Span[]>

const LONGEST = { words: 4, width: 24 }
const SHORTEST_SPACED = 4

/** What locals write for their city. */
const NICKNAMES = new Map(
  Object.entries({
    nyc: "newyork",
    ldn: "london",
    cdmx: "mexicocity",
    hcm: "hochiminhcity",
    hcmc: "hochiminhcity",
    bkk: "bangkok",
    blr: "bengaluru",
    sg: "singapore",
    kl: "kualalumpur",
    hk: "hongkong",
    sf: "sanfrancisco",
    philly: "philadelphia",
    goa: "goa",
  })
)

function keyOf(
  caption: Caption,
  words: Token[],
  before?: Token
): string | undefined {
  const [first] = words
  if (!first) return undefined
  const text = words.map((word) => word.text).join("")
  if (isUnspaced(text)) return text.length > 1 ? text : undefined
  if (words.length > 1) return text
  if (first.gap === ", " && /^[A-Z]{2,3}$/.test(first.written))
    return NICKNAMES.get(text) ?? `,${text}`
  // "Nice" and "Reading" are towns only where a town is expected.
  const isExpected =
    isCapitalised(first) && (before?.text === "in" || first.gap === ", ")
  const isTelling =
    text.length >= SHORTEST_SPACED && (isExpected || !isPlainEnglish(text))
  return (
    NICKNAMES.get(text) ?? (isTelling ? lettersOf(caption, first) : undefined)
  )
}

export function areaProbesOf(caption: Caption): AreaProbes {
  const probes: AreaProbes = new Map()
  caption.tokens.forEach(({ start, text }, index) => {
    if (edgeAt(caption, start) === Edge.none) return
    const most = isUnspaced(text)
      ? LONGEST.width / widthOf(text)
      : LONGEST.words
    const words: Token[] = []
    for (const word of caption.tokens.slice(index, index + Math.max(1, most))) {
      if (words.length > 0 && edgeAt(caption, word.start) > Edge.space) return
      words.push(word)
      const key = keyOf(caption, words, caption.tokens[index - 1])
      if (!key || isGeneric(key)) continue
      const spans = probes.get(key) ?? []
      probes.set(key, spans)
      spans.push({ start, end: word.end })
    }
  })
  return probes
}

export const isIn = (
  region: KnownArea,
  area: Point & { code?: string }
): boolean =>
  region.isRegion && region.code?.endsWith(" ") && area.code
    ? area.code.startsWith(region.code)
    : metresBetween(region, area) < region.radius

const MENTIONS_KEPT = 30
const MAX_NAMED = 150

/** The areas that a caption names, in its order. "York" inside "New York" is none. */
export function namedAreas(
  probes: AreaProbes,
  areasCalled: (key: string) => KnownArea[]
): NamedArea[] {
  const named = [...probes]
    .flatMap(([key, spans]) => {
      const all = areasCalled(key).sort((a, b) => b.prominence - a.prominence)
      // "New York" is the city, and not the state around it.
      const areas = all.filter(
        (area) =>
          !area.isRegion ||
          !all.some(
            (town) =>
              !town.isRegion &&
              town.prominence * 4 > area.prominence &&
              isIn(area, town)
          )
      )
      return areas.length
        ? spans.slice(0, MENTIONS_KEPT).map((span) => ({ ...span, areas }))
        : []
    })
    .slice(0, MAX_NAMED)
  const whole = named
    .filter(
      (area) =>
        !named.some(
          (other) => lengthOf(other) > lengthOf(area) && contains(other, area)
        )
    )
    .sort((a, b) => a.start - b.start)
  // Of namesakes, those stay that lie in another area of the post: first in the one that follows, as in "Portland, Maine".
  const all = [...new Set(whole.map(({ areas }) => areas))]
  return whole.map((each, at) => {
    const next = whole[at + 1]
    const settled = [
      next?.start === each.end ? next.areas : [],
      all.flatMap((areas) => areas.slice(0, 1)),
    ]
      .map((around) => around.filter((other) => !each.areas.includes(other)))
      .map((around) =>
        each.areas.filter((area) => around.some((other) => isIn(other, area)))
      )
    return {
      ...each,
      areas: settled.find(({ length }) => length) ?? each.areas,
    }
  })
}

const MAX_SPACED_KEYS = 300

/** The caption's first probes with their spaces back, as the areas learnt from places are stored. */
export function spacedKeys(caption: Caption, probes: AreaProbes): string[] {
  return [...probes]
    .flatMap(([key, [span]]) => {
      if (!span || isUnspaced(key)) return key
      const words = tokensIn(caption, span)
      if (words.length === 1) return key
      const isProper = words.every((word) => word.tag || isCapitalised(word))
      return isProper ? words.map(({ text }) => text).join(" ") : []
    })
    .slice(0, MAX_SPACED_KEYS)
}
