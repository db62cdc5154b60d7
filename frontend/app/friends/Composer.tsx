import { type ReactElement, useState } from "react"
import { StyleSheet, TextInput, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { IconButton } from "@/components/IconButton"
import { Notice } from "@/components/Notice"
import { RADIUS, SPACE, TAP, TYPE, useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useMessageDraft } from "@/hooks/useMessageDraft"

import { SuggestSheet } from "./SuggestSheet"

type ComposerProps = { userId: string; isOffline: boolean }

export function Composer({ userId, isOffline }: ComposerProps): ReactElement {
  const theme = useTheme()
  const { text, setText, send } = useMessageDraft(userId)
  const { run, isBusy, error } = useAction()
  const [isSuggesting, setSuggesting] = useState(false)
  return (
    <>
      {error ? (
        <Notice isError title="Not sent" message={error} />
      ) : (
        isOffline && (
          <Notice icon="cloud-offline-outline" message="You're offline" />
        )
      )}
      <View style={styles.line}>
        <IconButton
          icon="restaurant-outline"
          label="Suggest a place"
          color={theme.accent}
          onPress={() => setSuggesting(true)}
        />
        <TextInput
          aria-label="Message"
          placeholder="Message"
          placeholderTextColor={theme.muted}
          multiline
          value={text}
          onChangeText={(next) => attempt(() => setText(next))}
          style={[
            styles.input,
            { color: theme.text, backgroundColor: theme.fill },
          ]}
        />
        <IconButton
          icon="send"
          label="Send"
          color={theme.accent}
          disabled={isBusy || !text.trim()}
          onPress={() => run(send)}
        />
      </View>
      {isSuggesting && (
        <SuggestSheet userId={userId} onClose={() => setSuggesting(false)} />
      )}
    </>
  )
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    marginHorizontal: -SPACE.sm,
    marginVertical: -6,
  },
  input: {
    flex: 1,
    minHeight: TAP,
    maxHeight: 120,
    paddingHorizontal: 12,
    paddingVertical: 11,
    borderRadius: RADIUS.control,
    fontSize: TYPE.body.fontSize,
  },
})
