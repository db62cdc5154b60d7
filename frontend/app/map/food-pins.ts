import type { FriendPin } from "@pocketlist/contract/api/friends"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { Pin } from "@/components/map/MapCanvas"
import { pocketColor, type Theme } from "@/constants/theme"
import type { FriendPins } from "@/hooks/useFriendPins"
import type { SaveSummary } from "@/hooks/useRecords"

const CITY_METRES = 50_000

/** The user's places in their pockets' colours, and as rings those that only friends have. A pin's id is its place's. */
export function foodPins(
  theme: Theme,
  saves: readonly SaveSummary[],
  pocketId: string | undefined,
  friendPins: readonly FriendPin[] = []
): Pin[] {
  const shown = saves.filter(
    ({ pocket }) => !pocketId || pocket.id === pocketId
  )
  const own = shown.map(({ place: { id, name, lat, lng }, pocket }) => ({
    id,
    name,
    lat,
    lng,
    color: pocketColor(theme, pocket),
  }))
  // The place's id serves for a save that the server has yet to hear of.
  const ownIds = new Set(shown.flatMap(({ id, place }) => [id, place.id]))
  const others = new Map(
    friendPins
      .filter(({ place_id, save_id }) => !ownIds.has(save_id ?? place_id))
      .map((pin) => [pin.place_id, pin])
  )
  const rings = Array.from(others.values(), ({ place_id, name, lat, lng }) => ({
    id: place_id,
    name,
    lat,
    lng,
    color: theme.accent,
    isHollow: true,
  }))
  return [...own, ...rings]
}

/** Friends' places may be all over the world. So the map fits the user's own, or else friends' in one city. */
export function pinsToFit(pins: Pin[], position?: Point): Pin[] {
  const around = (centre?: Point): Pin[] =>
    pins.filter((pin) => centre && metresBetween(centre, pin) < CITY_METRES)
  const own = pins.filter(({ isHollow }) => !isHollow)
  if (own.length > 0) return own
  const near = around(position)
  return near.length > 0 ? near : around(pins[0])
}

export function friendsNote(layer: FriendPins): string | undefined {
  switch (layer.status) {
    case "loading":
      return "Loading your friends' places…"
    case "offline":
      return "You're offline. Friends' places load when you reconnect."
    case "failed":
      return layer.error.message
    case "ready":
      if (layer.data.length === 0) return "No friend has shared a place yet."
      return layer.showOlder && "Showing your friends' newest places."
  }
}
