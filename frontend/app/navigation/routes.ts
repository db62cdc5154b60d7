import {
  createNavigationContainerRef,
  type NavigatorScreenParams,
  type RouteProp,
  useNavigation,
  useRoute,
} from "@react-navigation/native"
import type { NativeStackNavigationProp } from "@react-navigation/native-stack"

/** Every section's stack can open every screen. Params are strings, so that they survive a reload on the web. */
export type Routes = {
  Home: undefined
  Unsent: undefined
  /** `byHand` opens that form, with this name, which may be empty. */
  AddPlace: { pocketId?: string; byHand?: string } | undefined
  Intake: { shareId: string }
  ToSort: undefined
  /** `visitId` names a visit to bring into view. */
  PlaceDetail: { saveId: string; visitId?: string }
  EditSave: { saveId: string }
  SwapPlace: { saveId: string }
  /** `visitId` names a visit, or the draft of one. */
  VisitEditor: { saveId: string; visitId?: string }
  /** `mealId` names the photos to find a place for. */
  LogVisit: { mealId?: string } | undefined
  Diary: undefined
  Nearby: undefined
  FoodMap: { pocketId?: string } | undefined
  Videos: undefined
  Friends: undefined
  FriendProfile: { userId: string }
  Thread: { userId: string }
  FriendPlace: { placeId: string }
  Feed: undefined
  Settings: undefined
  EditProfile: undefined
  Password: undefined
  ManagePockets: undefined
  Import: undefined
}

export type SectionName =
  | "pockets"
  | "diary"
  | "nearby"
  | "map"
  | "videos"
  | "friends"
  | "activity"
  | "settings"
export type Sections = Record<
  SectionName,
  NavigatorScreenParams<Routes> | undefined
>

/** For opening a screen from outside any screen, as a share or a notification does. */
export const navigationRef = createNavigationContainerRef<Sections>()

export function useStack(): NativeStackNavigationProp<Routes> {
  return useNavigation<NativeStackNavigationProp<Routes>>()
}

export function useParams<Name extends keyof Routes>(): RouteProp<
  Routes,
  Name
>["params"] {
  return useRoute<RouteProp<Routes, Name>>().params
}
