import { matchPost } from "../../backend/src/domain/matching/match-post"
import type { Model } from "../../backend/src/domain/matching/model/model"
import { likeness } from "../../backend/src/domain/matching/names/name-finder"
import type { Match } from "../../contract/src/api/matching"
import { isInvented, type Material } from "./fit-model"
import { type LabelledPost, SILENT_SETS } from "./labelled-posts"

export type Result = LabelledPost & {
  isKnown: boolean
  match: Match
  top?: { id?: string; name: string }
}

const plain = (name: string): string =>
  name
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, "")

/** One name holds the other, and is at most twice as long. */
const isAmong = (names: string[], found = ""): boolean =>
  names.some((name) => likeness(plain(name), plain(found)) >= 0.5)

/** Matches each post with all the places, and again with every post's venue taken out. */
export async function matchAll(
  { posts: all, placesFor }: Material,
  posts: LabelledPost[],
  model: Model
): Promise<Result[]> {
  const venues = new Set(
    all
      .filter(({ id, names }) => !isInvented(id) && names.length)
      .flatMap(({ accept }) => accept)
  )
  const results: Result[] = []
  for (const post of posts)
    for (const isKnown of [true, false]) {
      const isSilent = SILENT_SETS.includes(post.set)
      if (
        isKnown
          ? !isSilent && post.accept.length === 0
          : isSilent || post.set === "inexact"
      )
        continue
      const data = placesFor(
        (id) => !isInvented(id) && (isKnown || !venues.has(id))
      )
      const match = await matchPost(post.fields, data, model)
      const best = match.candidates[0]?.place
      results.push({
        ...post,
        isKnown,
        match,
        top: match.draft?.leads ? match.draft : (best ?? match.draft),
      })
    }
  return results
}

type Measure = (result: Result) => number | boolean

const mean = (values: number[]): number =>
  values.reduce((sum, value) => sum + value, 0) / values.length
const percent = (results: Result[], measure: Measure): number =>
  100 * mean(results.map((each) => Number(measure(each))))

function printTable(
  title: string,
  results: Result[],
  measures: Record<string, Measure>
): void {
  const sets = [...new Set(results.map(({ set }) => set))].sort()
  const row = (of: string[]): Record<string, number> =>
    Object.fromEntries([
      ["posts", results.filter(({ set }) => of.includes(set)).length],
      ...Object.entries(measures).map(([label, measure]) => {
        const bySet = of.map((name) =>
          percent(
            results.filter(({ set }) => set === name),
            measure
          )
        )
        return [label, Number(mean(bySet).toFixed(1))]
      }),
    ])
  console.log(`${title}, in %`)
  console.table({
    ...Object.fromEntries(sets.map((set) => [set, row([set])])),
    ...(sets.length > 1 && { mean: row(sets) }),
  })
}

export function printScores(results: Result[]): void {
  const isFirst = ({ accept, top }: Result): boolean =>
    accept.includes(top?.id ?? "")
  const isOnTop = ({ names, top }: Result): boolean =>
    isAmong(names.flat(), top?.name)
  const ticked = ({ top, match }: Result): string[] =>
    [
      top ?? [],
      match.also_mentioned.map(({ place }) => place),
      match.also_named,
    ]
      .flat()
      .map(({ name }) => name)
  const chosen = (isKnown: boolean, places: number): Result[] =>
    results.filter(
      (each) =>
        each.isKnown === isKnown && Math.min(2, each.names.length) === places
    )

  printTable("Venue known", chosen(true, 1), {
    first: isFirst,
    "top five": ({ accept, match }) =>
      match.candidates.some(({ place }) => accept.includes(place.id)),
    confident: ({ match }) => match.confident,
    "confidently wrong": (each) => each.match.confident && !isFirst(each),
  })
  printTable("No venue named", chosen(true, 0), {
    "a guess on top": ({ top }) => Boolean(top),
    "confidently wrong": (each) => each.match.confident && !isFirst(each),
  })
  printTable("Venue unknown", chosen(false, 1), {
    "on top": isOnTop,
    "one tap away": (each) =>
      isOnTop(each) ||
      [each.match.draft?.name, ...each.match.other_names].some((name) =>
        isAmong(each.names.flat(), name)
      ),
    "another on top": (each) => Boolean(each.top) && !isOnTop(each),
    "confidently wrong": (each) => each.match.confident && !isOnTop(each),
    "as a list": (each) => ticked(each).length > 1,
  })
  printTable("Lists", chosen(false, 2), {
    "places offered": (each) =>
      mean(each.names.map(([name]) => Number(isAmong(ticked(each), name)))),
    "offers right": (each) =>
      mean(
        ticked(each).map((name) => Number(isAmong(each.names.flat(), name)))
      ) || 0,
  })
}
