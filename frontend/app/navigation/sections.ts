import type { LinkingOptions } from "@react-navigation/native"
import { Platform } from "react-native"

import { DIARY_SCREENS } from "@/app/diary/screens"
import { FEED_SCREENS } from "@/app/feed/screens"
import { FRIEND_SCREENS } from "@/app/friends/screens"
import { HOME_SCREENS } from "@/app/home/screens"
import { IMPORT_SCREENS } from "@/app/imports/screens"
import { INTAKE_SCREENS } from "@/app/intake/screens"
import { MAP_SCREENS } from "@/app/map/screens"
import { NEARBY_SCREENS } from "@/app/nearby/screens"
import { PLACE_SCREENS } from "@/app/place/screens"
import { SETTINGS_SCREENS } from "@/app/settings/screens"
import { VIDEO_SCREENS } from "@/app/videos/screens"
import { VISIT_SCREENS } from "@/app/visits/screens"
import type { IconName } from "@/components/Icon"

import type { Routes, SectionName, Sections } from "./routes"
import type { ScreenList } from "./screen-list"

export const SCREENS: ScreenList = {
  ...HOME_SCREENS,
  ...INTAKE_SCREENS,
  ...PLACE_SCREENS,
  ...VISIT_SCREENS,
  ...DIARY_SCREENS,
  ...NEARBY_SCREENS,
  ...MAP_SCREENS,
  ...VIDEO_SCREENS,
  ...FRIEND_SCREENS,
  ...FEED_SCREENS,
  ...SETTINGS_SCREENS,
  ...IMPORT_SCREENS,
}

export type Section = { name: SectionName; root: keyof Routes; icon: IconName }

export const SECTIONS: Section[] = [
  { name: "pockets", root: "Home", icon: "bookmarks-outline" },
  { name: "diary", root: "Diary", icon: "book-outline" },
  { name: "nearby", root: "Nearby", icon: "navigate-outline" },
  { name: "map", root: "FoodMap", icon: "map-outline" },
  { name: "videos", root: "Videos", icon: "play-circle-outline" },
  { name: "friends", root: "Friends", icon: "people-outline" },
  { name: "activity", root: "Feed", icon: "pulse-outline" },
  { name: "settings", root: "Settings", icon: "settings-outline" },
]

function pathsOf({ name, root }: Section): object {
  const screens = Object.entries(SCREENS).map(([screen, { path }]) => [
    screen,
    screen === root ? "" : path,
  ])
  return {
    path: `app/${name}`,
    initialRouteName: root,
    screens: Object.fromEntries(screens),
  }
}

/** Gives each screen an address in the browser. On a phone the only incoming links are shares. */
export const LINKING: LinkingOptions<Sections> = {
  enabled: Platform.OS === "web",
  prefixes: [],
  config: {
    screens: Object.fromEntries(
      SECTIONS.map((section) => [section.name, pathsOf(section)])
    ),
  },
}
