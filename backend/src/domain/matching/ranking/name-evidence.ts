import { isGeneric, isJoining, isKind } from "../keys/vocabulary"
import type { Mention } from "./mentions"
import { rarityOfAll, type Term } from "./terms"
import type { Evidence } from "../model/model"

const FLAGSHIP = /^(?:总?本店|总店|本馆|본점|본관)$/

const share = (part: Term[], whole: Term[]): number =>
  whole.length ? rarityOfAll(part) / rarityOfAll(whole) : 0

/** How much of a name a mention has, and how unlikely that is by chance. */
export function nameEvidence(terms: Term[], mention: Mention): Evidence {
  const isFound = (term: Term): boolean => mention.terms.includes(term)
  const isElsewhere = (term: Term): boolean => mention.elsewhere.includes(term)
  const name = terms.filter(
    (term) => term.role !== "branch" && !isJoining(term.text)
  )
  const own = name.filter((term) => term.role !== "generic")
  const distinctive = own.filter((term) => term.role === "distinctive")
  const branch = terms.filter((term) => term.role === "branch")
  const missing = name.filter((term) => !isFound(term))
  const telling =
    branch.length > 1 ? branch.filter((term) => !isKind(term.text)) : branch
  const branchNamed = share(
    telling.filter((term) => isFound(term) || isElsewhere(term)),
    telling
  )
  const rarity = rarityOfAll(name.filter(isFound))

  return {
    rarity: Math.log2(1 + rarity),
    oneWord: Number(mention.terms.length === 1),

    wholeName: Number(missing.length === 0),
    onlyKindMissing: Number(
      missing.length > 0 && missing.every((term) => isKind(term.text))
    ),
    keepsEnding: Number(
      missing.length > 0 && own.some(isFound) && name.slice(-1).every(isFound)
    ),
    missingShare: share(missing, name),
    missingDistinctive: share(
      distinctive.filter((term) => !isFound(term)),
      distinctive
    ),

    onlyGenericWords: Number(
      !own.some(isFound) ||
        isGeneric(mention.terms.map((term) => term.text).join(""))
    ),
    onlyLocalWords: Number(
      missing.length > 0 && own.some(isFound) && !distinctive.some(isFound)
    ),
    restElsewhere: share(missing.filter(isElsewhere), name),
    ownRarity: Math.log2(1 + rarityOfAll(distinctive.filter(isFound))),
    hasOwnWords: distinctive.length > 0 && distinctive.every(isFound),
    gaps: mention.gaps,
    respellings: mention.respellings,
    branchNamed: branchNamed > 0.5 ? branchNamed : 0,
    otherBranch: Number(
      branchNamed <= 0.5 && branch.some((term) => !FLAGSHIP.test(term.text))
    ),
  }
}
