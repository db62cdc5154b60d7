import { type CleanLink, hostOf, queryWith } from "./site"

export const GOOGLE = String.raw`google\.(?:com?\.[a-z]{2}|[a-z]{2,3})`

const TRACKERS =
  /^(?:utm_.*|[fd]b?clid|gclid|[gw]braid|gad_(?:source|campaignid)|(?:ms|tt|tw|y)clk?id|srsltid|mc_[ce]id|_g[al]|_hs(?:enc|mi)|igsh(?:id)?)$/i

/** A name that tracks on one site may carry meaning on another. */
const SITE_TRACKERS: [hosts: RegExp, names: RegExp][] = [
  [
    new RegExp(String.raw`(?:^|\.)(?:${GOOGLE}|goo\.gl)$`),
    /^(?:entry|g_ep|g_st|lucs|coh|skid|shorturl|authuser|ved|ei|sxsrf|sca_esv)$/,
  ],
  [
    /(?:^|\.)(?:facebook\.com|fb\.watch)$/,
    /^(?:mibextid|sfnsn|_rd[cr]|rdid|share_url|__tn__|__cft__.*|f?ref)$/,
  ],
  [
    /(?:^|\.)xiaohongshu\.com$/,
    /^(?:xhsshare|app(?:uid|time|_platform|_version)|share(?:RedId|_id|_from_user_hidden)|author_share|exSource)$/,
  ],
  [
    /(?:^|\.)(?:ies)?douyin\.com$/,
    /^(?:u_code|i?[di]id|mid|ts|share_.*|with_sec_did|from_.*|previous_page)$/,
  ],
]

/** Drops the trackers, any user name and password, and a fragment unless it is a web app's route or a map's view. */
export function cleanOtherLink(url: URL): CleanLink {
  const host = hostOf(url)
  const own = SITE_TRACKERS.find(([hosts]) => hosts.test(host))?.[1]
  const query = queryWith(
    url,
    (name) => !TRACKERS.test(name) && !own?.test(name)
  )
  const port = url.port && `:${url.port}`
  const route = /^#(?:[!/]|map=)/.test(url.hash) ? url.hash : ""
  return {
    url: `${url.protocol}//${host}${port}${url.pathname}${query}${route}`,
  }
}
