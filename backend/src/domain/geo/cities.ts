import type { Point } from "@pocketlist/contract/geo"

import { isHangul, isUnspaced, squash } from "../matching/keys/vocabulary"
import type { KnownArea } from "./known-area"

export type City = Point & {
  name: string
  country: string
  /** The state or province, as GeoNames codes it. */
  division: string
  population: number
  /** Of a state or a county. */
  isSeat: boolean
  isNeighbourhood: boolean
}

/** Smaller towns share their names with too many words and surnames to be recognised in a caption. */
export const NOTABLE_POPULATION = 15_000
/** Only a city this large is known abroad by other spellings in Latin letters. */
const RESPELT_POPULATION = 100_000
const LATIN = /^[\0-\u024f\u1e00-\u2019]*$/
/** The list also holds airport codes in capitals and machine transliterations in lower case. */
const WRITTEN_NAME = /^\p{Lu}.*\p{Ll}/u
const CITY_ENDING = /(?<=..)(?:특별시|광역시|[市区시구])$/

/** The squashed names that a city goes by, its own first. The others are parted by commas. */
export function cityKeys(
  { name, population }: City,
  otherNames: string
): string[] {
  const others = otherNames
    .split(",")
    .filter(
      (other) =>
        !LATIN.test(other) ||
        (population >= RESPELT_POPULATION && WRITTEN_NAME.test(other))
    )
  const keys = [name, name.replace(/ City$/, ""), ...others].map(squash)
  const bare = keys
    .filter(isUnspaced)
    .map((key) => key.replace(CITY_ENDING, ""))
  return [...new Set([...keys, ...bare])].filter(Boolean)
}

const HOME_OF_UNSPACED = new Set(["CN", "HK", "JP", "KR", "MO", "TH", "TW"])
const WORLD_CITY_POPULATION = 1_500_000
const KANA_WORD = /^[ぁ-ん]{1,3}$/

/** A short transliteration of a distant town is nearly always some other word. */
export function isTellingKey(
  { name, country, population }: City,
  key: string
): boolean {
  if (population >= WORLD_CITY_POPULATION) return true
  if (!isUnspaced(key)) return key.length > 4 || key === squash(name)
  if (KANA_WORD.test(key)) return false
  return (
    key.length > 2 ||
    (HOME_OF_UNSPACED.has(country) && (!isHangul(key) || country === "KR"))
  )
}

const RADIUS = { least: 6000, most: 40_000, perRootOfPeople: 20 }
/** A server's own places count for this many inhabitants each: its users look for food where it has data. */
const PEOPLE_PER_PLACE = 1000

function areaOf(
  { name, lat, lng }: Point & { name: string },
  people: number,
  code?: string
): KnownArea {
  const radius = Math.min(
    RADIUS.most,
    RADIUS.least + RADIUS.perRootOfPeople * Math.sqrt(people)
  )
  return { name, lat, lng, radius, prominence: people, code }
}

export const cityArea = (city: City): KnownArea =>
  areaOf(city, city.population, `${city.country} ${city.division} `)

export const learntArea = (
  area: Point & { name: string; place_count: number }
): KnownArea => areaOf(area, area.place_count * PEOPLE_PER_PLACE)
