import type { Share } from "@pocketlist/contract/records"
import { useFocusEffect } from "@react-navigation/native"
import {
  type ReactElement,
  useCallback,
  useLayoutEffect,
  useState,
} from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { openIntake } from "@/actions/intake/incoming"
import { dismissShares } from "@/actions/intake/intake"
import { useParams, useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { StateView } from "@/components/StateView"
import { useIntake } from "@/hooks/intake/useIntake"
import { useLookup } from "@/hooks/intake/useLookup"
import { useShare } from "@/hooks/useRecords"
import { notify } from "@/utils/notify"

import { AlreadySaved } from "./AlreadySaved"
import { PlaceFinder } from "./PlaceFinder"
import { SharedCard } from "./SharedCard"

export function IntakeScreen(): ReactElement {
  const stack = useStack()
  const waiting = useShare(useParams<"Intake">().shareId)
  // Saving takes the share out of To sort a moment before the screen has gone.
  const [opened] = useState(waiting)
  const share = waiting ?? opened
  if (share)
    return <ShareIntake share={share} isWaiting={waiting !== undefined} />
  return (
    <StateView
      icon="checkmark-done"
      title="This link has been sorted"
      message="It was saved or dismissed."
    >
      <Button label="Go back" onPress={stack.goBack} />
    </StateView>
  )
}

type ShareIntakeProps = { share: Share; isWaiting: boolean }

function ShareIntake({ share, isWaiting }: ShareIntakeProps): ReactElement {
  const stack = useStack()
  const lookup = useLookup(share)
  const intake = useIntake(share, lookup.data)
  const savedAs = isWaiting ? intake.savedAs : undefined
  useLayoutEffect(() => {
    stack.setOptions({
      headerRight: savedAs ? undefined : () => <HeaderActions share={share} />,
    })
  }, [stack, share, savedAs])
  useFocusEffect(
    useCallback(() => {
      void attempt(() => openIntake.enter(share.id))
      return () => void attempt(() => openIntake.leave(share.id))
    }, [share.id])
  )

  if (!savedAs)
    return <PlaceFinder share={share} lookup={lookup} intake={intake} />
  return (
    <AlreadySaved
      share={share}
      save={savedAs}
      onAnother={() => intake.edit({ wantsAnother: true })}
    >
      <SharedCard share={share} intake={intake} />
    </AlreadySaved>
  )
}

function HeaderActions({ share }: { share: Share }): ReactElement {
  const stack = useStack()
  function dismiss(): void {
    stack.goBack()
    void attempt(() => dismissShares([share]))
  }
  function putOff(): void {
    stack.goBack()
    notify("Kept in To sort")
  }
  return (
    <View style={styles.actions}>
      <IconButton icon="trash-outline" label="Dismiss" onPress={dismiss} />
      <Button label="Later" variant="plain" onPress={putOff} />
    </View>
  )
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", alignItems: "center" },
})
