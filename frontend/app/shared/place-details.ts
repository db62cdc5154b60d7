import { WebUrl } from "@pocketlist/contract/api/links"
import type { Place } from "@pocketlist/contract/api/places"

export type Detail = {
  kind: "Hours" | "Phone" | "Website"
  text: string
  /** What a tap opens. Place data is a stranger's word, so it is only ever a call or a web page. */
  url?: string
}

const HOURS_WORDS: Record<string, string> = {
  Mo: "Mon",
  Tu: "Tue",
  We: "Wed",
  Th: "Thu",
  Fr: "Fri",
  Sa: "Sat",
  Su: "Sun",
  PH: "Holidays",
  off: "closed",
}
const HOURS_WORD = new RegExp(
  `\\b(${Object.keys(HOURS_WORDS).join("|")})\\b(?! (?!off|closed)[a-z])`,
  "g"
)

/** A rule to a line, with OpenStreetMap's shorthand spelt out. A sentence stays as it is. */
function readableHours(hours: string): string {
  return partsOf(hours, /;/)
    .join("\n")
    .replace(HOURS_WORD, (word) => HOURS_WORDS[word] ?? word)
    .replace(/,(?=\S)/g, ", ")
}

function partsOf(text: string, separator: RegExp): string[] {
  return text
    .split(separator)
    .map((part) => part.trim())
    .filter(Boolean)
}

function callUrl(phone: string): string | undefined {
  // The 0 of "+44 (0)20" is dialled only without the country's code.
  const number = phone
    .replace(/^(\+\d+) ?\(0\)/, "$1")
    .replace(/[\s()./-]/g, "")
  return /^\+?\d{3,15}$/.test(number) ? `tel:${number}` : undefined
}

function websiteDetail(website: string): Detail {
  const url = WebUrl.safeParse(website).data
  const text = url?.replace(/^https?:\/\/(www\.)?|\/?([?#].*)?$/gi, "")
  return { kind: "Website", text: text || website, url }
}

export function detailsOf({ hours, phone, website }: Place): Detail[] {
  const details: Detail[] = []
  if (hours) details.push({ kind: "Hours", text: readableHours(hours) })
  for (const text of partsOf(phone ?? "", /[;,]/))
    details.push({ kind: "Phone", text, url: callUrl(text) })
  if (website) details.push(websiteDetail(website))
  return details
}
