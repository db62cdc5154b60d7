import type { ScreenList } from "@/app/navigation/screen-list"

import { LogVisitScreen } from "./LogVisitScreen"
import { VisitEditorScreen } from "./VisitEditorScreen"

export const VISIT_SCREENS = {
  VisitEditor: {
    getComponent: () => VisitEditorScreen,
    title: "Add visit",
    path: "save/:saveId/visit/:visitId?",
  },
  LogVisit: {
    getComponent: () => LogVisitScreen,
    title: "Log a visit",
    path: "log-visit",
  },
} satisfies Partial<ScreenList>
