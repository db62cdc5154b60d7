import { typosAllowed, withOneTypo } from "../../typos"
import { Edge, edgeAt } from "../caption/caption"
import { addressKey, streetKey } from "../keys/addresses"
import {
  handleKey,
  headOf,
  KEY_WIDTH,
  nameKey,
  wordKey,
} from "../keys/key-forms"
import { isDistinctive } from "../keys/spellings"
import {
  isGeneric,
  isJoining,
  isPlainEnglish,
  isUnspaced,
  rarityOf,
  widthOf,
} from "../keys/vocabulary"
import type { Clues } from "./clues"

/** Keys to look up, each with how much finding a place under it would mean. */
export type Probes = Map<string, number>

const MAX_PROBES = 500
const MAX_TYPOS = 500
const MAX_STREETS = 2
const WORTH = {
  address: 12,
  handle: 15,
  /** Added in the likeliest name, less one for each time that a name is e times less likely. */
  name: 9,
  /** A run must be worth this much to be looked up. */
  least: 2.5,
  perLetter: 0.45,
}

type Keep = (key: string, worth: number) => void

/** Keeps each run of text that starts with `head` and goes on through the following tokens. */
function keepRuns(
  { post }: Clues,
  index: number,
  head: string,
  keep: Keep
): void {
  let [text, rarity] = ["", 0]
  for (let at = index; at < index + 8 && widthOf(text) < KEY_WIDTH.name; at++) {
    const token = post.tokens[at]
    if (
      !token ||
      (at > index &&
        edgeAt(post, token.start) > (token.tag ? Edge.space : Edge.mark))
    )
      return
    const word = at === index ? head : token.text
    if (isJoining(word)) continue
    for (const piece of isUnspaced(word) ? word : [word]) {
      if (widthOf(text) >= KEY_WIDTH.name) return
      text += piece
      rarity += isUnspaced(piece)
        ? widthOf(piece) * WORTH.perLetter
        : rarityOf(piece)
      if (text.length > 1 || token.gap)
        keep(nameKey([text]), isGeneric(text) ? 1 : rarity)
    }
  }
}

export function probesOf(clues: Clues): Probes {
  const { post, names } = clues
  const probes: Probes = new Map()
  const keep: Keep = (key, worth) => {
    if (worth > (probes.get(key) ?? WORTH.least)) probes.set(key, worth)
  }
  const emphasis = new Float32Array(post.letters.length)
  for (const { spans, share } of names.toReversed())
    for (const { start, end } of spans)
      emphasis.fill(Math.max(0, WORTH.name + Math.log(share)), start, end)
  for (const handle of clues.handles.keys())
    keep(handleKey(handle), WORTH.handle)
  for (const address of clues.streetAddresses)
    keep(addressKey(address), WORTH.address)
  post.tokens.forEach(({ text, start }, index) => {
    if (isJoining(text)) return
    const stressed: Keep = (key, worth) =>
      keep(key, worth + (emphasis[start] ?? 0))
    for (let cut = 0; cut < (isUnspaced(text) ? text.length : 1); cut++)
      keepRuns(clues, index, text.slice(cut), stressed)
    if (!isUnspaced(text) && text.length > 2 && !isGeneric(text))
      stressed(wordKey(text), rarityOf(text) - 1)
  })
  return new Map([...probes].sort((a, b) => b[1] - a[1]).slice(0, MAX_PROBES))
}

/** The keys that a name would have if one of its unusual words was mistyped. None if it was found as it is. */
export function typoProbes(
  words: string[],
  found: { has(key: string): boolean }
): Probes {
  const core = words.slice(
    words.findIndex(isDistinctive),
    words.findLastIndex(isDistinctive) + 1
  )
  if (found.has(nameKey(core))) return new Map()
  const keys = core.flatMap((word, at) =>
    typosAllowed(word) && !isPlainEnglish(word)
      ? // Its first letter is seldom the wrong one.
        withOneTypo(word, 1, KEY_WIDTH.name).map((typo) =>
          nameKey(core.with(at, typo))
        )
      : []
  )
  return new Map(
    [...new Set(keys)].slice(0, MAX_TYPOS).map((key) => [key, WORTH.address])
  )
}

/** The streets that the caption names, where a chain's branch may be. */
export const streetProbesOf = ({ streets }: Clues): Probes =>
  new Map(
    streets
      .slice(0, MAX_STREETS)
      .map((street) => [
        streetKey(headOf(street, KEY_WIDTH.name)),
        WORTH.address,
      ])
  )
