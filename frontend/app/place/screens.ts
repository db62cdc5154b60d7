import type { ScreenList } from "@/app/navigation/screen-list"

import { EditSaveScreen } from "./EditSaveScreen"
import { PlaceDetailScreen } from "./PlaceDetailScreen"
import { SwapPlaceScreen } from "./SwapPlaceScreen"

export const PLACE_SCREENS = {
  PlaceDetail: {
    getComponent: () => PlaceDetailScreen,
    title: "Place",
    path: "save/:saveId",
  },
  EditSave: {
    getComponent: () => EditSaveScreen,
    title: "Edit",
    path: "save/:saveId/edit",
  },
  SwapPlace: {
    getComponent: () => SwapPlaceScreen,
    title: "Choose the right place",
    path: "save/:saveId/place",
  },
} satisfies Partial<ScreenList>
