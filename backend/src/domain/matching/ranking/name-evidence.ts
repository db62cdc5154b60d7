import { isGeneric, isKind } from "../keys/vocabulary"
import type { Evidence } from "../model/model"
import { type Mention, rarityOfAll, type Term } from "./mentions"

const FLAGSHIP = /^(?:总?本店|总店|本馆|본점|본관)$/

const shareOf = (terms: Term[], test: (term: Term) => boolean): number =>
  terms.length && rarityOfAll(terms.filter(test)) / rarityOfAll(terms)

/** How much of a name a mention has, and how unlikely that is by chance. `letters` are the whole post's. */
export function nameEvidence(
  terms: Term[],
  mention: Mention,
  letters: string
): Evidence {
  const isFound = (term: Term): boolean => mention.terms.includes(term)
  const isMissing = (term: Term): boolean => !isFound(term)
  /** A lone character counts only beside its neighbour. */
  function isInPost(term: Term): boolean {
    const [before, after] = [-1, 1].map(
      (step) => terms[terms.indexOf(term) + step]?.text ?? " "
    )
    const forms =
      term.text.length > 1
        ? [term.text]
        : [before + term.text, term.text + after]
    return isFound(term) || forms.some((form) => letters.includes(form))
  }
  const name = terms.filter(({ role }) => role !== "branch")
  const hasOwn = name.some((term) => term.role !== "generic" && isFound(term))
  const distinctive = name.filter(({ role }) => role === "distinctive")
  const branch = terms.filter(({ role }) => role === "branch")
  const missing = name.filter(isMissing)
  const branchNamed = shareOf(
    branch.filter(({ text }) => branch.length === 1 || !isKind(text)),
    isInPost
  )
  return {
    rarity: Math.log2(1 + rarityOfAll(name.filter(isFound))),
    ownRarity: Math.log2(1 + rarityOfAll(distinctive.filter(isFound))),
    oneWord: mention.terms.length === 1,
    wholeName: missing.length === 0,
    hasOwnWords: distinctive.length > 0 && distinctive.every(isFound),
    keepsEnding: missing.length > 0 && hasOwn && name.slice(-1).every(isFound),
    missingShare: shareOf(name, isMissing),
    missingDistinctive: shareOf(distinctive, isMissing),
    onlyGenericWords:
      !hasOwn || isGeneric(letters.slice(mention.start, mention.end)),
    gaps: mention.gaps,
    respellings: mention.respellings,
    branchNamed: branchNamed > 0.5 && branchNamed,
    otherBranch:
      branchNamed <= 0.5 && branch.some(({ text }) => !FLAGSHIP.test(text)),
  }
}
