import {
  type Caption,
  Edge,
  edgeAt,
  firmestEdgeIn,
  type Span,
} from "../caption/caption"
import { isJoining, isUnspaced, widthOf } from "../keys/vocabulary"
import type { TermFinder } from "./term-finder"
import { rarityOfAll, type Term } from "./terms"

/** Consecutive terms of a name that stand together in the caption. */
type Run = Span & { terms: Term[]; rarity: number; respellings: number }

/** A stretch of the caption that has some or all of a name. */
export type Mention = Run & {
  /** How often it departs from the name by another word or another order. */
  gaps: number
  /** The name's terms that it lacks but the caption has elsewhere. */
  elsewhere: Term[]
}

const MAX_RUNS = 40
const MAX_MENTIONS = 12
/** The widest gap inside one mention, in Latin letters. */
const GAP = { word: 8, character: 3 }

function runFrom(
  terms: Term[],
  first: number,
  start: Span & { isRespelt: boolean },
  finder: TermFinder,
  caption: Caption
): Run {
  let { end } = start
  let respellings = Number(start.isRespelt)
  const found = terms.slice(first, first + 1)
  for (const term of terms.slice(first + 1)) {
    const joint =
      /^(?:and|n)/.exec(caption.letters.slice(end, end + 3))?.[0] ?? ""
    const next =
      finder.startingAt(term.text, end) ??
      (joint ? finder.startingAt(term.text, end + joint.length) : undefined)
    if (!next && isJoining(term.text)) continue
    if (!next) break
    found.push(term)
    end = next.end
    respellings += Number(next.isRespelt)
  }
  return {
    start: start.start,
    end,
    terms: found,
    rarity: rarityOfAll(found),
    respellings,
  }
}

function runsOf(terms: Term[], finder: TermFinder, caption: Caption): Run[] {
  const runs: Run[] = []
  const taken = new Map<Term, Set<number>>()
  terms.forEach((term, index) => {
    for (const occurrence of finder.occurrences(term.text)) {
      const run = runFrom(terms, index, occurrence, finder, caption)
      // The tail of a run that is already known.
      if (taken.get(term)?.has(run.end)) continue
      for (const each of run.terms)
        taken.set(each, (taken.get(each) ?? new Set<number>()).add(run.end))
      runs.push(run)
    }
  })
  return runs
    .filter((run) => run.terms.some((term) => !isJoining(term.text)))
    .sort((a, b) => b.rarity - a.rarity)
    .slice(0, MAX_RUNS)
}

const isLoneCharacter = (run: Run): boolean =>
  run.end - run.start === 1 && isUnspaced(run.terms[0]?.text ?? "")

function isNeighbour(mention: Run, run: Run, caption: Caption): boolean {
  const gap =
    run.start >= mention.end
      ? { start: mention.end, end: run.start }
      : { start: run.end, end: mention.start }
  if (gap.end < gap.start || gap.end - gap.start > GAP.word) return false
  const widest = isLoneCharacter(run) ? GAP.character : GAP.word
  return (
    widthOf(caption.letters.slice(gap.start, gap.end)) <= widest &&
    firmestEdgeIn(caption, { start: gap.start - 1, end: gap.end + 1 }) <=
      Edge.space
  )
}

function isWord(run: Run, caption: Caption): boolean {
  if (isUnspaced(run.terms[0]?.text ?? "")) return !isLoneCharacter(run)
  return (
    run.terms.length > 1 ||
    run.end - run.start > 4 ||
    (edgeAt(caption, run.start) > Edge.none &&
      edgeAt(caption, run.end) > Edge.none)
  )
}

function grow(seed: Run, runs: Run[], caption: Caption): Mention {
  const mention: Mention = {
    ...seed,
    terms: [...seed.terms],
    gaps: 0,
    elsewhere: [],
  }
  const isNew = (term: Term): boolean => !mention.terms.includes(term)
  for (const run of runs) {
    if (!run.terms.every(isNew) || !isNeighbour(mention, run, caption)) continue
    if (!isLoneCharacter(run) && !isWord(run, caption)) continue
    mention.start = Math.min(mention.start, run.start)
    mention.end = Math.max(mention.end, run.end)
    mention.terms.push(...run.terms)
    mention.rarity += run.rarity
    mention.respellings += run.respellings
    mention.gaps++
  }
  const elsewhere = runs
    .filter((run) => isWord(run, caption))
    .flatMap((run) => run.terms)
  mention.elsewhere = [...new Set(elsewhere)].filter(isNew)
  return mention
}

/** The fullest mentions of a name. */
export function mentionsOf(
  terms: Term[],
  finder: TermFinder,
  caption: Caption
): Mention[] {
  const runs = runsOf(terms, finder, caption)
  const seeds = runs.filter((run) =>
    run.terms.some((term) => term.role !== "branch")
  )
  const fullest = seeds[0]?.rarity ?? 0
  return seeds
    .filter((run) => run.rarity >= fullest / 2)
    .slice(0, MAX_MENTIONS)
    .map((seed) => grow(seed, runs, caption))
}
