import { metresBetween } from "@pocketlist/contract/geo"

import { addTo } from "../groups"
import { squash } from "../matching/keys/vocabulary"
import { remembered } from "../remembered"
import { type City, cityArea } from "./cities"
import type { KnownArea } from "./known-area"
import { TRAVEL_REGIONS } from "./travel-regions"

/** The city list has only codes for these, and they are where most namesakes are. Initials follow a code that is none. */
const DIVISIONS: Record<string, string> = {
  US: `AL Alabama,AK Alaska,AZ Arizona,AR Arkansas,CA California,CO Colorado,CT Connecticut,DE Delaware,
    DC District of Columbia,FL Florida,GA Georgia,HI Hawaii,ID Idaho,IL Illinois,IN Indiana,IA Iowa,KS Kansas,
    KY Kentucky,LA Louisiana,ME Maine,MD Maryland,MA Massachusetts,MI Michigan,MN Minnesota,MS Mississippi,
    MO Missouri,MT Montana,NE Nebraska,NV Nevada,NH New Hampshire,NJ New Jersey,NM New Mexico,NY New York,
    NC North Carolina,ND North Dakota,OH Ohio,OK Oklahoma,OR Oregon,PA Pennsylvania,RI Rhode Island,
    SC South Carolina,SD South Dakota,TN Tennessee,TX Texas,UT Utah,VT Vermont,VA Virginia,WA Washington,
    WV West Virginia,WI Wisconsin,WY Wyoming`,
  CA: `01/AB Alberta,02/BC British Columbia,03/MB Manitoba,04/NB New Brunswick,05/NL Newfoundland and Labrador,
    07/NS Nova Scotia,08/ON Ontario,09/PEI Prince Edward Island,10/QC Quebec,11/SK Saskatchewan,12/YT Yukon,
    13/NT Northwest Territories,14/NU Nunavut`,
  AU: `01/ACT Australian Capital Territory,02/NSW New South Wales,03/NT Northern Territory,04/QLD Queensland,
    05/SA South Australia,06/TAS Tasmania,07/VIC Victoria,08/WA Western Australia`,
  GB: "ENG England,NIR Northern Ireland,SCT Scotland,WLS Wales",
}

/** By the code that their areas have. */
const states = new Map(
  Object.entries(DIVISIONS).flatMap(([country, list]) =>
    list.split(/,\s*/).map((entry) => {
      const [codes = "", ...name] = entry.split(" ")
      const [division = "", initials = division] = codes.split("/")
      return [`${country} ${division} `, { name: name.join(" "), initials }]
    })
  )
)

const LANGUAGES = ["en", "es", "pt", "fr", "de", "it", "zh", "ja", "ko", "th"]
const SHORT_NAMES: Record<string, string[]> = {
  US: ["usa"],
  GB: ["uk"],
  AE: ["uae"],
  KR: ["korea", "한국"],
}
const countryNamer = remembered(
  (language) => new Intl.DisplayNames(language, { type: "region" })
)

/** A country's name in English, then in other languages. */
const namesOf = remembered((country) => [
  ...LANGUAGES.map((language) => countryNamer(language).of(country) ?? country),
  ...(SHORT_NAMES[country] ?? []),
])

function partsOf(code: string) {
  const [country = "", division] = code.split(" ")
  return { country, state: states.get(`${country} ${division} `) }
}

/** What tells an area from its namesakes, such as "Ontario, Canada". */
export function regionOf({
  name,
  code,
  isRegion,
}: KnownArea): string | undefined {
  if (!code) return undefined
  const { country, state } = partsOf(code)
  const around = [state?.name, namesOf(country)[0]]
  return (
    around.filter((each) => each && !(isRegion && each === name)).join(", ") ||
    undefined
  )
}

export const fullNameOf = (area: KnownArea): string =>
  [area.name, regionOf(area)].filter(Boolean).join(", ")

/** Whether squashed text, perhaps half typed, names the area's state or country. */
export function isInRegion({ code }: KnownArea, typed: string): boolean {
  if (!code) return false
  const { country, state = {} } = partsOf(code)
  return [country, ...Object.values<string>(state), ...namesOf(country)].some(
    (name) => squash(name).startsWith(typed)
  )
}

type Region = { area: KnownArea; keys: string[] }

/** A country or state stands at its largest city, and reaches all the others. */
function regionOfCities(code: string, cities: KnownArea[]): Region {
  const { country, state } = partsOf(code)
  const names = state ? [state.name] : namesOf(country)
  const largest = cities.reduce((a, b) => (b.prominence > a.prominence ? b : a))
  const reaches = cities.map(
    (city) => metresBetween(largest, city) + city.radius
  )
  return {
    area: {
      ...largest,
      name: names[0] ?? country,
      radius: Math.max(...reaches),
      prominence: cities.reduce((sum, city) => sum + city.prominence, 0),
      code,
      isRegion: true,
    },
    keys: [
      ...names.map(squash),
      ...(state ? [`,${squash(state.initials)}`] : []),
    ],
  }
}

/** As well known as a city of so many people. */
const TRAVEL_PROMINENCE = 500_000

function travelRegion(entry: string): Region {
  const [written = "", place = ""] = entry.trim().split(": ")
  const [names, parts] = [written.split("/"), place.split(" ")]
  const [lat = 0, lng = 0, km = 0] = parts.splice(-3).map(Number)
  return {
    area: {
      name: names[0] ?? "",
      lat,
      lng,
      radius: km * 1000,
      prominence: TRAVEL_PROMINENCE,
      // No town's code begins so, since only its circle says which towns it holds.
      code: `${parts.join(" ")} ~`,
      isRegion: true,
    },
    keys: names.map(squash),
  }
}

export function regionsByKey(cities: Iterable<City>): Map<string, KnownArea[]> {
  const members = new Map<string, KnownArea[]>()
  for (const city of cities) {
    const area = cityArea(city)
    addTo(members, `${city.country} `, area)
    if (area.code && states.has(area.code)) addTo(members, area.code, area)
  }
  const byKey = new Map<string, KnownArea[]>()
  for (const { area, keys } of [
    ...Array.from(members, ([code, areas]) => regionOfCities(code, areas)),
    ...TRAVEL_REGIONS.split(";").map(travelRegion),
  ])
    for (const key of new Set(keys)) addTo(byKey, key, area)
  return byKey
}
