import {
  type DrawerContentComponentProps,
  DrawerContentScrollView,
  useDrawerStatus,
} from "@react-navigation/drawer"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { UnreadBadge } from "@/app/friends/UnreadBadge"
import { Avatar } from "@/app/shared/Avatar"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { RADIUS, SPACE, useTheme } from "@/constants/theme"
import { useSession } from "@/hooks/useSession"
import { useUnread } from "@/hooks/useUnread"

import { SCREENS, SECTIONS } from "./sections"

export function DrawerMenu({
  state,
  navigation,
}: DrawerContentComponentProps): ReactElement {
  const theme = useTheme()
  const { user } = useSession()
  const unread = useUnread()
  const isClosed = useDrawerStatus() === "closed"
  return (
    <DrawerContentScrollView aria-hidden={isClosed}>
      {user && (
        <View style={styles.account}>
          <Avatar user={user} size={56} />
          <View>
            <AppText variant="heading">{user.display_name}</AppText>
            <AppText tone="muted">@{user.handle}</AppText>
          </View>
        </View>
      )}
      {SECTIONS.map(({ name, root, icon }, index) => {
        const isCurrent = index === state.index
        const { title } = SCREENS[root]
        const count = name === "friends" ? unread : 0
        return (
          <Tappable
            key={name}
            role="link"
            aria-label={count > 0 ? `${title}, ${count} unread` : title}
            tabIndex={isClosed ? -1 : 0}
            style={[
              styles.item,
              isCurrent && { backgroundColor: theme.accentFill },
            ]}
            onPress={() => {
              navigation.navigate(name, { screen: root, pop: true })
              navigation.closeDrawer()
            }}
          >
            <Icon name={icon} color={isCurrent ? theme.accent : theme.muted} />
            <AppText variant="strong" tone={isCurrent ? "accent" : "text"}>
              {title}
            </AppText>
            <UnreadBadge count={count} style={styles.count} />
          </Tappable>
        )
      })}
    </DrawerContentScrollView>
  )
}

const styles = StyleSheet.create({
  account: { gap: SPACE.sm, padding: SPACE.md, paddingBottom: SPACE.lg },
  count: { marginLeft: "auto" },
  item: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    padding: SPACE.md,
    borderRadius: RADIUS.control,
  },
})
