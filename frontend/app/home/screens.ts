import type { ScreenList } from "@/app/navigation/screen-list"

import { HomeScreen } from "./HomeScreen"
import { UnsentScreen } from "./UnsentScreen"

export const HOME_SCREENS = {
  Home: { getComponent: () => HomeScreen, title: "My Pockets", path: "home" },
  Unsent: {
    getComponent: () => UnsentScreen,
    title: "Unsent changes",
    path: "unsent",
  },
} satisfies Partial<ScreenList>
