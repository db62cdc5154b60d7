import type { Visit } from "@pocketlist/contract/records"

/** Of the rated visits, to one decimal. Undefined if none is rated. */
export function meanRating(visits: Visit[]): string | undefined {
  const rated = visits.filter(({ rating }) => rating !== null)
  const sum = rated.reduce((total, { rating }) => total + (rating ?? 0), 0)
  return rated.length > 0 ? (sum / rated.length).toFixed(1) : undefined
}
