import type { ScreenList } from "@/app/navigation/screen-list"

import { FeedScreen } from "./FeedScreen"

export const FEED_SCREENS = {
  Feed: { getComponent: () => FeedScreen, title: "Activity", path: "activity" },
} satisfies Partial<ScreenList>
