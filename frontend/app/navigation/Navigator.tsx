import { createDrawerNavigator } from "@react-navigation/drawer"
import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
} from "@react-navigation/native"
import { type ReactElement, useEffect, useMemo, useState } from "react"

import { PushWatcher } from "@/app/friends/PushWatcher"
import { ImportResumer } from "@/app/imports/ImportResumer"
import { ShareOpener } from "@/app/intake/ShareOpener"
import { PickerResumer } from "@/app/visits/PickerResumer"
import { useTheme } from "@/constants/theme"

import { DrawerMenu } from "./DrawerMenu"
import { navigationRef, type Sections } from "./routes"
import { LINKING, SECTIONS } from "./sections"
import { SectionStack } from "./SectionStack"

const Drawer = createDrawerNavigator<Sections>()

/** The signed-in app: a drawer, with a stack inside each section. */
export function Navigator(): ReactElement {
  const theme = useTheme()
  const [isReady, setReady] = useState(false)
  const navigationTheme = useMemo(() => {
    const base = theme.isDark ? DarkTheme : DefaultTheme
    const { accent, ground, text, hairline } = theme
    return {
      ...base,
      colors: {
        ...base.colors,
        primary: accent,
        background: ground,
        card: ground,
        text,
        border: hairline,
      },
    }
  }, [theme])
  // In a browser, the next person to sign in starts at Home and not at the last address.
  useEffect(() => () => globalThis.history?.replaceState(null, "", "/"), [])

  return (
    <NavigationContainer
      ref={navigationRef}
      theme={navigationTheme}
      linking={LINKING}
      documentTitle={{
        formatter: (options) =>
          options?.title ? `${options.title} · Pocketlist` : "Pocketlist",
      }}
      onReady={() => setReady(true)}
    >
      <Drawer.Navigator
        drawerContent={(props) => <DrawerMenu {...props} />}
        screenOptions={{
          headerShown: false,
          swipeEnabled: false,
          drawerType: "front",
          drawerStyle: { width: 288, backgroundColor: theme.surface },
        }}
      >
        {SECTIONS.map(({ name, root }) => (
          <Drawer.Screen key={name} name={name}>
            {() => <SectionStack root={root} />}
          </Drawer.Screen>
        ))}
      </Drawer.Navigator>
      {isReady && <ShareOpener />}
      {isReady && <PushWatcher />}
      {isReady && <PickerResumer />}
      {isReady && <ImportResumer />}
    </NavigationContainer>
  )
}
