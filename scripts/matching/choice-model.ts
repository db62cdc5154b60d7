// Fits one stage. Each example is a choice among options, whose chances are in proportion to their odds.
import type { Script } from "../../backend/src/domain/matching/caption/post"
import {
  type Add,
  type Features,
  scoreOf,
  SCRIPTS,
  signOf,
  SUMS,
  type Weights,
} from "../../backend/src/domain/matching/model/model"
import { seededRandom } from "./random"

/** Lists of numbers, laid end to end. */
type Lists = { ends: Int32Array; items: Int32Array }

/** The options of one post. An option is a sum of parts, which overlapping spans share. */
export type Options = {
  column: number
  parts: Lists
  values: Float32Array
  options: Lists
}

export type Example = Options & {
  /** How right each option is, from 0 to 1. One that is below 0 is not on offer. */
  rightness: Float32Array
  weight: number
}

export type Training = {
  /** How firmly the weights are drawn to zero: the linear ones, the hidden ones, and those of one script. */
  shrink: [linear: number, hidden: number, byScript: number]
  /** The share of the features that each step goes without, so that the rest can stand alone. */
  dropout: number
  epochs: number
  isAllowed?: (feature: string) => boolean
}

const COLUMNS = SUMS + SCRIPTS.length
const RATE = { linear: 0.2, hidden: 0.08 }
/** In hundredths. A feature with no weight this large is dropped. */
const LEAST_WEIGHT = 4
/** So often, an example is learnt without any of its words. */
const WITHOUT_WORDS = 0.4

const names: string[] = []
const ids = new Map<string, number>()

export function optionsOf(
  script: Script,
  parts: Features[],
  options = parts.map((_, at) => [at])
): Options {
  const [features, values]: [number[], number[]] = [[], []]
  const add: Add = (feature, value = 1) => {
    if (!value) return
    if (!ids.has(feature)) ids.set(feature, names.push(feature) - 1)
    features.push(ids.get(feature) ?? 0)
    values.push(Number(value))
  }
  const partEnds = Int32Array.from(parts, (addPart) => {
    addPart(add)
    return features.length
  })
  let end = 0
  return {
    column: SUMS + SCRIPTS.indexOf(script),
    parts: { ends: partEnds, items: Int32Array.from(features) },
    values: Float32Array.from(values),
    options: {
      ends: Int32Array.from(options, ({ length }) => (end += length)),
      items: Int32Array.from(options.flat()),
    },
  }
}

/** For each part, the slope of the example's loss along each of its sums. */
function slopesOf(
  { column, parts, values, options, rightness }: Example,
  weights: Float32Array,
  scales: Float32Array
): Map<number, Float64Array> {
  const ofParts = new Float32Array(parts.ends.length * SUMS)
  for (let part = 0, at = 0; part < parts.ends.length; part++)
    for (const end = parts.ends[part] ?? 0, to = part * SUMS; at < end; at++) {
      const id = parts.items[at] ?? 0
      const value = (values[at] ?? 0) * (scales[id] ?? 0)
      const from = id * COLUMNS
      if (value === 0) continue
      ofParts[to] = (ofParts[to] ?? 0) + value * (weights[from + column] ?? 0)
      for (let sum = 0; sum < SUMS; sum++)
        ofParts[to + sum] =
          (ofParts[to + sum] ?? 0) + value * (weights[from + sum] ?? 0)
    }
  const sums = new Float64Array(SUMS)
  function sumsOf(option: number): Float64Array {
    for (let sum = 0; sum < SUMS; sum++) sums[sum] = 0
    for (
      let at = option && (options.ends[option - 1] ?? 0);
      at < (options.ends[option] ?? 0);
      at++
    )
      for (
        let sum = 0, from = (options.items[at] ?? 0) * SUMS;
        sum < SUMS;
        sum++
      )
        sums[sum] = (sums[sum] ?? 0) + (ofParts[from + sum] ?? 0)
    return sums
  }
  const odds = new Float64Array(rightness.length)
  let [all, right] = [0, 0]
  for (let option = 0; option < odds.length; option++) {
    const worth = rightness[option] ?? 0
    const own = (odds[option] =
      worth < 0 ? 0 : Math.exp(scoreOf(sumsOf(option))))
    all += own
    right += own * worth
  }
  const slopes = new Map<number, Float64Array>()
  odds.forEach((own, option) => {
    const slope = own / all - (own * (rightness[option] ?? 0)) / right
    if (!(Math.abs(slope) > 3e-4)) return
    sumsOf(option)
    for (const part of options.items.subarray(
      options.ends[option - 1] ?? 0,
      options.ends[option]
    )) {
      const ofPart = slopes.get(part) ?? new Float64Array(SUMS)
      slopes.set(part, ofPart)
      for (let sum = 0; sum < SUMS; sum++)
        if (sum === 0 || (sums[sum] ?? 0) > 0)
          ofPart[sum] = (ofPart[sum] ?? 0) + slope * (sum ? signOf(sum) : 1)
    }
  })
  return slopes
}

/** Maximises the likelihood of the right options by AdaGrad, and averages the later epochs. */
export function train(
  examples: Example[],
  { shrink, dropout, epochs, isAllowed = () => true }: Training
): Weights {
  const { shuffled, chance, random, pick } = seededRandom(1)
  const allowed = names.map(isAllowed)
  const dropouts = Array.from({ length: 64 }, () => {
    const hasWords = !chance(WITHOUT_WORDS)
    return Float32Array.from(
      names,
      (name, id) =>
        Number(
          allowed[id] && (hasWords || !name.includes("=")) && !chance(dropout)
        ) /
        (1 - dropout)
    )
  })
  const kindOf = (at: number): 0 | 1 | 2 =>
    at % COLUMNS === 0 ? 0 : at % COLUMNS < SUMS ? 1 : 2
  const rateOf = (at: number): number =>
    kindOf(at) === 1 ? RATE.hidden : RATE.linear
  const table = (): Float32Array => new Float32Array(names.length * COLUMNS)
  const [weights, squares, means, gradient] = [
    table(),
    table().fill(0.3),
    table(),
    table(),
  ]
  const [batch, averaged] = [
    Math.ceil(examples.length / 20),
    Math.ceil(epochs / 2),
  ]
  const met = new Set<number>()

  function step(at: number, slope: number): void {
    const square = (squares[at] = (squares[at] ?? 0) + slope * slope)
    weights[at] = (weights[at] ?? 0) - (rateOf(at) * slope) / Math.sqrt(square)
  }

  function learn(example: Example): void {
    const { parts, values, column, weight } = example
    const [scales, touched] = [pick(dropouts), new Set<number>()]
    for (const [part, slopes] of slopesOf(example, weights, scales))
      for (
        let at = parts.ends[part - 1] ?? 0;
        at < (parts.ends[part] ?? 0);
        at++
      ) {
        const id = parts.items[at] ?? 0
        const value = weight * (values[at] ?? 0) * (scales[id] ?? 0)
        if (value === 0) continue
        touched.add(id)
        for (let sum = 0, to = id * COLUMNS; sum < SUMS; sum++)
          gradient[to + sum] =
            (gradient[to + sum] ?? 0) + value * (slopes[sum] ?? 0)
      }
    for (const id of touched) {
      const from = id * COLUMNS
      // Hidden units that started alike would stay alike.
      for (let sum = 1; sum < SUMS && !met.has(id); sum++)
        weights[from + sum] = (random() - 0.5) / 10
      met.add(id)
      step(from + column, gradient[from] ?? 0)
      for (let at = from; at < from + SUMS; gradient[at++] = 0)
        step(at, gradient[at] ?? 0)
    }
  }

  const steps = Math.ceil(examples.length / batch)
  for (let epoch = epochs; epoch > 0; epoch--)
    shuffled(examples).forEach((example, index) => {
      learn(example)
      if (index % batch > 0) return
      for (const id of met)
        for (let at = id * COLUMNS; at < (id + 1) * COLUMNS; at++) {
          const pull =
            (rateOf(at) * shrink[kindOf(at)]) /
            steps /
            Math.sqrt(squares[at] ?? 1)
          const shrunk = (weights[at] = (weights[at] ?? 0) / (1 + pull))
          if (epoch <= averaged)
            means[at] = (means[at] ?? 0) + shrunk / steps / averaged
        }
    })

  const rows = [...met].map((id): [string, number[]] => {
    const row = Array.from(
      means.subarray(id * COLUMNS, (id + 1) * COLUMNS),
      (weight) => Math.round(weight * 100) + 0
    )
    return [names[id] ?? "", row.slice(0, row.findLastIndex(Boolean) + 1)]
  })
  return Object.fromEntries(
    rows
      .filter(([, row]) =>
        row.some((weight) => Math.abs(weight) >= LEAST_WEIGHT)
      )
      .sort(([a], [b]) => (a < b ? -1 : 1))
  )
}
