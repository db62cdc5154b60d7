import { countCharacters } from "../fields"
import { LIMITS } from "../limits"

/** One note from two saves of a place. Neither's words are dropped, so there is none when they don't fit. */
export function joinNotes(
  kept: string,
  added: string,
  gap = "\n\n"
): string | undefined {
  if (!added.trim() || `\n${kept}\n`.includes(`\n${added}\n`)) return kept
  if (!kept.trim()) return added
  const joined = kept + gap + added
  return countCharacters(joined) <= LIMITS.note ? joined : undefined
}
