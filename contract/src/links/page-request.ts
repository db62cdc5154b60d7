// How a page is asked for, by the server and by the phone alike.
import { isShortLink, type ParsedLink, postIdOf } from "./parse"

export const PAGE_HEADERS = {
  "user-agent": "Mozilla/5.0 (compatible; Pocketlist/1.0; link preview)",
  // The platforms translate the words that they wrap round a caption.
  "accept-language": "en",
}

export const PAGE_LIMITS = {
  ms: 8000,
  redirects: 5,
  /** After decompression. */
  bytes: 2 * 1024 * 1024,
}

export function isRedirect(status: number): boolean {
  return [301, 302, 303, 307, 308].includes(status)
}

/** The page that tells the most about a link. */
export function pageUrlOf(link: ParsedLink): string {
  const { url, platform } = link
  // Neither oEmbed nor the page's data knows a slideshow, except as a video of the same id.
  if (platform === "tiktok") return url.replace("/photo/", "/video/")
  const videoId = platform === "youtube" && postIdOf(link)
  return videoId ? `https://www.youtube.com/watch?v=${videoId}` : url
}

/** Whether a phone may fetch `reached` for a shared link: a platform's page, or the post behind its short link. */
export function phoneMayFetch(
  shared: ParsedLink,
  reached: ParsedLink
): boolean {
  if (shared.platform === "other" || reached.platform !== shared.platform)
    return false
  return isShortLink(shared.url)
    ? Boolean(postIdOf(reached)) || isShortLink(reached.url)
    : reached.identity === shared.identity
}
