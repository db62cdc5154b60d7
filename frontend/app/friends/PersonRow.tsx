import type { Person } from "@pocketlist/contract/api/friends"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { confirmRemoval } from "@/actions/friends/confirm-removal"
import { useStack } from "@/app/navigation/routes"
import { Avatar } from "@/app/shared/Avatar"
import { Inline } from "@/components/Inline"
import { Row } from "@/components/Row"
import { SPACE, TAP, useTheme } from "@/constants/theme"
import { useUnread } from "@/hooks/useUnread"
import { nameOf } from "@/utils/people"
import { dotted } from "@/utils/words"

import { RelationButtons } from "./RelationButtons"
import { UnreadBadge } from "./UnreadBadge"

export function PersonRow({ person }: { person: Person }): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const { id, handle, relation } = person
  const unread = useUnread(id)
  const buttons = <RelationButtons key={id} person={person} />
  // Accept and Decline together would leave no room for the name.
  const isStacked = relation === "incoming"
  return (
    <View>
      <Row
        title={nameOf(person)}
        subtitle={dotted(
          `@${handle}`,
          relation === "outgoing" && "Request sent"
        )}
        leading={<Avatar user={person} />}
        accessory={<UnreadBadge count={unread} />}
        trailing={!isStacked && buttons}
        onPress={() => stack.navigate("FriendProfile", { userId: id })}
        onLongPress={
          relation === "friend"
            ? () => attempt(() => confirmRemoval(person))
            : undefined
        }
      />
      {isStacked && (
        <Inline
          style={[
            styles.answers,
            { backgroundColor: theme.ground, borderColor: theme.hairline },
          ]}
        >
          {buttons}
        </Inline>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  answers: {
    // Covers the row's own hairline, so that the two read as one.
    marginTop: -SPACE.xs,
    paddingLeft: SPACE.edge + TAP + SPACE.md,
    paddingBottom: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
})
