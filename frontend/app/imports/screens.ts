import type { ScreenList } from "@/app/navigation/screen-list"

import { ImportScreen } from "./ImportScreen"

export const IMPORT_SCREENS = {
  Import: { getComponent: () => ImportScreen, title: "Import", path: "import" },
} satisfies Partial<ScreenList>
