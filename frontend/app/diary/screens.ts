import type { ScreenList } from "@/app/navigation/screen-list"

import { DiaryScreen } from "./DiaryScreen"

export const DIARY_SCREENS = {
  Diary: { getComponent: () => DiaryScreen, title: "Diary", path: "diary" },
} satisfies Partial<ScreenList>
