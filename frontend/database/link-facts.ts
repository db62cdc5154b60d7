import { parseLink } from "@pocketlist/contract/links"
import type { VideoLink } from "@pocketlist/contract/records"

/** What the phone can tell of a link by itself. The server may know more, as when it has expanded a short link. */
export function linkFacts(
  url: string
): Pick<VideoLink, "url" | "identity" | "platform"> {
  const link = parseLink(url)
  if (!link) return { url, identity: url, platform: "other" }
  return { url: link.url, identity: link.identity, platform: link.platform }
}

const identities = new Map<string, string>()

export const forgetIdentities = (): void => identities.clear()

/** Remembered, since each overlay compares every queued share with all the others. */
export function identityOf(url: string): string {
  const identity = identities.get(url) ?? linkFacts(url).identity
  identities.set(url, identity)
  return identity
}
