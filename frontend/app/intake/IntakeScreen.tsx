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
import { intakeKey, saveShare } from "@/actions/intake/intake"
import { useParams, useStack } from "@/app/navigation/routes"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { dismissWithUndo, useIntake } from "@/hooks/useIntake"
import { useLookup } from "@/hooks/useLookup"
import { usePlaceForm } from "@/hooks/usePlaceForm"
import { useShare } from "@/hooks/useRecords"
import { notify } from "@/utils/notify"

import { AlreadySaved } from "./AlreadySaved"
import { sourceOf } from "./link-words"
import { OutcomeNotice } from "./OutcomeNotice"
import { PlacePicker } from "./PlacePicker"
import { SaveFooter } from "./SaveFooter"
import { SharedCard } from "./SharedCard"
import { Suggestions } from "./Suggestions"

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
  const form = usePlaceForm(intakeKey(share))
  const savedAs = isWaiting ? intake.savedAs : undefined
  useHeaderActions(savedAs ? undefined : share)
  useFocusEffect(
    useCallback(() => {
      void attempt(() => openIntake.enter(share.id))
      return () => void attempt(() => openIntake.leave(share.id))
    }, [share.id])
  )

  const { draft, edit, picks, page } = intake
  const { query = "" } = draft
  const card = <SharedCard share={share} page={page} />
  const hasSuggestions =
    intake.offers.length > 0 || lookup.data?.draft !== undefined
  const isReading = lookup.isFetching && !hasSuggestions

  async function save(): Promise<void> {
    const [first, ...others] =
      (await saveShare(share, picks, lookup.data)) ?? []
    if (!first) return
    if (others.length === 0)
      return stack.replace("PlaceDetail", { saveId: first.saveId })
    stack.goBack()
    notify(`Saved ${picks.length} places`)
  }

  if (savedAs)
    return (
      <AlreadySaved
        share={share}
        save={savedAs}
        onAnother={() => edit({ wantsAnother: true })}
      >
        {card}
      </AlreadySaved>
    )
  // The keyboard leaves little room for results or a form.
  const isCramped = query !== "" || form.value !== undefined
  if (form.value || draft.isSearching || !(hasSuggestions || isReading))
    return (
      <Screen>
        <SharedCard share={share} page={page} isCompact={isCramped} />
        {!isCramped && (
          <OutcomeNotice share={share} lookup={lookup} draft={draft} />
        )}
        <PlacePicker
          owner={intakeKey(share)}
          query={query}
          onQueryChange={(typed) => edit({ query: typed, isSearching: true })}
          onPick={intake.pickFound}
          autoFocus={draft.isSearching && !query}
        />
        {hasSuggestions && !form.value && (
          <Block>
            <Button
              label="Back to suggestions"
              variant="plain"
              onPress={() => edit({ isSearching: false })}
            />
          </Block>
        )}
      </Screen>
    )
  if (isReading)
    return (
      <Screen>
        {card}
        <StateView
          title={share.url ? "Reading the link…" : "Looking for the place…"}
        >
          <Button
            label="Search manually"
            variant="plain"
            onPress={() => edit({ isSearching: true })}
          />
        </StateView>
      </Screen>
    )
  return (
    <Screen
      footer={
        <SaveFooter
          picks={picks}
          hasLink={share.url !== null}
          pocketId={draft.pocketId}
          onPocketChange={(pocketId) => edit({ pocketId })}
          onSave={save}
        />
      }
    >
      {card}
      {!draft.found && (
        <OutcomeNotice share={share} lookup={lookup} draft={draft} />
      )}
      <Suggestions
        intake={intake}
        lookup={lookup.data}
        noun={sourceOf(page?.url ?? share.url).noun}
        onComplete={(start) => attempt(() => form.open(start))}
      />
    </Screen>
  )
}

function useHeaderActions(share: Share | undefined): void {
  const stack = useStack()
  useLayoutEffect(() => {
    stack.setOptions({
      headerRight: share && (() => <HeaderActions share={share} />),
    })
  }, [stack, share])
}

function HeaderActions({ share }: { share: Share }): ReactElement {
  const stack = useStack()
  function dismiss(): void {
    stack.goBack()
    void dismissWithUndo(share)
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
