import { NavigationContext } from "@react-navigation/native"
import {
  type ReactElement,
  type ReactNode,
  use,
  useCallback,
  useLayoutEffect,
  useSyncExternalStore,
} from "react"
import {
  Keyboard,
  Modal,
  type ModalProps,
  Platform,
  StyleSheet,
  View,
} from "react-native"
import { FullWindowOverlay } from "react-native-screens"

type OverlayProps = Pick<ModalProps, "aria-label" | "animationType"> & {
  onRequestClose: () => void
  children: ReactNode
}

/** Covers the window while its screen is in front, so that it can't hide a screen that a share or a push opens. */
export function Overlay(props: OverlayProps): ReactElement | null {
  const isInFront = useIsInFront()
  if (Platform.OS === "ios")
    return isInFront ? <WindowLayer {...props} /> : null
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      visible={isInFront}
      {...props}
    />
  )
}

/**
 * iOS drops a Modal or a picker that is presented while a Modal is open or closing. A layer of the window needs no
 * presenting, so one may follow or cover another. It also covers the system's pickers, so close it before opening one.
 */
function WindowLayer({
  "aria-label": label,
  onRequestClose,
  children,
}: OverlayProps): ReactElement {
  useLayoutEffect(() => Keyboard.dismiss(), [])
  return (
    <FullWindowOverlay>
      <View
        role="dialog"
        aria-label={label}
        collapsable={false}
        onAccessibilityEscape={onRequestClose}
        // As in a Modal, no touch reaches the row that opened it.
        onStartShouldSetResponder={() => true}
        style={StyleSheet.absoluteFill}
      >
        {children}
      </View>
    </FullWindowOverlay>
  )
}

// Unlike the navigator's own hook, this also works outside any screen.
function useIsInFront(): boolean {
  const navigation = use(NavigationContext)
  const subscribe = useCallback(
    (onChange: () => void) => {
      const stops = (["focus", "blur"] as const).map((event) =>
        navigation?.addListener(event, onChange)
      )
      return () => stops.forEach((stop) => stop?.())
    },
    [navigation]
  )
  return useSyncExternalStore(subscribe, () => navigation?.isFocused() ?? true)
}
