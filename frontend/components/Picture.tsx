import { Image } from "expo-image"
import type { ReactElement, ReactNode } from "react"
import { type StyleProp, StyleSheet, View, type ViewStyle } from "react-native"

import { RADIUS, tint, useTheme } from "@/constants/theme"

import { Icon, type IconName } from "./Icon"

export type PictureProps = {
  uri?: string
  /** While this stays the same, the last image shows until the next has loaded. */
  subject?: string
  /** Empty for a picture that only repeats the text beside it. */
  alt?: string
  /** The side of a square. Any other shape comes from `style`. */
  size?: number
  /** Shown, in `color`, while there is no image. */
  icon?: IconName
  color?: string
  style?: StyleProp<ViewStyle>
  /** Badges that lie over the picture. */
  children?: ReactNode
}

export function Picture({
  uri,
  subject = uri,
  alt = "",
  size,
  icon = "image-outline",
  color,
  style,
  children,
}: PictureProps): ReactElement {
  const theme = useTheme()
  return (
    <View
      style={[
        styles.frame,
        {
          width: size,
          height: size,
          backgroundColor: color ? tint(color) : theme.fill,
        },
        style,
      ]}
    >
      {uri ? (
        <Image
          source={{ uri }}
          recyclingKey={subject}
          // The file is local already, and a second copy would outlive its deletion.
          cachePolicy="memory"
          accessibilityLabel={alt}
          aria-hidden={!alt}
          contentFit="cover"
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon
          name={icon}
          size={Math.min(32, (size ?? 80) * 0.45)}
          color={color}
        />
      )}
      {children}
    </View>
  )
}

const styles = StyleSheet.create({
  frame: {
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    borderRadius: RADIUS.control,
  },
})
