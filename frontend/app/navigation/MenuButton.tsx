import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { UnreadBadge } from "@/app/friends/UnreadBadge"
import { IconButton } from "@/components/IconButton"
import { useUnread } from "@/hooks/useUnread"

type MenuButtonProps = { onPress: () => void }

/** Opens the drawer, and shows how much waits in it. */
export function MenuButton({ onPress }: MenuButtonProps): ReactElement {
  return (
    <View>
      <IconButton icon="menu" label="Menu" onPress={onPress} />
      <UnreadBadge count={useUnread()} style={styles.badge} />
    </View>
  )
}

const styles = StyleSheet.create({
  badge: { position: "absolute", top: 0, right: 0 },
})
