import { DrawerActions, type ParamListBase } from "@react-navigation/native"
import { createNativeStackNavigator } from "@react-navigation/native-stack"
import type { ReactElement } from "react"
import { Platform, StyleSheet, View } from "react-native"

import { CrashGuard } from "@/components/CrashGuard"
import { IconButton } from "@/components/IconButton"
import { closeQuestion } from "@/utils/ask"

import { MenuButton } from "./MenuButton"
import { SCREENS } from "./sections"

const Stack = createNativeStackNavigator<ParamListBase>()

// A browser's header leaves room for one icon beside the title. This makes the title give way to whatever is there.
const WEB_HEADER = Platform.select({
  web: {
    headerTitleContainerStyle: { flexShrink: 1 },
    headerRightContainerStyle: { flexBasis: "auto" },
  },
})

type SectionStackProps = { root: string }

export function SectionStack({ root }: SectionStackProps): ReactElement {
  return (
    <Stack.Navigator
      initialRouteName={root}
      screenLayout={({ children }) => <CrashGuard>{children}</CrashGuard>}
      // A question is about the screen that asked it.
      screenListeners={{ focus: closeQuestion }}
      screenOptions={({ route, navigation }) => {
        const isRoot = navigation.getState().routes[0]?.key === route.key
        const button = isRoot ? (
          <MenuButton
            onPress={() => navigation.dispatch(DrawerActions.openDrawer())}
          />
        ) : (
          <IconButton
            icon="arrow-back"
            label="Back"
            onPress={navigation.goBack}
          />
        )
        return {
          ...WEB_HEADER,
          freezeOnBlur: true,
          headerTitleStyle: styles.title,
          headerShadowVisible: false,
          headerBackButtonDisplayMode: "minimal",
          // A phone has its own back button.
          headerLeft:
            isRoot || Platform.OS === "web"
              ? () => <View style={styles.left}>{button}</View>
              : undefined,
        }
      }}
    >
      {Object.entries(SCREENS).map(([name, { getComponent, title }]) => (
        <Stack.Screen
          key={name}
          name={name}
          getComponent={getComponent}
          options={{ title }}
        />
      ))}
    </Stack.Navigator>
  )
}

const styles = StyleSheet.create({
  title: { fontFamily: "System", fontSize: 18, fontWeight: "700" },
  left: { marginLeft: Platform.select({ web: 6 }) },
})
