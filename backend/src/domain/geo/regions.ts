import { squash } from "../matching/keys/vocabulary"
import type { City } from "./cities"

/** The city list has only codes for these, and they are where most namesakes are. */
const DIVISIONS: Record<string, string> = {
  US: `AL Alabama,AK Alaska,AZ Arizona,AR Arkansas,CA California,CO Colorado,CT Connecticut,DE Delaware,
    DC District of Columbia,FL Florida,GA Georgia,HI Hawaii,ID Idaho,IL Illinois,IN Indiana,IA Iowa,KS Kansas,
    KY Kentucky,LA Louisiana,ME Maine,MD Maryland,MA Massachusetts,MI Michigan,MN Minnesota,MS Mississippi,
    MO Missouri,MT Montana,NE Nebraska,NV Nevada,NH New Hampshire,NJ New Jersey,NM New Mexico,NY New York,
    NC North Carolina,ND North Dakota,OH Ohio,OK Oklahoma,OR Oregon,PA Pennsylvania,RI Rhode Island,
    SC South Carolina,SD South Dakota,TN Tennessee,TX Texas,UT Utah,VT Vermont,VA Virginia,WA Washington,
    WV West Virginia,WI Wisconsin,WY Wyoming`,
  CA: `01 Alberta,02 British Columbia,03 Manitoba,04 New Brunswick,05 Newfoundland and Labrador,07 Nova Scotia,
    08 Ontario,09 Prince Edward Island,10 Quebec,11 Saskatchewan,12 Yukon,13 Northwest Territories,14 Nunavut`,
  AU: `01 Australian Capital Territory,02 New South Wales,03 Northern Territory,04 Queensland,05 South Australia,
    06 Tasmania,07 Victoria,08 Western Australia`,
  GB: "ENG England,NIR Northern Ireland,SCT Scotland,WLS Wales",
}

const divisionNames = new Map(
  Object.entries(DIVISIONS).flatMap(([country, list]) =>
    list.split(/,\s*/).map((entry) => {
      const [code, ...name] = entry.split(" ")
      return [`${country} ${code}`, name.join(" ")]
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
const countryNames = new Map<string, string[]>()

/** A country's name in English, then in other languages. */
function namesOf(country: string): string[] {
  const names =
    countryNames.get(country) ??
    LANGUAGES.map(
      (language) =>
        new Intl.DisplayNames(language, { type: "region" }).of(country) ??
        country
    )
  countryNames.set(country, names)
  return names
}

const divisionOf = (city: City): string | undefined =>
  divisionNames.get(`${city.country} ${city.division}`)

export const regionOf = (city: City): string =>
  [divisionOf(city), namesOf(city.country)[0]].filter(Boolean).join(", ")

/** Whether squashed text, perhaps half typed, names the city's state or country. */
export function isInRegion(city: City, typed: string): boolean {
  const names = [
    city.country,
    city.division,
    divisionOf(city) ?? "",
    ...namesOf(city.country),
    ...(SHORT_NAMES[city.country] ?? []),
  ]
  return names.some((name) => squash(name).startsWith(typed))
}
