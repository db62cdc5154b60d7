import { isMapLink, parseLink } from "@pocketlist/contract/links"
import type { Share } from "@pocketlist/contract/records"

import type { IconName } from "@/components/Icon"
import type { Intake } from "@/hooks/intake/useIntake"

type Source = { name: string; icon: IconName; noun: "video" | "link" }

const PLATFORMS = {
  tiktok: { name: "TikTok", icon: "logo-tiktok" },
  instagram: { name: "Instagram", icon: "logo-instagram" },
  youtube: { name: "YouTube", icon: "logo-youtube" },
  threads: { name: "Threads", icon: "logo-threads" },
} as const

const OTHER_VIDEO_SITES =
  /(?:^|\.)(?:videos\.example|fb\.watch|douyin\.com|xhslink\.\w+|xiaohongshu\.com|bilibili\.com|vimeo\.com)$/

export function sourceOf(url: string | null): Source {
  const link = url ? parseLink(url) : null
  if (!link)
    return { name: "No link", icon: "document-text-outline", noun: "link" }
  if (link.platform !== "other")
    return { ...PLATFORMS[link.platform], noun: "video" }
  if (isMapLink(link.url))
    return { name: "Map link", icon: "map-outline", noun: "link" }
  const name = new URL(link.url).hostname.replace(/^www\./, "")
  return {
    name,
    icon: "link",
    noun: OTHER_VIDEO_SITES.test(name) ? "video" : "link",
  }
}

/** The best words at hand for recognising a share. A title that only repeats the caption's start is left out. */
export function captionOf(
  share: Share,
  { page, draft }: Pick<Intake, "page" | "draft">
): { title: string; caption: string } {
  const { title = "", description = "" } = page ?? {}
  if (description)
    return {
      title: description.includes(title.replace(/(…|\.{3})$/, "")) ? "" : title,
      caption: description,
    }
  const caption = page?.place?.address || share.text || share.url || ""
  const file = draft.isVideoFile
    ? "A video file"
    : draft.pictures?.length
      ? "A picture"
      : "A picture or video"
  return { title: title || (caption ? "" : file), caption }
}
