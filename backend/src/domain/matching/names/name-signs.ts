import { lengthOf, overlaps, tokenAt } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import type { Post } from "../caption/post"
import {
  isGeneric,
  isHangul,
  isKind,
  isPlainEnglish,
  isSmallTalk,
  isUnspaced,
  widthOf,
} from "../keys/vocabulary"
import type { Guess } from "./guesses"

/** What each sign adds to the log odds that a guess is the place's name, against "the post gives no name". */
const WEIGHTS = {
  // What kind of guess it is
  pin: 6,
  handle: -1.2,
  introduced: -1.7,
  bracket: -6.7,
  hashtag: -4.3,
  prose: -4.6,

  // Its words
  kindWord: 2.5,
  dishLast: 1.1,
  dishFirst: 2,
  unusualWord: 0.5,
  noOwnWord: -1.8,
  smallTalk: -3.6,
  oneWord: -1.2,
  plainWord: -2.2,
  short: -2.2,
  digits: -2.8,
  clause: -2.5,
  unspaced: 3.3,
  korean: -1.5,
  latinAmidUnspaced: 1.4,

  // What stands around it
  quoted: 4.2,
  opensSentence: -1.2,
  tagInSentence: 1.8,
  leadIn: 2.2,
  followUp: 2.2,
  afterArea: 1.6,
  beforeAddress: 2.9,
  bracketWithAddress: 6,

  // Its place in the post
  inRecipe: -3.5,
  inHeadline: 1.4,
  firstOfItsKind: 1.9,
  echoedInTag: 2.1,
  opensHandle: 6.8,
}

type Signs = Partial<Record<keyof typeof WEIGHTS, boolean>>

/** A post with all its guesses. */
export type Setting = {
  post: Post
  areas: NamedArea[]
  guesses: Guess[]
  hasAddress: boolean
}

const LEAD_IN =
  /(?:\b(?:at|called|to|from|restaurant|spot|caf[eé]|bakery|new|latest|visit(?:ed|ing)?|tried|check out)(?: the)?|店名?は|[店厅廳館馆]) ?[#@「『【]?$/i
const FOLLOW_UP =
  /^(?:['’]s)? (?:is|has|was|just|recently|serves?|offers?|opened|located|in \p{Lu})|^ ?(?:에서|에 ?왔|왔|다녀|방문|さん|[にへ]行)/u
const ADDRESS_AHEAD = /^[^\p{L}\d]{0,8}(?:📍|📌|地址|住所|주소|address)/iu
/** Particles and verb endings. */
const CLAUSE =
  /[은는을를에도의고다요서만과와로면게한던죠까러라をはがにでてたるだいすよねなのもと]$|[をがは].|[的了是很太吃]/
const KOREAN_AREA = /[동역구시로읍면] $/
const SURROUNDINGS = 20
const SHORTEST = { latin: 4, unspaced: 7, handleOpening: 5 }

function wordSigns({ post, areas }: Setting, guess: Guess): Signs {
  const { words, name } = guess
  const [first = "", last = ""] = [words[0], words.at(-1)]
  const towns = areas
    .filter((area) => overlaps(area, guess))
    .map(({ start, end }) => post.letters.slice(start, end))
  const own = words.filter(
    (word) => !isGeneric(word) && !towns.some((town) => town.includes(word))
  )
  const [unspaced, korean] = [isUnspaced(name), isHangul(name)]
  return {
    kindWord: [first, last].some((word) => isKind(word) && !isSmallTalk(word)),
    dishLast: own.length > 0 && isGeneric(last) && !isKind(last),
    dishFirst: unspaced && !korean && own.length > 0 && isGeneric(first),
    unusualWord: !unspaced && !own.every(isPlainEnglish),
    noOwnWord: own.length === 0,
    smallTalk: words.some(isSmallTalk),
    oneWord: !unspaced && words.length === 1,
    plainWord: words.length === 1 && isPlainEnglish(first),
    short:
      widthOf(words.join("")) < (unspaced ? SHORTEST.unspaced : SHORTEST.latin),
    digits: /\d/.test(name),
    clause: CLAUSE.test(name),
    unspaced,
    korean,
    latinAmidUnspaced: !unspaced && post.isUnspaced,
  }
}

function surroundingSigns(
  { post, areas, hasAddress }: Setting,
  { kind, written, rawStart, start }: Guess
): Signs {
  const rawEnd = rawStart + written.length
  const before = post.raw.slice(Math.max(0, rawStart - SURROUNDINGS), rawStart)
  const after = post.raw.slice(rawEnd, rawEnd + SURROUNDINGS)
  const isBracket = kind === "bracket"
  const isAside = isBracket && /[(（"“[]$/.test(before)
  return {
    quoted: isBracket && /[「『《〈▷▶<]$/.test(before),
    opensSentence: kind === "prose" && !/[\p{L},][ 　]$/u.test(before),
    tagInSentence:
      kind === "hashtag" &&
      (/(?:^| )\p{L}+ #$/u.test(before) || /^(?:['’]s)? \p{L}/u.test(after)),
    leadIn: LEAD_IN.test(before),
    followUp: FOLLOW_UP.test(after),
    afterArea:
      KOREAN_AREA.test(before) || areas.some((area) => area.end === start),
    beforeAddress: hasAddress && ADDRESS_AHEAD.test(after),
    bracketWithAddress: hasAddress && isBracket && !isAside,
  }
}

function positionSigns({ post, guesses }: Setting, guess: Guess): Signs {
  const { kind, start, end, words } = guess
  const text = post.letters.slice(start, end)
  const echoes = [
    post.letters.indexOf(text),
    start,
    post.letters.lastIndexOf(text),
  ]
  const inTags = new Set(echoes.map((at) => tokenAt(post, at)?.isTag))
  const opening = text.slice(0, SHORTEST.handleOpening)
  return {
    inHeadline: Math.min(...echoes) < post.headlineEnd,
    firstOfItsKind:
      (kind === "hashtag" || kind === "handle") &&
      guesses.find((other) => other.kind === kind) === guess,
    inRecipe: post.isRecipe,
    echoedInTag: inTags.size > 1,
    // "Tai Long Noodles" spells out @tailongcanada.
    opensHandle:
      kind === "prose" &&
      words.length > 1 &&
      lengthOf(guess) >= SHORTEST.handleOpening &&
      guesses.some(
        (other) =>
          other.kind === "handle" &&
          !overlaps(other, guess) &&
          post.letters.startsWith(opening, other.start)
      ),
  }
}

const signsOf = (setting: Setting, guess: Guess): Signs =>
  Object.assign(
    { [guess.kind]: true },
    wordSigns(setting, guess),
    surroundingSigns(setting, guess),
    positionSigns(setting, guess)
  )

export function oddsOf(setting: Setting, guess: Guess): number {
  const signs = signsOf(setting, guess)
  let sum = 0
  for (const sign of Object.keys(signs) as (keyof Signs)[])
    if (signs[sign]) sum += WEIGHTS[sign]
  return Math.exp(sum)
}
