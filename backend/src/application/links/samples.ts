import { readPlaceSources } from "../places/sources"
import type { Services } from "../services"

/** The samples name the sample places, so they are offered only while those are in search. */
export async function listSampleLinks(
  services: Services
): Promise<Services["samples"]["links"]> {
  const { samples } = await readPlaceSources(services)
  return samples ? services.samples.links : []
}
