// Pockets are told apart by name alone, and one of two namesakes may be private.
import { LIMITS } from "../limits"

type Named = { name: string }

const UNSEEN = /[\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]/gu

/** Equal for two names that look alike. */
const looksOf = (name: string): string =>
  name.normalize("NFKC").replace(UNSEEN, "").toLowerCase()

/** Why a pocket can't have that name beside the others, if it can't. */
export function pocketNameFault(
  name: string,
  others: Named[]
): string | undefined {
  const looks = looksOf(name)
  if (!looks) return "The pocket's name can't be empty."
  if (looks === "all")
    return "All is the tab for every pocket. Choose another name."
  const taken = others.find((other) => looksOf(other.name) === looks)
  return taken && `You already have a pocket called ${taken.name}.`
}

/** The name, cut to fit and with a number after it if it needs one. */
export function freePocketName(name: string, others: Named[]): string {
  const letters = Array.from(looksOf(name) ? name.trim() : "Pocket")
  for (let number = 1; ; number++) {
    const end = number > 1 ? ` ${number}` : ""
    const start = letters.slice(0, LIMITS.pocketName - end.length).join("")
    const free = start.trimEnd() + end
    if (!pocketNameFault(free, others)) return free
  }
}
