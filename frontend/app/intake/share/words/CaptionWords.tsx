import { type ReactElement, useMemo, useState } from "react"
import { Pressable, StyleSheet, View } from "react-native"

import { AppText } from "@/components/AppText"
import { SPACE, TAP, useTheme } from "@/constants/theme"

import { TextAction } from "../TextAction"
import {
  CAPTION,
  linesOf,
  type Piece,
  type Taking,
  tapWord,
} from "./taken-words"

/** Each word is a control of its own, so a very long caption comes in parts. */
const PART_LENGTH = 2200

type CaptionWordsProps = Taking & { caption: string; quote?: string }

/** The whole caption, with words to tap. */
export function CaptionWords({
  caption,
  quote,
  taken,
  onTake,
}: CaptionWordsProps): ReactElement {
  const theme = useTheme()
  const [length, setLength] = useState(PART_LENGTH)
  const lines = useMemo(
    () => linesOf(caption.slice(0, length)),
    [caption, length]
  )
  const [from = 0, to = 0] = taken?.source === CAPTION ? taken.places : []
  const quoted = quote ? caption.indexOf(quote) : -1

  function pieceOf(piece: Piece): ReactElement {
    const { word, start, tail } = piece
    const isTaken = start >= from && start < to
    const isQuoted =
      quote &&
      quoted >= 0 &&
      start + word.length > quoted &&
      start < quoted + quote.length
    const colors = isTaken
      ? { backgroundColor: theme.accent, color: theme.onAccent }
      : isQuoted && { backgroundColor: theme.accentFill }
    return (
      <View key={start} style={styles.piece}>
        {word ? (
          <Pressable
            role="checkbox"
            aria-checked={isTaken}
            onPress={() => onTake(tapWord(caption, taken, piece))}
            style={styles.target}
          >
            <AppText style={[styles.word, colors || undefined]}>{word}</AppText>
          </Pressable>
        ) : null}
        {tail.trim() ? (
          <AppText tone="muted" style={styles.tail}>
            {tail.trimEnd()}
          </AppText>
        ) : null}
      </View>
    )
  }

  return (
    <View style={styles.caption}>
      <AppText variant="small" tone="muted">
        Tap the first and last words of the name.
      </AppText>
      {lines.map((line) => (
        <View key={line[0]?.start} style={styles.line}>
          {line.map(pieceOf)}
        </View>
      ))}
      {length < caption.length && (
        <TextAction
          label="Show more"
          onPress={() => setLength(length + PART_LENGTH)}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  caption: { paddingTop: SPACE.md },
  line: { flexDirection: "row", flexWrap: "wrap", marginLeft: -SPACE.xs },
  piece: { flexDirection: "row", alignItems: "center", maxWidth: "100%" },
  target: { minHeight: TAP, justifyContent: "center", flexShrink: 1 },
  tail: { marginLeft: -SPACE.xs, paddingRight: SPACE.xs },
  word: { padding: SPACE.xs, borderRadius: 6, overflow: "hidden" },
})
