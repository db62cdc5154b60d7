import { type ReactElement, useRef, useState } from "react"
import { StyleSheet, TextInput, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { sendMessage, sendTyped, sendUnsent } from "@/actions/friends/messages"
import { syncNow } from "@/api/sync/sync"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { RADIUS, SPACE, TAP, TYPE, useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useMessageDraft } from "@/hooks/useMessageDraft"
import { newId } from "@/utils/ids"

import { SuggestSheet } from "./SuggestSheet"

type ComposerProps = { userId: string; isOffline: boolean }

export function Composer({ userId, isOffline }: ComposerProps): ReactElement {
  const theme = useTheme()
  const { text, setText, unsent, discardUnsent } = useMessageDraft(userId)
  const { run, isBusy, error } = useAction()
  const [isSuggesting, setSuggesting] = useState(false)

  // A card keeps its id until it is known to have arrived, so that choosing the place again makes no second one.
  const cardIds = useRef(new Map<string, string>())
  async function suggest(placeId: string): Promise<void> {
    const id = cardIds.current.get(placeId) ?? newId()
    cardIds.current.set(placeId, id)
    // The server may not have heard yet of a place that was just added.
    await syncNow()
    await sendMessage(userId, { id, place_id: placeId })
    cardIds.current.delete(placeId)
    setSuggesting(false)
  }

  return (
    <>
      {unsent.length > 0 && !isBusy ? (
        <Notice
          isError
          title="Not sent"
          message={error ?? "This may not have arrived."}
        >
          <AppText numberOfLines={3}>
            {unsent.map((message) => message.text).join("\n")}
          </AppText>
          <Inline>
            <Button
              label="Send again"
              variant="tinted"
              onPress={() => run(() => sendUnsent(userId))}
            />
            <Button
              label="Discard"
              variant="plain"
              isDanger
              onPress={() => run(discardUnsent)}
            />
          </Inline>
        </Notice>
      ) : error ? (
        <Notice isError title="Not sent" message={error} />
      ) : (
        isOffline && (
          <Notice icon="cloud-offline-outline" message="You're offline" />
        )
      )}
      {isBusy &&
        unsent.map(({ id, text: words }) => (
          <AppText
            key={id}
            variant="small"
            tone="muted"
            numberOfLines={1}
          >{`Sending: ${words}`}</AppText>
        ))}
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
          onPress={() => run(() => sendTyped(userId))}
        />
      </View>
      {isSuggesting && (
        <SuggestSheet onPick={suggest} onClose={() => setSuggesting(false)} />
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
