import type { LinkPlatform } from "../api/links"
import { LIMITS } from "../limits"
import { destinationOf, isShort } from "./indirect"
import { instagram } from "./instagram"
import { cleanOtherLink } from "./other-sites"
import { hostOf, parseWebUrl } from "./site"
import { threads } from "./threads"
import { tiktok } from "./tiktok"
import { youtube } from "./youtube"

export type ParsedLink = {
  /** Unwrapped, with no trackers. */
  url: string
  platform: LinkPlatform
  /** `platform:id` for a post, else the URL. Equal for two links to one video. */
  identity: string
}

const SITES = [tiktok, instagram, youtube, threads]

/** Null unless it is an http or https link that, once normalised, is within the length limit. */
export function parseLink(text: string): ParsedLink | null {
  const given = destinationOf(text)
  if (!given) return null
  const host = hostOf(given)
  const site = SITES.find(({ hosts }) => hosts.test(host))
  const { url, postId } = (site?.clean ?? cleanOtherLink)(given)
  if (url.length > LIMITS.url || !parseWebUrl(url)) return null
  const platform = site?.platform ?? "other"
  return { url, platform, identity: postId ? `${platform}:${postId}` : url }
}

/** The platform's own id of a video or post. */
export function postIdOf(link: ParsedLink): string | undefined {
  return link.identity === link.url
    ? undefined
    : link.identity.slice(link.platform.length + 1)
}

export function isShortLink(text: string): boolean {
  const url = destinationOf(text)
  return url !== null && isShort(url)
}
