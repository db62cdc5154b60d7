import type { Person } from "@pocketlist/contract/api/friends"
import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import {
  answerRequest,
  requestFriend,
  withdrawRequest,
} from "@/actions/friends/friends"
import { useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { useAction } from "@/hooks/useAction"
import { confirm } from "@/utils/ask"
import { nameOf } from "@/utils/people"

/** What the user can do next with a person, as buttons to set side by side. */
export function RelationButtons({
  person,
}: {
  person: Person
}): ReactElement | null {
  const stack = useStack()
  const { run, isBusy } = useAction()
  const name = nameOf(person)
  const requestId = person.friendship_id ?? ""
  const doing = (work: () => Promise<void>) => ({
    disabled: isBusy,
    onPress: () => run(() => attempt(work)),
  })

  async function decline(): Promise<void> {
    const isSure = await confirm({
      title: `Decline ${name}'s request?`,
      message: "They can ask again in 7 days.",
      action: "Decline",
      isDanger: true,
    })
    if (isSure) await answerRequest(requestId, "declined")
  }

  switch (person.relation) {
    case "self":
      return null
    case "none":
      return (
        <Button
          label="Add"
          name={`Add ${name}`}
          icon="person-add"
          variant="tinted"
          {...doing(() => requestFriend(person))}
        />
      )
    case "outgoing":
      return (
        <Button
          label="Withdraw"
          name={`Withdraw your request to ${name}`}
          variant="plain"
          {...doing(() => withdrawRequest(requestId))}
        />
      )
    case "incoming":
      return (
        <>
          <Button
            label="Accept"
            name={`Accept ${name}`}
            {...doing(() => answerRequest(requestId, "accepted"))}
          />
          <Button
            label="Decline"
            name={`Decline ${name}`}
            variant="tinted"
            {...doing(decline)}
          />
        </>
      )
    case "friend":
      return (
        <Button
          label="Chat"
          name={`Chat with ${name}`}
          icon="chatbubble"
          variant="tinted"
          onPress={() => stack.navigate("Thread", { userId: person.id })}
        />
      )
  }
}
