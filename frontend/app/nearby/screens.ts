import type { ScreenList } from "@/app/navigation/screen-list"

import { NearbyScreen } from "./NearbyScreen"

export const NEARBY_SCREENS = {
  Nearby: { getComponent: () => NearbyScreen, title: "Nearby", path: "nearby" },
} satisfies Partial<ScreenList>
