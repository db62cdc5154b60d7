import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { NavigationContext } from "@react-navigation/native"
import { openSettings } from "expo-linking"
import * as Location from "expo-location"
import { use, useEffect } from "react"
import { AppState, Platform } from "react-native"
import { create } from "zustand"

import { notify } from "@/utils/notify"

type Whereabouts = {
  /** "unavailable" means that it is allowed, but the phone could not tell where it is. */
  status: "locating" | "unasked" | "denied" | "unavailable" | "found"
  position?: Point
}

type Position = Whereabouts & {
  /** Asks for permission if need be. Gives a fresh position, or undefined if there is none. */
  ask: () => Promise<Point | undefined>
}

const FIX_TIMEOUT_MS = 12_000
const RECENT_MS = 10 * 60_000
/** A phone at rest wanders this far between fixes, which must not reload or reorder a list. */
const DRIFT_METRES = 50

const useWhereabouts = create<Whereabouts>(() => ({ status: "locating" }))

/** The device's position if the user has already allowed it. Only `ask` prompts. */
export function usePosition(): Position {
  const screen = use(NavigationContext)
  useEffect(() => {
    refresh()
    // The user may have moved, or changed the permission in the system's settings.
    const stop = screen?.addListener("focus", refresh)
    const listener = AppState.addEventListener("change", (state) => {
      if (state === "active") refresh()
    })
    return () => {
      stop?.()
      listener.remove()
    }
  }, [screen])
  return { ...useWhereabouts(), ask }
}

/** As `ask`, for a button: without a position, it tells the user so. */
export async function locateOrSay(): Promise<Point | undefined> {
  const position = await ask()
  if (!position)
    notify(
      "Your location is off or can't be found",
      Platform.OS === "web"
        ? undefined
        : { label: "Settings", onPress: openSettings }
    )
  return position
}

function ask(): Promise<Point | undefined> {
  return locate(true)
}

let refreshing: Promise<unknown> | undefined

function refresh(): void {
  refreshing ??= locate(false).finally(() => (refreshing = undefined))
}

async function locate(isAsked: boolean): Promise<Point | undefined> {
  const found = await whereabouts(isAsked).catch((): Whereabouts => ({
    status: "unavailable",
  }))
  // A tap that gets no fix leaves the lists around the last position.
  const staysPut =
    isAsked &&
    found.status === "unavailable" &&
    useWhereabouts.getState().position
  if (!staysPut) show(found, isAsked ? 0 : DRIFT_METRES)
  return found.position
}

function show(found: Whereabouts, drift: number): void {
  const { status, position } = useWhereabouts.getState()
  const hasChanged =
    position && found.position
      ? metresBetween(position, found.position) > drift
      : status !== found.status
  if (hasChanged) useWhereabouts.setState(found, true)
}

async function whereabouts(isAsked: boolean): Promise<Whereabouts> {
  const { granted, status } = isAsked
    ? await Location.requestForegroundPermissionsAsync()
    : await Location.getForegroundPermissionsAsync()
  if (!granted) {
    const isUnasked =
      !isAsked && status === Location.PermissionStatus.UNDETERMINED
    return { status: isUnasked ? "unasked" : "denied" }
  }
  const recent =
    !isAsked &&
    (await Location.getLastKnownPositionAsync({ maxAge: RECENT_MS }))
  if (!recent) return foundAt(await currentFix(isAsked))
  // A recent position serves until the fresh one comes, which with no signal may be never.
  show(foundAt(recent), DRIFT_METRES)
  return currentFix(false).then(foundAt, useWhereabouts.getState)
}

function foundAt({ coords }: Location.LocationObject): Whereabouts {
  return {
    status: "found",
    position: { lat: coords.latitude, lng: coords.longitude },
  }
}

function currentFix(isAsked: boolean): Promise<Location.LocationObject> {
  const options = {
    accuracy: isAsked ? Location.Accuracy.High : Location.Accuracy.Balanced,
    mayShowUserSettingsDialog: isAsked,
    // For browsers, which expo-location otherwise lets answer with a position of any age.
    maximumAge: 0,
  }
  return new Promise((resolve, reject) => {
    // Indoors a phone may wait for a fix for ever.
    const timer = setTimeout(reject, FIX_TIMEOUT_MS)
    Location.getCurrentPositionAsync(options)
      .then(resolve, reject)
      .finally(() => clearTimeout(timer))
  })
}
