import { isShortLink, parseLink, postIdOf } from "./parse"
import { isMapLink } from "./positions/map-links"
import { parseWebUrl } from "./site"

export type SharedText = { url: string | null; text: string }
type Found = { url: string; start: number; end: number }

const LINK_START =
  /https?:\/\/|(?:^|[^\w@./:-])(?=[\w.-]{1,40}\.[a-z]{2,6}\/)/gi
// Spaces, quotes, typographic and CJK punctuation, symbols and emoji, but not the seconds of a position.
const LINK_END =
  /(?!"[NSEW](?:[+/,?]|%20|\s|$))[\s\0<>"«»\u200b-\u2018\u201a-\u2bff\u3000-\u3004\u3008-\u3020\ud83c-\ud83e\ufe00-\ufe6f\uff01-\uff0f\uff1a-\uff20\uff5b-\uff65]/
// The platforms' links are ASCII, a channel's handle or a search aside, so other letters are the next words.
const ASCII_PART = /^[!-~]*[!-<>?A-~](?=[^!-~])/
// A post's link has none of these, so they open the next words, markup, or the link pasted again.
const BEFORE_JOINED = /^[!-~]+?(?=[,|`\]]|\.\.|https?:\/\/)/i
const BRACKETS: Record<string, string> = { ")": "(", "]": "[", "}": "{" }
const MAX_TRIED = 50
const MAX_PASTED = 1000

const BOILERPLATE = [
  /This post is shared via TikTok Lite\..*/g,
  /Check out .{1,60}'s (?:video|post)! ?(?:#TikTok)?/g,
  /Check out (?=.{1,100} on Yelp)| on Yelp!?/g,
  /^\d{0,3} ?.{0,40}发布了一篇小红书笔记，快来看吧！/g,
  /😆 ?\w{1,30} ?😆/g,
  /，?(?:复制本条信息|先复制文字|复制后打开|复制此链接).{0,40}/g,
  /^.{0,12}复制打开抖音，看看(?:【.{0,40}?的(?:图文)?作品】)?/g,
  /(?:\w@\w\.\w\w|\d\d\/\d\d|\w{3}:\/)(?: (?:\w@\w\.\w\w|\d\d\/\d\d|\w{3}:\/)){2}/g,
  /^Dropped pin\b(?:[\s,]+near .*)?/gi,
  /^\[(?:네이버 ?지도|카카오맵)\]/g,
]

/** Leaves out the sentence's own punctuation, and a closing bracket that the link did not open. */
function withoutTrailingMarks(link: string): string {
  const count = (mark: string): number => link.split(mark).length - 1
  const unopened = new Map(
    Object.entries(BRACKETS).map(([close, open]) => [
      close,
      count(close) - count(open),
    ])
  )
  let end = link.length
  for (; end > 0; end--) {
    const mark = link.charAt(end - 1)
    const surplus = unopened.get(mark) ?? 0
    if (surplus > 0) unopened.set(mark, surplus - 1)
    else if (!".,;:!?'’*".includes(mark)) break
  }
  return link.slice(0, end)
}

function isPlatformLink(url: string): boolean {
  return (parseLink(url)?.platform ?? "other") !== "other" || isShortLink(url)
}

function isPostOrShort(url: string): boolean {
  const link = parseLink(url)
  return Boolean(link && postIdOf(link)) || isShortLink(url)
}

/** The run of characters without what was joined to the end of a platform's link. */
function withoutNextWords(run: string, scheme: string): string {
  const post = BEFORE_JOINED.exec(run)?.[0]
  if (post && isPostOrShort(scheme + post)) return post
  const ascii = ASCII_PART.exec(run)?.[0]
  return ascii && isPlatformLink(scheme + ascii) ? ascii : run
}

function linkAt(text: string, start: number, scheme: string): Found | null {
  const rest = text.slice(start)
  const length = rest.search(LINK_END)
  const run = length < 0 ? rest : rest.slice(0, length)
  const written = withoutTrailingMarks(withoutNextWords(run, scheme))
  const url = scheme + written
  const isLink = scheme
    ? isPlatformLink(url) || isMapLink(url)
    : parseWebUrl(url) !== null
  return isLink ? { url, start, end: start + written.length } : null
}

export function findLinks(text: string, max = MAX_TRIED): Found[] {
  const found: Found[] = []
  let tried = 0
  for (const { 0: opening, index } of text.matchAll(LINK_START)) {
    if (index < (found[found.length - 1]?.end ?? 0)) continue
    if (++tried > max) break
    const link = opening.endsWith("//")
      ? linkAt(text, index, "")
      : linkAt(text, index + opening.length, "https://")
    if (link) found.push(link)
  }
  return found
}

function isPostOrPlace({ url }: Found): boolean {
  return isPostOrShort(url) || isMapLink(url)
}

function withoutBoilerplate(text: string): string {
  return BOILERPLATE.reduce((rest, words) => rest.replace(words, ""), text)
    .split("\n")
    .map((line) => line.replace(/\s+/g, " ").trim())
    .filter(Boolean)
    .join("\n")
}

/**
 * Parts what a share sheet or the clipboard gave into its link, as written, and the words around it.
 * Of several links, a post or a place comes before a home page or a profile.
 */
export function splitSharedText(shared: string): SharedText {
  const links = findLinks(shared)
  const link = links.find(isPostOrPlace) ?? links[0]
  if (!link) return { url: null, text: shared.trim() }
  return withWordsAround(link, shared)
}

function withWordsAround(
  link: Found,
  shared: string,
  start?: number,
  end?: number
): SharedText {
  const before = shared.slice(start, link.start).replace(/[(（[<"]$/, "")
  const after = shared
    .slice(link.end, end)
    .replace(/^(?:[)）\]>".,;:!?](?=[\s.,]|$)){1,2}/, "")
  return { url: link.url, text: withoutBoilerplate(`${before} ${after}`) }
}

/**
 * Each different post, place or page that a text links to, with the words of its line.
 * Lines between two links go with the second, unless the text opens with a link.
 */
export function splitSharedLinks(shared: string): SharedText[] {
  const all = findLinks(shared, MAX_PASTED)
  const posts = all.filter(isPostOrPlace)
  // Beside a post, another link is its creator's home page, unless the text is a bare list of links.
  const isBareList =
    all.length > 2 && shared.trim().split(/\s+/).length <= all.length
  const links = posts.length === 0 || isBareList ? all : posts
  const identities = links.map(({ url }) => parseLink(url)?.identity ?? url)
  if (new Set(identities).size < 2) return [splitSharedText(shared)]
  const opening = shared.slice(0, links[0]?.start).trimStart()
  const cuts = links.map(({ end }, at) => {
    const next = links[at + 1]
    if (!next) return shared.length
    const gap = shared.slice(end, next.start)
    if (!gap.includes("\n")) return opening ? end : next.start
    return (
      end + (opening.includes("\n") ? gap.indexOf("\n") : gap.lastIndexOf("\n"))
    )
  })
  return links
    .map((link, at) => withWordsAround(link, shared, cuts[at - 1], cuts[at]))
    .filter((_share, at) => identities.indexOf(identities[at] ?? "") === at)
}
