import type { Evidence } from "./weights"

const FILLS = 0.6

function howNamed(evidence: Evidence): string {
  const fills = (kind: keyof Evidence): boolean =>
    (evidence[kind] ?? 0) >= FILLS
  if (evidence.doorAlone) return "At the address given"
  if (evidence.ownHandle) return "Its account is tagged"
  if (evidence.respellings || !evidence.wholeName) return "Similar name"
  if (evidence.wholeText) return "Same name"
  if (fills("pin")) return "Named as the location"
  if (fills("handle")) return "Tagged in the caption"
  if (fills("listed")) return "In the video's list"
  if (fills("hashtag")) return "Named in a hashtag"
  return "Named in the caption"
}

function whereFound(evidence: Evidence): string | undefined {
  if (evidence.atStatedPoint) return "at the link's pin"
  if (evidence.door) return evidence.doorAlone ? undefined : "same address"
  if (evidence.branchNamed) return "this branch"
  if (evidence.onNamedStreet) return "on the street named"
  if (evidence.inNamedArea) return "in the area named"
  return (evidence.nearUser ?? 0) > 0.5 ? "near you" : undefined
}

/** Why a place matched, for the user. */
export function reasonFor(evidence: Evidence): string {
  return [howNamed(evidence), whereFound(evidence)].filter(Boolean).join(", ")
}
