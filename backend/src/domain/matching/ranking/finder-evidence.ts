import {
  Edge,
  edgeAt,
  firmestEdgeIn,
  lengthOf,
  lettersOf,
  sharedLength,
  type Span,
} from "../caption/caption"
import { isUnspaced } from "../keys/vocabulary"
import type { Evidence } from "../model/model"
import { scaled } from "../names/word-features"
import type { Clues } from "./clues"

const WEIGHED_NAMES = 12
/** The finder's log odds count from here. */
const FLOOR = -12

export const aboveFloor = (odds: number): number =>
  Math.max(0, Math.log(odds) - FLOOR) / 4

/** The share of a text's pairs of letters that another has too. */
function pairsShared(text: string, other: string): number {
  let shared = 0
  for (let at = 1; at < text.length; at++)
    shared += Number(other.includes(text.slice(at - 1, at + 1)))
  return shared / Math.max(1, text.length - 1)
}

/** How far the name finder, which knows no places, takes the same words for the name. */
export function finderEvidence(
  { post, words, names, counts }: Clues,
  mention: Span,
  spelling: { name: string; withBranch: string },
  localWords: string[]
): Evidence {
  const letters = lettersOf(post, mention)
  let [agrees, nearlyAgrees, withinName, saysMore, namesAnother] = [
    0, 0, 0, 0, 0,
  ]
  for (const name of names.slice(0, WEIGHED_NAMES)) {
    const within = pairsShared(name.letters, spelling.withBranch)
    const both = within * pairsShared(spelling.name, name.letters)
    agrees += name.share * Number(both === 1)
    nearlyAgrees += name.share * both
    withinName += name.share * within ** 2
    const [span] = name.spans
    if (!name.letters.includes(letters) && !sharedLength(span, mention))
      namesAnother += name.share * (1 - within)
    else if (
      words
        .slice(span.from, span.to + 1)
        .some(
          ({ role, text }) =>
            (role === "own" || role === "plain") &&
            !spelling.withBranch.includes(text) &&
            !letters.includes(text) &&
            !localWords.some((local) => local.includes(text))
        )
    )
      saysMore += name.share
  }
  const found = names.find((name) => name.letters === letters)
  const inside = words.slice(
    post.tokenAt[mention.start],
    (post.tokenAt[mention.end - 1] ?? 0) + 1
  )
  const shareOf = (role: string): number =>
    inside.reduce(
      (sum, word) =>
        sum + (word.role === role ? sharedLength(word, mention) : 0),
      0
    ) / lengthOf(mention)
  const [before, after] = [
    edgeAt(post, mention.start),
    edgeAt(post, mention.end),
  ]
  const firmest = firmestEdgeIn(post, mention)
  const script = isUnspaced(letters) ? "Unspaced" : ""
  return {
    agrees,
    nearlyAgrees,
    withinName,
    saysMore,
    namesAnother,
    finderOdds: aboveFloor(found?.odds ?? 0),
    finderShare: aboveFloor(found?.share ?? 0),
    // How many other names, or ordinary words, have the same letters.
    commonInNames: scaled(counts.of(script ? "run" : "word", letters)),
    ordinaryWord: scaled(
      counts.of("ordinary", script ? `^${letters}$` : letters)
    ),
    isAreaName: shareOf("area") ** 2,
    inAddress: shareOf("address"),
    [`startsMidWord${script}`]: before === Edge.none,
    [`endsMidWord${script}`]: after === Edge.none,
    [`spaceBefore${script}`]: before >= Edge.space,
    [`spaceAfter${script}`]: after >= Edge.space,
    [`dictionaryWord${script}`]: firmest === Edge.none,
    acrossMarks: firmest >= Edge.mark,
    latinAmidUnspaced: !script && post.script !== "spaced",
    lowerCase: inside.every(({ shape, tag }) => shape === "lower" && !tag),
    inHashtag: inside[0]?.tag === "#",
    inHandle: inside[0]?.tag === "@",
    onSign: Boolean(inside[0]?.line.prominence),
  }
}
