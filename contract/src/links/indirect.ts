import { GOOGLE } from "./other-sites"
import { hostAndPath, parseWebUrl } from "./site"

const SHORT_LINKS = [
  /^v[mt]\.tiktok\.com\/./,
  /^(?:\w+\.)?tiktok\.com\/t\/./,
  /^(?:\w+\.)?(?:instagram\.com|threads\.(?:com|net)|facebook\.com)\/share\/./,
  /^(?:(?:maps\.app\.)?goo\.gl|g\.co|share\.google|maps\.apple)\/./,
  /^(?:fb\.watch|xhslink\.(?:com|cn)|v\.douyin\.com|yelp\.to|naver\.me|kko\.to)\/./,
  /^(?:bit\.ly|t\.co|tinyurl\.com|reurl\.cc|lihi\d?\.(?:cc|com))\/./,
]

/** Pages that stand in front of another, with the parameters that may hold its address. */
const WRAPPERS: [page: RegExp, parameters: string[]][] = [
  [/^lm?\.(?:instagram\.com|facebook\.com|threads\.(?:com|net))\//, ["u"]],
  [/^(?:www\.|m\.)?youtube\.com\/redirect$/, ["q"]],
  [new RegExp(String.raw`^(?:www\.)?${GOOGLE}/url$`), ["q", "url"]],
  [new RegExp(String.raw`^(?:www\.)?${GOOGLE}/sorry/`), ["continue"]],
  [new RegExp(String.raw`^consent\.(?:${GOOGLE}|youtube\.com)/`), ["continue"]],
  [
    /^(?:\w+\.)?(?:instagram\.com|facebook\.com|tiktok\.com|threads\.(?:com|net))\/(?:accounts\/)?login\b/,
    ["next", "redirect_url"],
  ],
]
const MAX_WRAPPERS = 4

/** Whether only a redirect tells what the link stands for. */
export function isShort(url: URL): boolean {
  const address = hostAndPath(url)
  return SHORT_LINKS.some((form) => form.test(address))
}

function unwrap(url: URL, depth = 0): URL {
  const address = hostAndPath(url)
  const target = WRAPPERS.find(([page]) => page.test(address))?.[1]
    .map((name) => url.searchParams.get(name))
    .find(Boolean)
  const inner = target ? parseWebUrl(target, url.href) : null
  return inner && depth < MAX_WRAPPERS ? unwrap(inner, depth + 1) : url
}

/** The web address that a text leads to, once its wrappers are off. */
export function destinationOf(text: string): URL | null {
  const url = parseWebUrl(text.trim())
  return url && unwrap(url)
}
