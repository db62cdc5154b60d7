// Each stage is a logistic regression with one small hidden layer beside it. A score is in log odds.
import type { Script } from "../caption/post"
import { NameCounts } from "./name-counts"

/** Takes one feature. `group:value` is a kind of evidence, and `group=word` a word of the post. */
export type Add = (feature: string, value?: number | boolean) => void
export type Features = (add: Add) => void
export type Evidence = Record<string, number | boolean | undefined>

export const SCRIPTS: Script[] = [
  "spaced",
  "korean",
  "japanese",
  "chinese",
  "thai",
]
/** The sums that a feature adds to: the linear one, then those of the hidden units. */
export const SUMS = 13

/** In hundredths, each feature's weight in each sum, then what is added to the first in each of `SCRIPTS`. */
export type Weights = Record<string, number[]>

/** What `npm run matching:fit` writes. */
export type ModelFile = {
  /** Which span of a post is the name. */
  spans: Weights
  /** Which names are the entries of a list. */
  entries: Weights
  /** Which is the answer: a known place, a new one, or none. */
  answers: Weights
  counts: string
}

/** The odd hidden units speak for an option, and the even ones against it. */
export const signOf = (unit: number): number => (unit % 2 ? 1 : -1)

export function scoreOf(sums: ArrayLike<number>): number {
  let score = sums[0] ?? 0
  for (let unit = 1; unit < SUMS; unit++)
    score += signOf(unit) * Math.max(0, sums[unit] ?? 0)
  return score
}

/** Counts enter as logarithms, scaled to about 1. */
export const scaled = (count: number): number => Math.log1p(count) / 4

export const featuresOf =
  (evidence: Evidence): Features =>
  (add) => {
    for (const feature in evidence) add(feature, evidence[feature] ?? 0)
  }

/** One stage's weights for the posts of one script. */
class Scorer {
  private readonly rows = new Map<string, Float64Array>()

  constructor(weights: Weights, script: Script) {
    for (const [feature, row] of Object.entries(weights)) {
      const own = row[SUMS + SCRIPTS.indexOf(script)] ?? 0
      this.rows.set(
        feature,
        Float64Array.from(
          { length: SUMS },
          (_, at) => ((row[at] ?? 0) + (at ? 0 : own)) / 100
        )
      )
    }
  }

  /** Adds the features to the sums. */
  sum(
    features: Features,
    sums: number[] = new Array<number>(SUMS).fill(0)
  ): number[] {
    features((feature, value = 1) => {
      const row = value && this.rows.get(feature)
      for (let at = 0; row && at < SUMS; at++)
        sums[at] = (sums[at] ?? 0) + (row[at] ?? 0) * Number(value)
    })
    return sums
  }

  oddsOf(evidence: Evidence): number {
    return Math.exp(scoreOf(this.sum(featuresOf(evidence))))
  }
}

export class Model {
  private readonly scorers = new Map<string, Scorer>()

  constructor(
    private readonly file: ModelFile,
    readonly counts = new NameCounts(file.counts)
  ) {}

  scorer(stage: Exclude<keyof ModelFile, "counts">, script: Script): Scorer {
    const scorer =
      this.scorers.get(stage + script) ?? new Scorer(this.file[stage], script)
    this.scorers.set(stage + script, scorer)
    return scorer
  }
}
