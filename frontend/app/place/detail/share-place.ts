import { isMapLink } from "@pocketlist/contract/links"
import { Share } from "react-native"

import type { SaveSummary } from "@/hooks/useRecords"
import { webMapUrl } from "@/utils/open-in-maps"

import { copyText } from "./Caption"

/** Sends a place to someone without the app. Where there is no share sheet, as in many browsers, it is copied. */
export async function sharePlace({ place, links }: SaveSummary): Promise<void> {
  const video = links.find(({ url }) => !isMapLink(url))
  const message = [
    place.name,
    place.address || place.area,
    webMapUrl(place),
    video?.url,
  ]
    .filter(Boolean)
    .join("\n")
  try {
    await Share.share({ title: place.name, message })
  } catch (error) {
    // A browser reports a closed share sheet as a failure.
    const isClosed = error instanceof Error && error.name === "AbortError"
    if (!isClosed) await copyText("Place", message)
  }
}
