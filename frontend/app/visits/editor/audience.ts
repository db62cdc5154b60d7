import type { Pocket } from "@pocketlist/contract/records"

type Audience = {
  /** Under the note. */
  hint: string
  /** Beside the switch. */
  explanation: string
}

/** Who will see a visit, given the pocket that its place ends in. */
export function audienceOf(isShared: boolean, pocket?: Pocket): Audience {
  const hint = "Only you see notes and photos"
  if (pocket?.visibility === "private")
    return {
      hint,
      explanation: isShared
        ? `Nobody sees it while ${pocket.name} is private.`
        : `Only you see this visit: ${pocket.name} is private.`,
    }
  return isShared
    ? {
        hint: "Friends will see this note",
        explanation: "All your friends will see the note and photos.",
      }
    : { hint, explanation: "Friends see only the date and your stars." }
}
