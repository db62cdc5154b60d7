import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { OVERLAY, RADIUS } from "@/constants/theme"

import { AppText } from "./AppText"
import { Icon, type IconName } from "./Icon"

type PictureLabelProps = { label: string; icon?: IconName }

/** A few words in the lower corner of a picture. */
export function PictureLabel({ label, icon }: PictureLabelProps): ReactElement {
  return (
    <View style={styles.label}>
      {icon && <Icon name={icon} size={14} color={OVERLAY.white} />}
      <AppText
        variant="label"
        numberOfLines={1}
        maxFontSizeMultiplier={1.4}
        style={styles.words}
      >
        {label}
      </AppText>
    </View>
  )
}

const styles = StyleSheet.create({
  label: {
    position: "absolute",
    left: 10,
    bottom: 10,
    maxWidth: "90%",
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    paddingHorizontal: 10,
    paddingVertical: 5,
    borderRadius: RADIUS.round,
    backgroundColor: OVERLAY.scrim,
    pointerEvents: "none",
  },
  words: { flexShrink: 1, color: OVERLAY.white },
})
