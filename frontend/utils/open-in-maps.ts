import type { Place } from "@pocketlist/contract/api/places"
import { Platform } from "react-native"

import { openOutside } from "./open-outside"

type Destination = Pick<
  Place,
  "name" | "address" | "area" | "lat" | "lng" | "approximate"
>

const pointOf = ({ lat, lng }: Destination): string =>
  `${lat.toFixed(6)},${lng.toFixed(6)}`

/** An approximate place is looked up by these, since its point is only a guess. */
const wordsOf = ({ name, address, area }: Destination): string =>
  encodeURIComponent([name, address || area].filter(Boolean).join(", "))

/** Opens on any phone or computer. */
export function webMapUrl(place: Destination): string {
  const query = place.approximate ? wordsOf(place) : pointOf(place)
  return `https://www.google.com/maps/search/?api=1&query=${query}`
}

function mapsUrl(place: Destination): string {
  const { name, approximate } = place
  const [point, words] = [pointOf(place), wordsOf(place)]
  switch (Platform.OS) {
    case "ios":
      return approximate
        ? `https://maps.apple.com/?q=${words}`
        : `https://maps.apple.com/?ll=${point}&q=${encodeURIComponent(name)}`
    case "android":
      // Brackets end a geo label.
      return approximate
        ? `geo:0,0?q=${words}`
        : `geo:${point}?q=${point}(${encodeURIComponent(name.replace(/[()]/g, ""))})`
    default:
      return webMapUrl(place)
  }
}

export function openInMaps(place: Destination): void {
  openOutside(mapsUrl(place))
}
