import type { ImportJob } from "@/actions/imports/import-job"
import { counted, dotted, formatNumber } from "@/utils/words"

export function stateOf({ parts, failure, done, total }: ImportJob): string {
  if (parts[0]) return failure ? "Import paused" : "Importing…"
  return done < total ? "Import stopped" : "Import finished"
}

export const progressOf = ({ done, total }: ImportJob): string =>
  `${formatNumber(done)} of ${formatNumber(total)}`

export const placesAndLinks = (places: number, links: number): string =>
  dotted(
    places > 0 && counted(places, "place"),
    links > 0 && counted(links, "link")
  )
