import { fold } from "@pocketlist/contract/fold"

import { OperatorError } from "../../../domain/errors"
import type { ColumnUse } from "../../../domain/import/import-report"
import {
  isUnspaced,
  squash,
  wordSet,
} from "../../../domain/matching/keys/vocabulary"
import { ANOTHER_SUBJECT, BARE_NUMBER, HEADINGS } from "./headings"

export type Field = keyof typeof HEADINGS

/** For each field, the columns that may hold it, best first. */
export type Columns = Record<Field, number[]> & {
  /** A position's heading says so, as in "lon_lat". */
  hasLngFirst: boolean
}

/** The operator's own headings for some fields. With none, a field stays empty. */
export type ChosenColumns = Partial<Record<Field, string[]>>

const FIELDS = Object.keys(HEADINGS) as Field[]
const isField = (name: string): name is Field => Object.hasOwn(HEADINGS, name)

const KNOWN = FIELDS.map((field) => {
  const [inside = "", wholeOnly = ""] = HEADINGS[field].split("/")
  const words = (list: string): string[] => [...wordSet(list)].filter(Boolean)
  return { field, inside: words(inside), whole: words(inside + wholeOnly) }
})
const bareNumbers = wordSet(BARE_NUMBER)
const otherSubjects = [...wordSet(ANOTHER_SUBJECT)]

/** From options such as "address=Street". */
export function parseChosenColumns(options: string[]): ChosenColumns {
  const chosen: ChosenColumns = {}
  for (const option of options) {
    const [, field = "", heading] = /^(\w+)=(.*)$/s.exec(option) ?? []
    if (!isField(field))
      throw new OperatorError(
        `Write --column like address=Street, not "${option}". The fields are ${FIELDS.toSorted().join(", ")}.`
      )
    chosen[field] = [...(chosen[field] ?? []), ...(heading ? [heading] : [])]
  }
  return chosen
}

/** As in "Latitude (WGS 84)". Other brackets may tell two columns apart. */
const UNIT = /[([] ?(?:wgs ?84|decimal|deg).*/i
/** Of a nested key, such as "location.lat". A nested name, id or type may be that of anything, and "name.fi" is a name. */
const INNERMOST_KEY =
  /(?<!^name)\.(?!(?:name|title|id|uuid|type|url|date)$)([^. ]+)$/i

/** A shorter one may end a heading by chance, as "city" ends "capacity". */
const SHORTEST_ENDING = 6

function readHeading(heading: string) {
  const text = heading.replace(UNIT, "")
  const words = fold(text.replace(/(?<=\p{Ll})(?=\p{Lu})/gu, " ")).split(" ")
  const [whole, innermost] = [
    squash(text),
    squash(INNERMOST_KEY.exec(text)?.[1] ?? ""),
  ]
  const has = (word: string): boolean =>
    isUnspaced(word)
      ? whole.includes(word)
      : words.includes(word) ||
        (word.length >= SHORTEST_ENDING && whole.endsWith(word))
  return {
    whole,
    is: (name: string) => name === whole || name === innermost,
    mentions: (word: string) =>
      !innermost && has(word) && !otherSubjects.some(has),
  }
}

/** A column serves one field: the operator's choice, else the field that it is named as, else one that it mentions. */
export function findColumns(
  texts: string[],
  chosen: ChosenColumns = {}
): Columns {
  const headings = texts.map(readHeading)
  const columns = Object.fromEntries(
    FIELDS.map((field) => [field, [] as number[]])
  ) as Record<Field, number[]>
  const taken = new Set<number>()
  function take(
    field: Field,
    fits: (heading: (typeof headings)[number], at: number) => boolean
  ): void {
    const column = headings.findIndex(
      (heading, at) => !taken.has(at) && fits(heading, at)
    )
    if (column < 0) return
    taken.add(column)
    columns[field].push(column)
  }

  for (const field of FIELDS)
    for (const text of chosen[field] ?? [])
      take(field, ({ whole }, at) =>
        texts.includes(text) ? texts[at] === text : whole === squash(text)
      )
  const open = KNOWN.filter(
    ({ field }) => !chosen[field] && !(field === "trading_name" && chosen.name)
  )
  for (const { field, whole } of open)
    for (const name of whole) take(field, ({ is }) => is(name))
  for (const { field, inside } of open)
    for (const word of inside)
      if (columns[field].length === 0)
        take(field, ({ mentions }) => mentions(word))

  // As in a file whose only name is "name_en".
  if (columns.name.length + columns.trading_name.length === 0)
    columns.name = columns.alt_names.splice(0, 1)
  // A street's parts are joined as the file has them.
  columns.street.sort((a, b) => a - b)
  const streets = [...columns.street, ...columns.address]
  if (!chosen.house_number)
    take(
      "house_number",
      ({ is }, at) =>
        at > 0 &&
        [...bareNumbers].some(is) &&
        streets.some((street) => Math.abs(street - at) === 1)
    )
  const position = headings[columns.position[0] ?? -1]?.whole ?? ""
  return { ...columns, hasLngFirst: /(?:lng|lon).*lat/.test(position) }
}

/** The fields without which no row makes a place. */
export function lackingFields(columns: Columns): Field[] {
  const lacks = (...fields: Field[]): boolean =>
    fields.every((field) => columns[field].length === 0)
  return (["name", "lat", "lng"] as const).filter((field) =>
    lacks(field, field === "name" ? "trading_name" : "position")
  )
}

/** Adds what became of each heading to the report. */
export function noteColumns(
  use: ColumnUse,
  headings: string[],
  columns: Columns
): void {
  headings.forEach((heading, at) => {
    const field = FIELDS.find((each) => columns[each].includes(at))
    if (heading.trim())
      use.set(heading.trim(), field ?? use.get(heading.trim()))
  })
}

/** Stops at a chosen heading that the file lacks, since the import would go on without that field. */
export function checkChosen(headings: string[], chosen: ChosenColumns): void {
  const known = headings.map(squash)
  const absent = Object.values(chosen)
    .flat()
    .find((heading) => !known.includes(squash(heading)))
  if (absent)
    throw new OperatorError(
      `It has no column "${absent}". Its columns are: ${headings.join(", ")}.`
    )
}
