import type { PictureText } from "@pocketlist/contract/api/pictures"
import type { ReactElement } from "react"
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native"

import { Picture } from "@/components/Picture"
import { OVERLAY, SPACE, TAP, useTheme } from "@/constants/theme"
import { usePictureUri } from "@/hooks/intake/usePictureUri"

import { type Taking, tapLine } from "./taken-words"

const WIDEST = 420
const MARGIN = 3

type PictureLinesProps = Taking & { id: string; text: PictureText }

/** A picture with a box to tap around each line that was read in it. */
export function PictureLines({
  id,
  text: { lines, ...pixels },
  taken,
  onTake,
}: PictureLinesProps): ReactElement {
  const theme = useTheme()
  const width = Math.min(WIDEST, useWindowDimensions().width - 2 * SPACE.edge)
  const height = (width * pixels.height) / pixels.width
  return (
    <View style={styles.frame}>
      <Picture uri={usePictureUri(id)} style={{ width, height }} />
      {lines.map((line, at) => {
        const isTaken = taken?.source === id && taken.places.includes(at)
        const box = {
          left: line.x * width - MARGIN,
          top: line.y * height - MARGIN,
          width: line.width * width + 2 * MARGIN,
          height: line.height * height + 2 * MARGIN,
          backgroundColor: isTaken ? `${theme.accent}66` : undefined,
          borderColor: theme.accent,
        }
        return (
          <Pressable
            key={at}
            role="checkbox"
            aria-label={line.text}
            aria-checked={isTaken}
            hitSlop={Math.min(SPACE.sm, Math.max(0, TAP - box.height) / 2)}
            onPress={() => onTake(tapLine({ id, lines }, taken, at))}
            style={[styles.box, box]}
          />
        )
      })}
    </View>
  )
}

const styles = StyleSheet.create({
  frame: { alignSelf: "center" },
  box: {
    position: "absolute",
    borderWidth: 1.5,
    borderRadius: 6,
    outlineWidth: 1,
    outlineStyle: "solid",
    outlineColor: OVERLAY.white,
  },
})
