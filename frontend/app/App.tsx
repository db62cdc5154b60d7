import { StatusBar } from "expo-status-bar"
import { type ReactElement, useEffect } from "react"
import { StyleSheet } from "react-native"
import { GestureHandlerRootView } from "react-native-gesture-handler"
import { SafeAreaProvider } from "react-native-safe-area-context"

import { openApp } from "@/api/session/session"
import { Button } from "@/components/Button"
import { CrashGuard } from "@/components/CrashGuard"
import { QuestionSheet } from "@/components/QuestionSheet"
import { StateView } from "@/components/StateView"
import { Toasts } from "@/components/Toasts"
import { useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useSession } from "@/hooks/useSession"

import { ShareReceiver } from "./intake/ShareReceiver"
import { Navigator } from "./navigation/Navigator"
import { ProfileSetupScreen } from "./welcome/ProfileSetupScreen"
import { WelcomeScreen } from "./welcome/WelcomeScreen"

export function App(): ReactElement {
  const theme = useTheme()
  return (
    <GestureHandlerRootView
      style={[styles.root, { backgroundColor: theme.ground }]}
    >
      <SafeAreaProvider>
        <StatusBar style="auto" />
        <ShareReceiver />
        <CrashGuard>
          <Stage />
        </CrashGuard>
        <QuestionSheet />
        <Toasts />
      </SafeAreaProvider>
    </GestureHandlerRootView>
  )
}

function Stage(): ReactElement | null {
  const { status, user } = useSession()
  const { run, error } = useAction()
  useEffect(() => void run(openApp), [run])

  if (error)
    return (
      <StateView
        icon="warning-outline"
        title="Couldn't open your pockets"
        message={error}
      >
        <Button label="Try again" onPress={() => run(openApp)} />
      </StateView>
    )
  if (status === "opening") return null
  if (status === "signed-out" || !user) return <WelcomeScreen />
  return user.handle ? <Navigator key={user.id} /> : <ProfileSetupScreen />
}

const styles = StyleSheet.create({ root: { flex: 1 } })
