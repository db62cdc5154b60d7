import { type ReactElement, useEffect, useState } from "react"
import { Keyboard, StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import ToastHost from "react-native-toast-message"
import { useStore } from "zustand"

import { RADIUS, SPACE, TAP, useTheme } from "@/constants/theme"
import { hideToast, type Toast, toasts } from "@/utils/notify"

import { AppText } from "./AppText"
import { Tappable } from "./Tappable"

/** Clears a screen's footer, which rides on the keyboard. */
const ABOVE_KEYBOARD = 92

function Message({ toast }: { toast: Toast }): ReactElement {
  const theme = useTheme()
  const { message, action } = toast
  return (
    <View
      role="alert"
      aria-live="polite"
      style={[styles.toast, { backgroundColor: theme.text }]}
    >
      <AppText variant="label" style={[styles.words, { color: theme.ground }]}>
        {message}
      </AppText>
      {action && (
        <Tappable
          style={styles.action}
          onPress={() => {
            hideToast(toast)
            action.onPress()
          }}
        >
          <AppText variant="strong" style={{ color: theme.accentFill }}>
            {action.label}
          </AppText>
        </Tappable>
      )}
    </View>
  )
}

/** Shows what `notify` says. Put it last in a column: the screen above makes room, so that no control is covered. */
export function Toasts(): ReactElement {
  const shown = useStore(toasts)
  const [height, setHeight] = useState(0)
  useEffect(() => {
    if (shown.length === 0) return ToastHost.hide()
    // The library adds this offset with the keyboard closed too.
    const show = (keyboardOffset: number): void =>
      ToastHost.show({ autoHide: false, swipeable: false, keyboardOffset })
    show(Keyboard.isVisible() ? ABOVE_KEYBOARD : 0)
    const closing = Keyboard.addListener("keyboardDidHide", () => show(0))
    return () => closing.remove()
  }, [shown])

  const stack = (): ReactElement => (
    <View
      style={styles.stack}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
    >
      {shown.map((toast) => (
        <Message key={toast.id} toast={toast} />
      ))}
    </View>
  )
  return (
    <>
      <View style={{ height }} />
      <ToastHost
        config={{ stack }}
        type="stack"
        position="bottom"
        bottomOffset={useSafeAreaInsets().bottom}
      />
    </>
  )
}

const styles = StyleSheet.create({
  stack: { width: "92%", maxWidth: 520 },
  toast: {
    marginVertical: SPACE.xs,
    flexDirection: "row",
    alignItems: "center",
    borderRadius: RADIUS.control,
  },
  words: { flex: 1, padding: SPACE.md },
  action: {
    minHeight: TAP,
    justifyContent: "center",
    paddingHorizontal: SPACE.edge,
  },
})
