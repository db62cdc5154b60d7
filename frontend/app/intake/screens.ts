import type { ScreenList } from "@/app/navigation/screen-list"

import { AddPlaceScreen } from "./add/AddPlaceScreen"
import { IntakeScreen } from "./share/IntakeScreen"
import { ToSortScreen } from "./to-sort/ToSortScreen"

export const INTAKE_SCREENS = {
  AddPlace: {
    getComponent: () => AddPlaceScreen,
    title: "Add place",
    path: "add",
  },
  Intake: {
    getComponent: () => IntakeScreen,
    title: "Save a place",
    path: "intake/:shareId",
  },
  ToSort: {
    getComponent: () => ToSortScreen,
    title: "To sort",
    path: "to-sort",
  },
} satisfies Partial<ScreenList>
