import { friends, type Person } from "@pocketlist/contract/api/friends"
import { PAGE_SIZE } from "@pocketlist/contract/api/pages"
import { type ReactElement, useLayoutEffect, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { confirmRemoval } from "@/actions/friends/confirm-removal"
import { useParams, useStack } from "@/app/navigation/routes"
import { Avatar } from "@/app/shared/Avatar"
import { FetchedView } from "@/app/shared/FetchedView"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { SPACE } from "@/constants/theme"
import { useFetched } from "@/hooks/useFetched"
import { useRefetchOnReturn } from "@/hooks/useRefetchOnReturn"
import { ask, type Choice } from "@/utils/ask"
import { nameOf } from "@/utils/people"

import { FriendPockets } from "./FriendPockets"
import { RelationButtons } from "./RelationButtons"
import { ReportSheet } from "./ReportSheet"

const REPORT: Choice<string> = {
  label: "Report",
  value: "report",
  icon: "flag-outline",
}
const REMOVE: Choice<string> = {
  label: "Remove friend",
  value: "remove",
  icon: "person-remove-outline",
  isDanger: true,
}

export function FriendProfileScreen(): ReactElement {
  const stack = useStack()
  const { userId } = useParams<"FriendProfile">()
  const profile = useFetched(friends.readUser, {
    params: { id: userId },
    query: { limit: PAGE_SIZE.friendSaves },
  })
  useRefetchOnReturn(profile.refetch)
  const [isReporting, setReporting] = useState(false)
  const person = profile.data?.user

  useLayoutEffect(() => {
    async function showMenu(about: Person): Promise<void> {
      const choices = about.relation === "friend" ? [REPORT, REMOVE] : [REPORT]
      const choice = await ask({ title: nameOf(about), choices })
      if (choice === REPORT.value) setReporting(true)
      if (choice === REMOVE.value) await confirmRemoval(about)
    }
    stack.setOptions({
      headerRight: () =>
        person && (
          <IconButton
            icon="ellipsis-horizontal"
            label="More"
            onPress={() => attempt(() => showMenu(person))}
          />
        ),
    })
  }, [stack, person])

  return (
    <Screen scrolls={false}>
      <FetchedView fetched={profile}>
        {({ user, ...shared }) =>
          user.relation === "friend" ? (
            <FriendPockets
              key={user.id}
              userId={user.id}
              header={<Identity person={user} />}
              {...shared}
            />
          ) : (
            <>
              <Identity person={user} />
              <StateView
                icon="lock-closed-outline"
                title={
                  user.relation === "outgoing"
                    ? "Waiting for an answer"
                    : "Only friends see their places"
                }
              />
            </>
          )
        }
      </FetchedView>
      {isReporting && person && (
        <ReportSheet person={person} onClose={() => setReporting(false)} />
      )}
    </Screen>
  )
}

function Identity({ person }: { person: Person }): ReactElement {
  return (
    <Block>
      <Inline style={styles.identity}>
        <View style={styles.person}>
          <Avatar user={person} size={64} />
          <View style={styles.names}>
            <AppText role="heading" variant="heading">
              {nameOf(person)}
            </AppText>
            <AppText tone="muted">@{person.handle}</AppText>
          </View>
        </View>
        <Inline>
          <RelationButtons person={person} />
        </Inline>
      </Inline>
    </Block>
  )
}

const styles = StyleSheet.create({
  identity: { gap: SPACE.md },
  // Sized by its names, so that long ones send the buttons to the next line.
  person: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  names: { flexShrink: 1 },
})
