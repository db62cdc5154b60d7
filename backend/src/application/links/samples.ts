import { SAMPLE_HOST, SAMPLE_VIDEOS } from "../../demo/sample-videos"
import { readPlaceSources } from "../places/sources"
import type { Services } from "../services"

/** The samples name the sample places, so they are offered only while those are in search. */
export async function listSampleLinks(
  services: Services
): Promise<{ url: string; label: string }[]> {
  if (!(await readPlaceSources(services)).samples) return []
  return SAMPLE_VIDEOS.flatMap(({ path, label }) =>
    label ? { url: `https://${SAMPLE_HOST}${path}`, label } : []
  )
}
