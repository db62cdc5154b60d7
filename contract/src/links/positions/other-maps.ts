import type { Point } from "../../geo"
import { positionOf } from "./coordinates"
import {
  latLngIn,
  lngLatIn,
  type MapPlace,
  parameterOf,
  placeInSearch,
  unescaped,
} from "./map-search"

/** A link with no pin means the middle of its view, if that shows no more than a few streets. */
const STREET_ZOOM = 16
const GEOHASH_DIGITS = "0123456789bcdefghjkmnpqrstuvwxyz"
const OSM_DIGITS =
  "ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789_~"

const closeUp = (
  centre: Point | undefined,
  zoom: unknown
): Point | undefined => (Number(zoom) >= STREET_ZOOM ? centre : undefined)

const lastStopOf = (route: string | undefined): string | undefined =>
  route?.split(/[~;]/).slice(1).pop()

/** The middle of the cell that a code names, whose bits halve longitude and latitude in turn. */
function cellOf(code: string | undefined, digits: string): Point | undefined {
  if (!code) return undefined
  const width = Math.log2(digits.length)
  const bits = [...code].flatMap((digit) => [
    ...digits.indexOf(digit).toString(2).padStart(width, "0"),
  ])
  const shareOf = (axis: number): number => {
    const own = bits.filter((_bit, at) => at % 2 === axis)
    return (parseInt(own.join(""), 2) + 0.5) / 2 ** own.length
  }
  return positionOf(180 * shareOf(1) - 90, 360 * shareOf(0) - 180)
}

function apple(url: URL): MapPlace {
  const name = parameterOf(url, "name")
  const address = parameterOf(url, "address")
  const destination = parameterOf(url, "destination", "daddr")
  return {
    ...placeInSearch(destination ?? parameterOf(url, "q", "query")),
    ...(name && { name }),
    ...(address && { address }),
    ...(!destination && latLngIn(parameterOf(url, "coordinate", "ll"))),
  }
}

function openStreetMap(url: URL): MapPlace | undefined {
  const get = (name: string): string | undefined => parameterOf(url, name)
  const marker = positionOf(get("mlat"), get("mlon"))
  if (marker) return marker
  const search = lastStopOf(get("route")) ?? get("to") ?? get("query")
  if (search) return placeInSearch(search)
  const code = /^\/go\/([\w~@]{8,12})/.exec(url.pathname)?.[1]
  const [, zoom = get("zoom"), lat = get("lat"), lng = get("lon")] =
    /map=([\d.]+)\/(-?[\d.]+)\/(-?[\d.]+)/.exec(url.hash) ?? []
  return (
    cellOf(code?.replace(/@/g, "~"), OSM_DIGITS) ??
    closeUp(positionOf(lat, lng), zoom)
  )
}

function waze(url: URL): MapPlace {
  const pair = parameterOf(url, "to", "ll", "latlng")?.replace(/^ll\./, "")
  const geohash = /(?:^\/ul\/h|[?&]h=)([\db-hjkmnp-z]{7,12})\b/.exec(
    url.pathname + url.search
  )?.[1]
  return {
    ...placeInSearch(parameterOf(url, "q")),
    ...(latLngIn(pair) ?? cellOf(geohash, GEOHASH_DIGITS)),
  }
}

function bing(url: URL): MapPlace | undefined {
  const point = parameterOf(url, "sp") ?? lastStopOf(parameterOf(url, "rtp"))
  const fields = point?.replace(/^(?:point|pos)\./, "")
  const pin = latLngIn(fields ?? parameterOf(url, "ppois"))
  const search = fields?.split("_")[2] ?? parameterOf(url, "q", "where1")
  return pin || search
    ? { ...placeInSearch(search), ...pin }
    : closeUp(latLngIn(parameterOf(url, "cp")), parameterOf(url, "lvl"))
}

function yandex(url: URL): MapPlace | undefined {
  return (
    latLngIn(lastStopOf(parameterOf(url, "rtext"))) ??
    lngLatIn(parameterOf(url, "poi[point]", "whatshere[point]", "pt"))
  )
}

function here(url: URL): MapPlace | undefined {
  if (!/^\/[lr]\//.test(url.pathname)) return undefined
  const stop = unescaped(url.pathname.split("/").filter(Boolean).pop())
  return { name: stop.split(",")[2], ...latLngIn(stop) }
}

function kakao(url: URL): MapPlace {
  const stop = /\/(?:map|to)\/([^/]+)$/.exec(url.pathname)?.[1]
  const [lng, lat, ...name] = unescaped(stop).split(",").reverse()
  return { name: name.reverse().join(), ...positionOf(lat, lng) }
}

function naver(url: URL): MapPlace {
  const position = positionOf(parameterOf(url, "lat"), parameterOf(url, "lng"))
  return { name: parameterOf(url, "title"), ...position }
}

function mapy(url: URL): MapPlace | undefined {
  return lngLatIn(parameterOf(url, "id", "center"))
}

function plusCodes(url: URL): MapPlace {
  return { ...placeInSearch(unescaped(url.pathname.slice(1))), name: "" }
}

function offlineMap(url: URL): MapPlace {
  const name = parameterOf(url, "name", "n")
  return { name, ...latLngIn(parameterOf(url, "pin", "ll")) }
}

/** By host and path. Amap and Baidu are left out, since their coordinates are offset from GPS. */
export const OTHER_MAPS: [RegExp, (url: URL) => MapPlace | undefined][] = [
  [/^maps\.apple(?:\.com)?\//, apple],
  [/^(?:www\.)?(?:openstreetmap|osm)\.org\//, openStreetMap],
  [/^(?:www\.|ul\.)?waze\.com\//, waze],
  [/^(?:www\.)?bing\.com\/maps\b/, bing],
  [/^(?:www\.)?yandex\.(?:com\.)?[a-z]{2,3}\/maps\b/, yandex],
  [/^share\.here\.com\//, here],
  [/^map\.kakao\.com\//, kakao],
  [/^(?:m\.)?map\.naver\.com\//, naver],
  [/^(?:\w+\.)?mapy\.(?:cz|com)\//, mapy],
  [/^plus\.codes\//, plusCodes],
  [/^(?:osmand\.net|omaps\.app)\/map\b/, offlineMap],
]
