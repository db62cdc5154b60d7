import { streetKey } from "../keys/addresses"
import {
  handleKey,
  headOf,
  KEY_WIDTH,
  nameKey,
  wordKey,
} from "../keys/key-forms"
import {
  isGeneric,
  isHangul,
  isJoining,
  isUnspaced,
  rarityOf,
  widthOf,
} from "../keys/vocabulary"
import { Edge, edgeAt, type Token } from "./caption"
import type { Post } from "./post"

/** Keys to look up, each with how much finding a place under it would mean. */
export type Probes = Map<string, number>

const MAX_PROBES = 1200
const MAX_STREETS = 2
const WORTH = {
  door: 12,
  handle: 15,
  setApart: 4,
  headline: 2,
  /** A word in plain prose must be this rare to be looked up alone. */
  loneWord: 2.5,
  /** Two or three characters that stand alone in a script without spaces. */
  shortRun: 6,
  perLetter: 0.45,
}
const SHORTEST_TAG_PIECE = 4
/** The look-ups of a longer text come from its opening and from what it sets apart. */
const PROSE_LETTERS = 4000

type Add = (key: string, worth: number) => void

/** Adds each run of text that starts with `head` and goes on through the following tokens. */
function addRuns(post: Post, index: number, head: string, add: Add): void {
  let text = ""
  let rarity = 0
  for (let at = index; at < index + 8 && widthOf(text) < KEY_WIDTH.name; at++) {
    const token = post.tokens[at]
    if (!token) return
    const edge = edgeAt(post, token.start)
    if (
      at > index &&
      (edge === Edge.line || (edge === Edge.mark && token.isTag))
    )
      return
    const word = at === index ? head : token.text
    if (isJoining(word)) continue
    if (isUnspaced(word))
      for (const character of word) {
        text += character
        const width = widthOf(text)
        if (text.length > 1)
          add(nameKey([text]), isGeneric(text) ? 1 : width * WORTH.perLetter)
        if (width >= KEY_WIDTH.name) return
      }
    else {
      text += word
      rarity += rarityOf(word)
      add(nameKey([text]), rarity)
    }
  }
}

/** A handle or hashtag often wraps the name: @eatjuniperandrye, #damotoronto. */
function addTagPieces({ text }: Token, add: Add): void {
  const bare = text.replace(/^the/, "").replace(/(?<=...)(?:and|the)(?=..)/, "")
  for (const tag of new Set([text, bare]))
    for (let cut = SHORTEST_TAG_PIECE; cut <= tag.length; cut++) {
      const worth = Math.min(cut, KEY_WIDTH.name) * WORTH.perLetter
      for (const piece of [tag.slice(0, cut), tag.slice(-cut)])
        add(nameKey([piece]), Math.min(worth, rarityOf(piece)) - 1)
    }
}

function addToken(post: Post, token: Token, index: number, add: Add): void {
  const { text } = token
  if (isUnspaced(text)) {
    const characters = [...text]
    characters.forEach((_, at) =>
      addRuns(
        post,
        index,
        characters.slice(at, at + KEY_WIDTH.name).join(""),
        add
      )
    )
    if (characters.length === 1) add(text, 1)
    else if (
      !isHangul(text) &&
      !isGeneric(text) &&
      widthOf(text) <= KEY_WIDTH.stem
    )
      add(text, WORTH.shortRun)
    return
  }
  if (isJoining(text)) return
  addRuns(post, index, text, add)
  if (token.isTag && text.length <= 40) addTagPieces(token, add)
  if (text.length > 2 && !isGeneric(text))
    add(wordKey(text), rarityOf(text) - 1)
}

export function probesOf(post: Post): Probes {
  const probes: Probes = new Map()
  const keep: Add = (key, worth) => {
    if (worth > (probes.get(key) ?? 0)) probes.set(key, worth)
  }
  const emphasis = new Uint8Array(post.letters.length)
  emphasis.fill(WORTH.headline, 0, post.headlineEnd)
  for (const { kind, start, end } of post.phrases) {
    if (kind !== "hashtag") emphasis.fill(WORTH.setApart, start, end)
    if (kind === "handle" || kind === "hashtag")
      keep(handleKey(post.letters.slice(start, end)), WORTH.handle)
  }
  for (const key of post.doorKeys) keep(key, WORTH.door)
  post.tokens.forEach((token, index) => {
    const bonus = (emphasis[token.start] ?? 0) + Number(token.isCapitalised)
    const isStressed = bonus > 0 || token.isTag || isUnspaced(token.text)
    if (probes.size > PROSE_LETTERS * 2 && bonus < WORTH.setApart) return
    if (probes.size > PROSE_LETTERS * 3) return
    addToken(post, token, index, (key, worth) => {
      if (isStressed || worth >= WORTH.loneWord) keep(key, worth + bonus)
    })
  })
  return new Map([...probes].sort((a, b) => b[1] - a[1]).slice(0, MAX_PROBES))
}

/** The streets that the caption names without a house number, where a chain's branch may be. */
export function streetProbesOf(post: Post): Probes {
  const doors = [...post.doorKeys]
  const keys = post.streets
    .slice(0, MAX_STREETS)
    .map((street) => streetKey(headOf(street, KEY_WIDTH.name)))
    .filter((key) => !doors.some((door) => door.startsWith(key)))
  return new Map(keys.map((key) => [key, WORTH.door]))
}
