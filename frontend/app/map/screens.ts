import type { ScreenList } from "@/app/navigation/screen-list"

import { FoodMapScreen } from "./FoodMapScreen"

export const MAP_SCREENS = {
  FoodMap: { getComponent: () => FoodMapScreen, title: "Map", path: "map" },
} satisfies Partial<ScreenList>
