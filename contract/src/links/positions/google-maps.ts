import type { Point } from "../../geo"
import { positionOf } from "./coordinates"
import {
  latLngIn,
  type MapPlace,
  parameterOf,
  placeInSearch,
  unescaped,
} from "./map-search"

// The pair after `@` is the middle of the sharer's screen, which can be kilometres from this pin.
const PIN = /!3d(-?[\d.]+)!4d(-?[\d.]+)/g
// Each stop of a route opens with `!1m`, and only some have a position.
const LAST_STOP = /!2m2!1d(-?[\d.]+)!2d(-?[\d.]+)(?![\d.]|.*!1m\d)/

function pinIn(data: string): Point | undefined {
  const [, lat, lng] = [...data.matchAll(PIN)].pop() ?? []
  return positionOf(lat, lng)
}

function lastStopIn(data: string): Point | undefined {
  const [, lng, lat] = LAST_STOP.exec(data) ?? []
  return positionOf(lat, lng) ?? pinIn(data.slice(data.lastIndexOf("!1m")))
}

/** Directions stand for where they end. Their start may be the sharer's home. */
export function placeInGoogleLink(url: URL): MapPlace {
  const [path = ""] = url.pathname.split(/\/(?:@|data=|am=)/)
  const [, kind, rest = ""] = /\/(place|search|dir)\/(.*)/.exec(path) ?? []
  const [first, ...stops] = rest.split("/")
  const isRoute = kind === "dir"
  const search =
    unescaped(isRoute ? stops.filter(Boolean).pop() : first) ||
    parameterOf(url, "destination", "daddr")?.split(" to:").pop() ||
    parameterOf(url, "q", "query")?.replace(/^place_id:.*/, "")
  const data = unescaped(url.pathname + url.search)
  return {
    ...(search ? placeInSearch(search) : latLngIn(parameterOf(url, "ll"))),
    ...(isRoute ? lastStopIn(data) : pinIn(data)),
  }
}
