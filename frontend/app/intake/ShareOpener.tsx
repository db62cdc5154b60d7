import {
  DrawerActions,
  type Route,
  StackActions,
} from "@react-navigation/native"
import { Keyboard } from "react-native"

import { navigationRef } from "@/app/navigation/routes"
import { useFreshShare } from "@/hooks/intake/useFreshShare"
import { closeQuestion } from "@/utils/ask"

export function ShareOpener(): null {
  useFreshShare(showIntake)
  return null
}

/** Opens over whatever the user was doing. An intake that it replaces waits in To sort, which is what several shares at once open. */
function showIntake(shareId?: string): void {
  const current: Route<string> | undefined = navigationRef.getCurrentRoute()
  const isIntake = current?.name === "Intake"
  Keyboard.dismiss()
  closeQuestion()
  navigationRef.dispatch(DrawerActions.closeDrawer())
  if (isIntake && Reflect.get(current.params ?? {}, "shareId") === shareId)
    return
  const open = isIntake ? StackActions.replace : StackActions.push
  navigationRef.dispatch(shareId ? open("Intake", { shareId }) : open("ToSort"))
}
