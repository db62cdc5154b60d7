import { fold } from "@pocketlist/contract/fold"

import { isGeneric, isUnspaced, splitAtGenerics, wordsOf } from "./vocabulary"

/** One way to write a place's name, as folded words: the name proper, and what tells its branch. */
export type Spelling = {
  words: string[]
  branch: string[]
  /** Only the part of the name that is in one script. */
  isHalf?: boolean
}

const BRANCH_MARK = /\s(?:[-–—|@/]|[Bb][Yy])\s|:\s|\s#\d|[(（【[…]|\s?สาขา/
const BRANCH_WORD =
  /\s(\S+(?<![商飯饭반]|[専專专][門门]|전문)[店점]|\S*(?:本館|본관|별관))$/u

/** A branch written without a space: after kana in Japanese, as the last two syllables in Korean. */
const JOINED_BRANCH =
  /(?<=..[ぁ-ー])\p{sc=Han}{1,6}(?<![商飯]|専門)店$|(?<=[가-힣]{3})(?:[가-힣]{2}(?<![문반과])|본)점$/u
/** In ら～めん the wave stands for the long mark. */
const WAVE_DASH = /(?<=[ぁ-ヶ])[〜～~](?=[ぁ-ヶ麺])/g

export function piecesOf(text: string): string[] {
  const pieces: string[] = []
  for (const word of wordsOf(fold(text.replace(WAVE_DASH, ""))))
    if (isUnspaced(word)) pieces.push(...splitAtGenerics(word))
    else pieces.push(word)
  return pieces
}

export const isDistinctive = (word: string): boolean => !isGeneric(word)

function branchStart(name: string): number {
  for (const mark of [BRANCH_MARK, BRANCH_WORD, JOINED_BRANCH]) {
    const at = name.search(mark)
    if (at > 0) return at
  }
  return 0
}

function splitBranch(name: string): Spelling {
  const at = branchStart(name)
  const words = at > 0 ? piecesOf(name.slice(0, at)) : []
  return words.some(isDistinctive) || words.length > 1
    ? { words, branch: piecesOf(name.slice(at)) }
    : { words: piecesOf(name), branch: [] }
}

const isName = (words: string[]): boolean =>
  words.some((word) => isDistinctive(word) && /^\D{2}/.test(word))

/** "名味閣 Ming's Tasty" is two names, and a caption may use either. */
function byScript({ words, branch }: Spelling): Spelling[] {
  if (!words.some(isUnspaced) || words.every(isUnspaced)) return []
  const halves = [
    words.filter(isUnspaced),
    words.filter((word) => !isUnspaced(word)),
  ]
  return halves.every(isName)
    ? halves.map((half) => ({ words: half, branch, isHalf: true }))
    : []
}

export function spellingsOf(names: readonly string[]): Spelling[] {
  const spellings: Spelling[] = []
  for (const spelling of names.map(splitBranch))
    if (spelling.words.length > 0)
      spellings.push(spelling, ...byScript(spelling))
  return spellings
}

const SOCIAL_PROFILE =
  /(?:instagram\.com\/|tiktok\.com\/@|^@?)([\w.]+)\/?(?:\?|$)/

/** The place's own account, without its dots and underscores. */
export function handleOf(place: {
  instagram: string | null
  website: string | null
}): string | undefined {
  const profile = place.website?.includes("/") ? place.website : ""
  const handle = SOCIAL_PROFILE.exec(place.instagram || profile)?.[1]
  return handle?.toLowerCase().replace(/[._]/g, "")
}
