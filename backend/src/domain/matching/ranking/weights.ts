/**
 * What each kind of evidence adds to a place's score, per unit. A score is the log odds of that place
 * against "the caption names no known place".
 */
export const WEIGHTS = {
  /** Every candidate starts here. */
  base: -7.5,
  /** A longer text holds more names by chance. */
  textLength: -2,

  inRecipe: -2,

  // How much of the name is there
  rarity: 2.3,
  oneWord: -1.5,
  wholeName: 2.7,
  onlyKindMissing: 1,
  /** A name more often loses its opening than its end. */
  keepsEnding: 1.7,
  shortName: 3.5,
  missingShare: -2.7,
  missingDistinctive: -0.9,
  halfOfName: -1,
  sameWriting: 1.5,
  onlyLocalWords: -2.3,
  onlyGenericWords: -1.5,
  restElsewhere: 2.4,
  gaps: -1.4,
  respellings: -1.2,
  branchNamed: 1.9,
  otherBranch: -0.3,
  repeats: 0.5,

  // How it is written
  startsMidWord: -2,
  endsMidWord: -1.7,
  acrossMarks: -1.9,
  spaceBefore: 2.9,
  spaceAfter: 1.7,
  /** Korean has spaces around every word, so they tell less. */
  korean: -1.2,
  capitalised: 0.4,
  latinAmidUnspaced: 2.5,
  lowerCase: -1,
  partOfLongerName: -1.8,
  dictionaryWord: -1.6,
  inHeadline: 0.5,
  commonTerm: -1.3,
  otherScript: -1.6,
  isAreaName: -3.2,
  isStreetName: -4,
  insideRival: -2.7,
  plainerRival: -2,

  // What sets it apart
  pin: 2.2,
  listed: 2.1,
  handle: 2.7,
  introduced: 0.8,
  bracket: 0.7,
  hashtag: 0.2,
  wholeText: 4,
  ownHandle: 9,
  pinSaysMore: -2.5,
  pinnedElsewhere: -1,

  // Where it is
  door: 3.7,
  doorAlone: 2.7,
  namedAtDoor: 1.8,
  onNamedStreet: 3,
  localWords: 2.5,
  inNamedArea: 0.8,
  outsideNamedAreas: -1.9,
  atStatedPoint: 6,
  awayFromStatedPoint: -8,
  nearUser: 1.5,
}

export type Evidence = Partial<Record<keyof typeof WEIGHTS, number>>

export function scoreOf(evidence: Evidence): number {
  let score = 0
  for (const kind of Object.keys(evidence) as (keyof Evidence)[])
    score += WEIGHTS[kind] * (evidence[kind] ?? 0)
  return score
}
