import type { Page, Script } from "./page"
import type { PageResponse } from "./page-response"

const WALL_ADDRESSES = [
  /^(?:consent|accounts|login|signin|auth|verify|captcha)\./,
  /^[^/]+\/(?:accounts?\/|users?\/|auth\/|website-)?(?:log-?in|sign-?in|(?:show)?captcha)(?:\.\w+)?(?:\/|$)/i,
  /^(?:\w+\.)?(?:google|instagram|facebook)\.[a-z.]+\/(?:sorry|challenge|checkpoint)(?:\/|$)/,
  /^[^/]+\/(?:\.well-known\/(?:sg)?captcha|\.within\.website|cdn-cgi\/challenge|_sec\/cp_challenge|\.lsrecap)/,
  /^[^/]+\.(?:perfdrive\.com|captcha-delivery\.com|queue-it\.net)\//,
]

// Each is a whole title, less the site's name, so that an article about signing in is still read.
const WALL_TITLES = [
  /(?:log ?in|sign ?in)(?: ?to \S+| or sign up.*)?|before you continue(?: to .*)?/,
  /(?:just a|one) moment(?:,? please)?|please wait|attention required|pardon our interruption/,
  /(?:u[nm] (?:instant|momento)|(?:nur )?einen moment(?: bitte)?)(?:…|\.\.\.)/,
  /access (?:to this page has been )?(?:denied|blocked)|request (?:rejected|blocked)|(?:sorry, )?you have been blocked/,
  /(?:vercel )?(?:security|robot|bot|browser) (?:check(?:point)?|verification|detection|challenge(?: screen)?)/,
  /(?:human )?verification(?: required)?|client challenge|challenge validation|ddos[ -](?:guard|protection)|(?:radware .*|re|h)?captcha(?: page)?/,
  /(?:are you|(?:making sure|checking|verify(?:ing)?|confirm|prove)(?: that| if)? you(?: are|['’]re))(?: not)?(?: an?)? (?:human|bot|robot)/,
  /(?:checking|verifying) your (?:browser|connection|request)(?: before .*)?/,
  /unsupported browser|(?:please )?enable (?:javascript|cookies).*|javascript is (?:required|disabled)/,
  /(?:404 )?(?:page )?not found|403 forbidden|(?:429 )?too many requests/,
  /вы не робот|(?:百度)?安全[验驗][证證]|验证中心|[请請]稍候|しばらくお待ちください|잠시만 기다리십시오/,
]
const WALL_TITLE = new RegExp(
  `^(?:${WALL_TITLES.map(({ source }) => source).join("|")})[ .…!?]*$`,
  "i"
)

// The marks of the makers of challenges, whose titles are translated or are the site's own.
// Each of them also puts scripts on the pages that it lets through, so only a challenge's own marks count.
const CHALLENGE_HEADERS = [
  "cf-mitigated",
  "x-dd-b",
  "x-amzn-waf-action",
  "x-vercel-mitigated",
  "sg-captcha",
]
const CHALLENGE_SCRIPT =
  /^anubis_challenge |\/\.within\.website\/|\/go-away\/|captcha-delivery\.com\/|captcha\.px-cdn\.net|ddos-guard\/js-challenge|\/cp_challenge\//
const CHALLENGE_CODE =
  /_cf_chl_opt|gokuProps|sucuri_cloudproxy_js|geo\.captcha-delivery\.com|bm-verify|_pxCaptcha|pxCaptchaSrc/
// Challenges are small, and searching the megabytes of a video's page would be slow.
const MAX_CHALLENGE_BYTES = 200 * 1024

/** A login, consent or block page, by its address. */
export function isWallUrl(url: string): boolean {
  const { hostname, pathname } = new URL(url)
  return WALL_ADDRESSES.some((form) => form.test(hostname + pathname))
}

function isWallTitle(title: string): boolean {
  const parts = title
    .slice(0, 200)
    .trim()
    .split(/ [|•·–—-] /)
  return parts.length <= 2 && parts.some((part) => WALL_TITLE.test(part))
}

const isChallenge = ({ id, src, source }: Script): boolean =>
  CHALLENGE_SCRIPT.test(`${id} ${src}`) ||
  CHALLENGE_CODE.test(source.toString("latin1"))

/** Walls often answer 200, with a title and a description of their own. */
export function isWall({ headers, body }: PageResponse, page: Page): boolean {
  return (
    CHALLENGE_HEADERS.some((name) => name in headers) ||
    isWallTitle(page.meta.get("og:title") ?? page.title) ||
    (body.length <= MAX_CHALLENGE_BYTES && page.scripts.some(isChallenge))
  )
}
