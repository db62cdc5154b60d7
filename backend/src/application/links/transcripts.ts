import { downloadTranscript } from "../../infrastructure/links/readers/subtitles"
import {
  type StoredMetadata,
  storeTranscript,
} from "../../infrastructure/postgres/links/link-metadata"
import type { Services } from "../services"
import { sharedWork } from "./shared-work"

const fetchOnce = sharedWork<string | undefined>()

/** What is said in a link's video, fetched now if need be. Subtitles that can't be had are no failure. */
export async function ensureTranscript(
  services: Services,
  { key, transcript, subtitles_url }: StoredMetadata
): Promise<string | undefined> {
  if (transcript || !subtitles_url) return transcript ?? undefined
  return fetchOnce(services, key, async () => {
    const words = await downloadTranscript(services.pages, subtitles_url)
    if (words) await storeTranscript(services.db, key, words)
    return words
  }).catch((err: unknown) => {
    services.log.warn({ err }, "could not read subtitles")
    return undefined
  })
}
