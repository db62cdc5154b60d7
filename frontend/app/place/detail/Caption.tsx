import { setStringAsync } from "expo-clipboard"
import { type ReactElement, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { AppText } from "@/components/AppText"
import { Inline } from "@/components/Inline"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP } from "@/constants/theme"
import { notify } from "@/utils/notify"

const LINES = 3
const FITS_THE_LINES = 130

export async function copyText(what: string, text: string): Promise<void> {
  if (!(await setStringAsync(text)))
    throw new Error("Couldn't copy. Press and hold the words to select them.")
  notify(`${what} copied`)
}

/** A video's caption, where the dishes are. A long one opens to its whole length. */
export function Caption({ text }: { text: string }): ReactElement {
  const [isOpen, setOpen] = useState(false)
  const isLong = text.length > FITS_THE_LINES || text.split("\n").length > LINES
  const isCut = isLong && !isOpen
  return (
    <View style={[styles.caption, !isLong && styles.short]}>
      <AppText selectable={!isCut} numberOfLines={isCut ? LINES : undefined}>
        {isCut ? text.replace(/\s*\n\s*/g, "\n") : text}
      </AppText>
      {isLong && (
        <Inline style={styles.actions}>
          <Action
            label={isOpen ? "Show less" : "Read the whole caption"}
            onPress={() => setOpen(!isOpen)}
          />
          {isOpen && (
            <Action
              label="Copy caption"
              onPress={() => attempt(() => copyText("Caption", text))}
            />
          )}
        </Inline>
      )}
    </View>
  )
}

function Action(props: { label: string; onPress: () => void }): ReactElement {
  return (
    <Tappable onPress={props.onPress} style={styles.action}>
      <AppText variant="label" tone="accent">
        {props.label}
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  caption: { paddingHorizontal: SPACE.edge, marginTop: -SPACE.xs },
  short: { paddingBottom: SPACE.md },
  actions: { justifyContent: "space-between", rowGap: 0 },
  action: { minHeight: TAP, justifyContent: "center" },
})
