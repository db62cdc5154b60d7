import type { Message } from "@pocketlist/contract/api/friends"
import { useIsFocused } from "@react-navigation/native"
import { FlashList, type FlashListRef } from "@shopify/flash-list"
import { type ReactElement, useEffect, useMemo, useRef, useState } from "react"
import { type NativeScrollEvent, StyleSheet, View } from "react-native"

import { markRead } from "@/actions/friends/messages"
import { Button } from "@/components/Button"
import { SPACE } from "@/constants/theme"

import { MessageBubble } from "./MessageBubble"

const FROM_THE_END = { startRenderingFromBottom: true }
/** Scrolled back further than this, the user is reading, and a friend's message doesn't move the list. */
const READING_BACK = 120

type MessagesProps = {
  userId: string
  /** Newest first. */
  messages: Message[]
  onOlderWanted: () => void
  onPlacePress: (placeId: string) => void
}

export function Messages({
  userId,
  messages,
  onOlderWanted,
  onPlacePress,
}: MessagesProps): ReactElement {
  const list = useRef<FlashListRef<Message>>(null)
  const oldestFirst = useMemo(() => [...messages].reverse(), [messages])
  const theirNewestId = messages.find(
    ({ sender_id }) => sender_id === userId
  )?.id
  const ownNewestId = messages.find(({ sender_id }) => sender_id !== userId)?.id

  // What was newest when the user scrolled back. A message of their own brings them to the end again.
  const [left, setLeft] = useState<{ theirs?: string; own?: string }>()
  const isAtEnd = !left || left.own !== ownNewestId
  const lastOffset = useRef(0)
  function onScroll({
    contentOffset: { y },
    contentSize,
    layoutMeasurement,
  }: NativeScrollEvent): void {
    if (contentSize.height - layoutMeasurement.height - y < READING_BACK)
      setLeft(undefined)
    else if (y < lastOffset.current && isAtEnd)
      setLeft({ theirs: theirNewestId, own: ownNewestId })
    lastOffset.current = y
  }
  const showEnd = (): void =>
    list.current?.getNativeScrollRef()?.scrollToEnd({ animated: false })
  const keepEnd = (): void => (isAtEnd ? showEnd() : undefined)

  const isSeen = useIsFocused() && isAtEnd
  useEffect(() => {
    // If this fails, the count stays until the thread is next opened.
    if (isSeen && theirNewestId) markRead(userId, theirNewestId).catch(() => {})
  }, [isSeen, userId, theirNewestId])

  return (
    <View style={styles.stage} onLayout={keepEnd}>
      <FlashList
        ref={list}
        data={oldestFirst}
        keyExtractor={({ id }) => id}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={FROM_THE_END}
        onStartReached={onOlderWanted}
        onScroll={({ nativeEvent }) => onScroll(nativeEvent)}
        onContentSizeChange={keepEnd}
        tabIndex={0}
        renderItem={({ item }) => (
          <MessageBubble
            message={item}
            isOwn={item.sender_id !== userId}
            onPlacePress={onPlacePress}
          />
        )}
      />
      {!isAtEnd && left.theirs !== theirNewestId && (
        <Button
          label="New message"
          icon="arrow-down"
          onPress={showEnd}
          style={styles.toEnd}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  toEnd: { position: "absolute", alignSelf: "center", bottom: SPACE.sm },
})
