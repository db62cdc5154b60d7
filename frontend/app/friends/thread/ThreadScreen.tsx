import { friends, type Message } from "@pocketlist/contract/api/friends"
import { useIsFocused } from "@react-navigation/native"
import { type ReactElement, useLayoutEffect } from "react"
import { StyleSheet, View } from "react-native"

import { useOpenPlace } from "@/app/friends/useOpenPlace"
import { useParams, useStack } from "@/app/navigation/routes"
import { FetchedView } from "@/app/shared/FetchedView"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { useFetched } from "@/hooks/useFetched"
import { usePages } from "@/hooks/usePages"
import { nameOf } from "@/utils/people"

import { BothWant } from "./BothWant"
import { Composer } from "./Composer"
import { Messages } from "./Messages"

const REFRESH_MS = 3000

const messagesOf = (page: { messages: Message[] }): Message[] => page.messages

export function ThreadScreen(): ReactElement {
  const stack = useStack()
  const openPlace = useOpenPlace()
  const { userId } = useParams<"Thread">()
  const friend = useFetched(friends.list).data?.friends.find(
    ({ user }) => user.id === userId
  )?.user
  const thread = usePages(
    friends.readThread,
    (before) => ({ params: { user_id: userId }, query: { before } }),
    messagesOf,
    { refreshMs: useIsFocused() ? REFRESH_MS : undefined }
  )
  useLayoutEffect(() => {
    if (friend) stack.setOptions({ title: nameOf(friend) })
  }, [stack, friend])

  // What was said stays readable when the connection drops.
  const shown = thread.data
    ? { ...thread, status: "ready" as const, data: thread.data }
    : thread

  if (thread.status === "failed" && thread.error.status === 404)
    return (
      <StateView
        icon="lock-closed-outline"
        title="You're no longer friends"
        message="Only friends can write to each other."
      />
    )
  return (
    <Screen
      scrolls={false}
      footer={
        <Composer userId={userId} isOffline={thread.status === "offline"} />
      }
    >
      <BothWant userId={userId} onPress={openPlace} />
      <View style={styles.messages}>
        <FetchedView fetched={shown}>
          {(messages) =>
            messages.length === 0 ? (
              <StateView
                icon="chatbubbles-outline"
                title="Where shall you eat?"
                message="Write a message, or suggest one of your places."
              />
            ) : (
              <Messages
                userId={userId}
                messages={messages}
                onOlderWanted={thread.loadMore}
                onPlacePress={openPlace}
              />
            )
          }
        </FetchedView>
      </View>
    </Screen>
  )
}

const styles = StyleSheet.create({ messages: { flex: 1 } })
