import {
  Edge,
  edgeAt,
  firmestEdgeIn,
  lettersOf,
  overlaps,
  type Span,
} from "../caption/caption"
import type { Spelling } from "../keys/spellings"
import { isUnspaced } from "../keys/vocabulary"
import { type Evidence, scaled } from "../model/model"
import { isOwn, wordsIn } from "../names/words"
import type { Clues } from "./clues"

const WEIGHED_NAMES = 12
/** The finder's log odds count from here. */
const FLOOR = -12

export const aboveFloor = (odds = 0): number =>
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
  clues: Clues,
  mention: Span,
  spelling: Spelling,
  localWords: string[]
): Evidence {
  const { post, names, counts } = clues
  const letters = lettersOf(post, mention)
  const own = spelling.words.join("")
  const withBranch = own + spelling.branch.join("")
  const explained = [withBranch, letters, ...localWords].join(" ")
  const sums = {
    agrees: 0,
    nearlyAgrees: 0,
    withinName: 0,
    saysMore: 0,
    namesAnother: 0,
    pinsAnother: 0,
  }
  for (const { letters: name, share, spans } of names.slice(0, WEIGHED_NAMES)) {
    const within = pairsShared(name, withBranch)
    const both = within * pairsShared(own, name)
    sums.agrees += share * Number(both === 1)
    sums.nearlyAgrees += share * both
    sums.withinName += share * within ** 2
    if (!name.includes(letters) && !overlaps(spans[0], mention)) {
      sums.namesAnother += share * (1 - within)
      if (spans[0].setting === "pin") sums.pinsAnother += share * (1 - within)
    } else if (
      wordsIn(clues, spans[0]).some(
        (word) => isOwn(word) && !explained.includes(word.text)
      )
    )
      sums.saysMore += share
  }
  const found = names.find((name) => name.letters === letters)
  const words = wordsIn(clues, mention)
  const shareOf = (role: string): number =>
    words.filter((word) => word.role === role).length / words.length
  const after = edgeAt(post, mention.end)
  const firmest = firmestEdgeIn(post, mention)
  const unspaced = isUnspaced(letters)
  return Object.assign(sums, {
    finderOdds: aboveFloor(found?.odds),
    finderShare: aboveFloor(found?.share),
    commonInNames: scaled(counts.of(unspaced ? "run" : "word", letters)),
    isAreaName: shareOf("area") ** 2,
    inAddress: shareOf("address"),
    unspaced,
    endsMidWord: after === Edge.none,
    spaceBefore: edgeAt(post, mention.start) >= Edge.space,
    spaceAfter: after >= Edge.space,
    dictionaryWord: firmest === Edge.none,
    inHashtag: words[0]?.tag === "#",
    onSign: Boolean(words[0]?.line.prominence),
  })
}
