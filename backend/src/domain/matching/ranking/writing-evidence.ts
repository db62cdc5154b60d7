import {
  contains,
  Edge,
  edgeAt,
  firmestEdgeIn,
  lengthOf,
  overlaps,
  sharedLength,
  type Span,
  type Token,
  tokenAt,
  tokensIn,
} from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import type { Phrase } from "../caption/phrases"
import type { Post } from "../caption/post"
import {
  HAS_UNSPACED,
  isGeneric,
  isHangul,
  isJoining,
  isKind,
  isUnspaced,
  splitAtGenerics,
} from "../keys/vocabulary"
import type { Scene } from "./scene"
import type { Evidence } from "./weights"

const KOREAN_PARTICLE =
  /^(?:에서|이랑|으로|입니다|이에요|예요|[은는이가을를의에도와과로랑])/

const isLatin = ({ text }: Token): boolean => /^[a-z]/.test(text)

/** Whether what follows a mention inside its word leaves the name intact: a particle, a town, "restaurant". */
function endsCleanly(post: Post, areas: NamedArea[], { end }: Span): boolean {
  const token = tokenAt(post, end)
  if (!token || edgeAt(post, end) > Edge.none) return true
  const rest = post.letters.slice(end, token.end)
  if (isHangul(rest))
    return KOREAN_PARTICLE.test(rest) || isKind(splitAtGenerics(rest)[0] ?? "")
  return (
    rest === "s" || isKind(rest) || areas.some((area) => area.start === end)
  )
}

function startsCleanly(
  post: Post,
  areas: NamedArea[],
  { start }: Span
): boolean {
  if (edgeAt(post, start) > Edge.none) return true
  const before = post.letters.slice(tokenAt(post, start)?.start, start)
  return isGeneric(before) || areas.some((area) => area.end === start)
}

const SHORTEST_INSIDE_TAG = 6

/** "Lob" is not in "lobster". Only in a tag may a name, and a long one, run into other letters. */
export function splitsAWord({ post, areas }: Scene, mention: Span): boolean {
  const isCut = (at: number, isClean: boolean): boolean => {
    const token = tokenAt(post, at)
    if (isClean || !token || isUnspaced(token.text)) return false
    return !token.isTag || lengthOf(mention) < SHORTEST_INSIDE_TAG
  }
  return (
    isCut(mention.start, startsCleanly(post, areas, mention)) ||
    isCut(mention.end, endsCleanly(post, areas, mention))
  )
}

/** Whether a word beside a name could belong to it. A town or a word of the place's address only tells the branch. */
type IsOwnWord = (token: Token) => boolean

/** Whether the name given as the location has a word of its own beyond the mention. */
function pinSaysMore(
  { post, written }: Scene,
  mention: Span,
  isOwnWord: IsOwnWord
): boolean {
  if (!written?.isPinned || !overlaps(written.span, mention)) return false
  return tokensIn(post, written.span).some(
    (token) => !overlaps(token, mention) && isOwnWord(token)
  )
}

/** The Latin words on either side that could belong to the same name, as "Golden" does to "Dragon Palace". */
function neighboursOf(post: Post, { start, end }: Span): Token[] {
  return [
    edgeAt(post, start) <= Edge.space ? tokenAt(post, start - 1) : undefined,
    edgeAt(post, end) <= Edge.space ? tokenAt(post, end) : undefined,
  ].filter(
    (token): token is Token =>
      token !== undefined &&
      isLatin(token) &&
      !["at", "in", "on", "i"].includes(token.text)
  )
}

/** How much of a phrase the mention is. A pin or list item may go on after the name, with an address or a remark. */
function fillOf(post: Post, phrase: Phrase, mention: Span): number {
  let end = phrase.end
  if (phrase.kind === "pin" || phrase.kind === "listed") {
    end = mention.end
    while (
      end < phrase.end &&
      edgeAt(post, end) < Edge.mark &&
      !/\d/.test(post.letters.charAt(end))
    )
      end++
  }
  const shared = sharedLength({ start: phrase.start, end }, mention)
  const fill = shared / Math.max(end - phrase.start, lengthOf(mention))
  return phrase.kind === "hashtag" ? fill ** 2 : fill
}

function latinEvidence(
  post: Post,
  mention: Span,
  isOwnWord: IsOwnWord
): Evidence {
  const words = tokensIn(post, mention).filter(
    (token) => isLatin(token) && !isJoining(token.text)
  )
  if (words.length === 0) return {}
  const isProse = !post.isUnspaced && !words.some((word) => word.isTag)
  const capitals = words.filter((word) => word.isCapitalised).length
  const neighbours = neighboursOf(post, mention).filter(isOwnWord)
  return {
    latinAmidUnspaced: Number(post.isUnspaced && neighbours.length === 0),
    capitalised: capitals / words.length,
    lowerCase: Number(isProse && capitals === 0),
    partOfLongerName: Number(
      capitals > 0 && neighbours.some((word) => word.isCapitalised)
    ),
  }
}

function unspacedEvidence(post: Post, mention: Span): Evidence {
  const isKorean = isHangul(post.letters.charAt(mention.start))
  return {
    spaceBefore: Number(edgeAt(post, mention.start) >= Edge.space),
    spaceAfter: Number(edgeAt(post, mention.end) >= Edge.space),
    korean: Number(isKorean),
    dictionaryWord: Number(
      !isKorean && firmestEdgeIn(post, mention) === Edge.none
    ),
  }
}

/** How the mention is written: whether it looks like a name, and what sets it apart. */
export function writingEvidence(
  scene: Scene,
  mention: Span,
  localWords: string[]
): Evidence {
  const { post, areas } = scene
  const isOwnWord: IsOwnWord = (token) =>
    !isGeneric(token.text) &&
    !localWords.includes(token.text) &&
    !areas.some((area) => overlaps(area, token))
  const text = post.letters.slice(mention.start, mention.end)
  const evidence = HAS_UNSPACED.test(text)
    ? unspacedEvidence(post, mention)
    : latinEvidence(post, mention, isOwnWord)
  const areaShares = areas.map(
    (area) => sharedLength(area, mention) / lengthOf(mention)
  )
  evidence.startsMidWord = Number(!startsCleanly(post, areas, mention))
  evidence.endsMidWord = Number(!endsCleanly(post, areas, mention))
  evidence.acrossMarks = Number(firmestEdgeIn(post, mention) >= Edge.mark)
  evidence.isAreaName = Math.max(0, ...areaShares) ** 2
  evidence.isStreetName = Number(
    post.streetSpans.some((street) => contains(street, mention))
  )
  evidence.pinSaysMore = Number(pinSaysMore(scene, mention, isOwnWord))

  evidence.wholeText = Number(lengthOf(mention) === post.letters.length)
  for (const phrase of post.phrases)
    if (overlaps(phrase, mention))
      evidence[phrase.kind] = Math.max(
        evidence[phrase.kind] ?? 0,
        fillOf(post, phrase, mention)
      )
  return evidence
}
