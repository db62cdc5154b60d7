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

/** The words around a link that is shared again while it waits. New ones come first, and stay if not all fit. */
export function joinSharedTexts(kept: string, added: string): string {
  if (kept.includes(added.trim())) return kept
  const joined = added.includes(kept) ? added : `${added}\n${kept}`
  return Array.from(joined).slice(0, LIMITS.caption).join("")
}
