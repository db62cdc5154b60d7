import { WebUrl } from "@pocketlist/contract/api/links"
import type { Share, VideoLink } from "@pocketlist/contract/records"

import { expansionKey } from "@/actions/intake/intake-draft"
import { later } from "@/database/compare"
import { cachedValues } from "@/database/drafts"
import { identityOf } from "@/database/link-facts"
import type { SaveSummary } from "@/hooks/useRecords"

type Kept = { identity: string; url: string; keptAt: string }
export type SavedVideo = Kept & {
  kind: "saved"
  link: VideoLink
  saves: SaveSummary[]
}
export type WaitingVideo = Kept & { kind: "waiting"; share: Share }
export type Video = SavedVideo | WaitingVideo

/** Each video once, newest first: with all the places saved from it, or else as it waits in To sort. */
export function videosIn(saves: SaveSummary[], shares: Share[]): Video[] {
  const videos = new Map<string, Video>(savedVideos(saves))
  const cached = new Set(cachedValues.keys())
  for (const share of shares) {
    const { url, created_at: keptAt } = share
    if (!url) continue
    const key = expansionKey(share)
    const expanded = cached.has(key) && cachedValues.read(key, WebUrl)
    const identity = identityOf(expanded || url)
    if (!videos.has(identity))
      videos.set(identity, { kind: "waiting", identity, url, keptAt, share })
  }
  return [...videos.values()].sort((a, b) => later(a.keptAt, b.keptAt))
}

function savedVideos(saves: SaveSummary[]): Map<string, SavedVideo> {
  const videos = new Map<string, SavedVideo>()
  for (const save of saves)
    for (const link of save.links) {
      const { identity, url, added_at: keptAt } = link
      const video: SavedVideo = videos.get(identity) ?? {
        kind: "saved",
        identity,
        url,
        keptAt,
        link,
        saves: [],
      }
      video.saves.push(save)
      if (keptAt > video.keptAt) video.keptAt = keptAt
      if (link.thumbnail_url) video.link = link
      videos.set(identity, video)
    }
  return videos
}
