import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"
import { useLingering } from "@/hooks/useLingering"
import { useSyncStatus } from "@/hooks/useSyncStatus"
import { counted, dotted } from "@/utils/words"

/** Says when changes are unsent. Those that go out within moments never show. */
export function SyncLine(): ReactElement | null {
  const theme = useTheme()
  const stack = useStack()
  const { isOnline, unsentCount, failedPhotoCount, setAside, offeredCount } =
    useSyncStatus()
  const isSlow = useLingering(unsentCount > 0, 2500)
  const needsUser = setAside.length + offeredCount
  const isTroubled = needsUser + failedPhotoCount > 0
  if (isOnline && !isSlow && !isTroubled) return null

  const words = dotted(
    !isOnline && "You're offline",
    unsentCount > 0 && counted(unsentCount, "unsent change"),
    failedPhotoCount > 0 &&
      `${counted(failedPhotoCount, "photo")} didn't upload`,
    needsUser > 0 && `${counted(needsUser, "change")} to review`
  )
  const tone = isTroubled ? "danger" : "muted"
  return (
    <Tappable onPress={() => stack.navigate("Unsent")} style={styles.line}>
      <Icon
        name={isOnline ? "cloud-upload-outline" : "cloud-offline-outline"}
        size={16}
        color={theme[tone]}
      />
      <AppText variant="small" tone={tone} style={styles.words}>
        {words}
      </AppText>
      <Icon name="chevron-forward" size={16} />
    </Tappable>
  )
}

const styles = StyleSheet.create({
  line: {
    minHeight: TAP,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    paddingHorizontal: SPACE.edge,
  },
  words: { flex: 1 },
})
