import type { ScreenList } from "@/app/navigation/screen-list"

import { VideosScreen } from "./VideosScreen"

export const VIDEO_SCREENS = {
  Videos: { getComponent: () => VideosScreen, title: "Videos", path: "videos" },
} satisfies Partial<ScreenList>
