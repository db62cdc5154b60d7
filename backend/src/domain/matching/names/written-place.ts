import type { Span } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import { labelledAddress } from "../caption/phrases"
import { isAddress, splitLine, tidy } from "../caption/pinned-line"
import type { Post } from "../caption/post"
import { piecesOf } from "../keys/spellings"
import { isUnspaced, squash } from "../keys/vocabulary"
import { type Guess, guessesIn } from "./guesses"
import { oddsOf, type Setting } from "./name-signs"

/** A place as the caption writes it, whether or not it is known. */
export type WrittenPlace = {
  name: string
  words: string[]
  address?: string
  span: Span
  /** Given as the location, rather than guessed from how it is written. */
  isPinned: boolean
}

const LONGEST_ADDRESS_LINE = 90
const MAX_LINES = 200
/** An unspaced guess that is wrong is a dish or half a sentence, which is worse than none. */
const LIKELY_CHANCE = { spaced: 0.4, unspaced: 0.55 }

function addressIn(post: Post): string | undefined {
  const pinned = post.phrases
    .filter(({ kind }) => kind === "pin")
    .slice(0, MAX_LINES)
  const lines = post.raw
    .split("\n", MAX_LINES)
    .filter((line) => line.length <= LONGEST_ADDRESS_LINE)
  const given = [
    labelledAddress(post),
    ...pinned.map((pin) => splitLine(pin.written).rest),
    ...lines.slice(1),
  ]
  const address = given.find((text) => text && isAddress(text))
  return address && tidy(address)
}

const sumOfOdds = (weighed: { odds: number }[]): number =>
  weighed.reduce((sum, { odds }) => sum + odds, 0)

/** A pin is believed. Otherwise the guesses that hold one another are one name, and must be likely together. */
function likeliestGuess(setting: Setting): Guess | undefined {
  const weighed = setting.guesses.map((guess) => ({
    guess,
    letters: guess.words.join(""),
    odds: oddsOf(setting, guess),
  }))
  const pinned = weighed.find(({ guess }) => guess.kind === "pin")
  const [best] = weighed.sort((a, b) => b.odds - a.odds)
  if (pinned || !best) return pinned?.guess
  const alike = weighed.filter(
    ({ letters }) =>
      letters.includes(best.letters) || best.letters.includes(letters)
  )
  const chance = sumOfOdds(alike) / (1 + sumOfOdds(weighed))
  const script = isUnspaced(best.letters) ? "unspaced" : "spaced"
  return chance >= LIKELY_CHANCE[script] ? best.guess : undefined
}

/** The caption's likeliest name for the place, and its address. */
export function writtenPlace(
  post: Post,
  areas: NamedArea[]
): WrittenPlace | undefined {
  if (post.stated?.name) {
    const { name, address } = post.stated
    return {
      name,
      words: piecesOf(name),
      address,
      span: { start: 0, end: squash(name).length },
      isPinned: true,
    }
  }
  const address = addressIn(post)
  const guesses = guessesIn(post, areas)
  const guess = likeliestGuess({
    post,
    areas,
    guesses,
    hasAddress: address !== undefined,
  })
  if (!guess) return undefined
  const { name, words, rest, start, end, kind } = guess
  return {
    name,
    words,
    address: rest && isAddress(rest) ? rest : address,
    span: { start, end },
    isPinned: kind === "pin",
  }
}
