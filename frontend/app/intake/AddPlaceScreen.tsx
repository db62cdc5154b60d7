import type { SharedText } from "@pocketlist/contract/links"
import { type ReactElement, useEffect, useLayoutEffect, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { editIntake } from "@/actions/intake/intake"
import { keepShare } from "@/actions/intake/shares"
import { useParams, useStack } from "@/app/navigation/routes"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { useDraft } from "@/hooks/useDraft"
import { usePlaceForm } from "@/hooks/usePlaceForm"

import { LinkField } from "./LinkField"
import { PlacePicker } from "./PlacePicker"
import { SampleLinks } from "./SampleLinks"
import { holdsTyping, PickedPlace, SavePicked } from "./SavePicked"

const OWNER = "add-place"

export function AddPlaceScreen(): ReactElement {
  const stack = useStack()
  const { pocketId, byHand } = useParams<"AddPlace">() ?? {}
  const [query, setQuery] = useState("")
  const picked = useDraft(OWNER, PickedPlace)
  const form = usePlaceForm(OWNER)
  const isSearching = query !== "" || form.value !== undefined

  useLayoutEffect(() => {
    if (byHand === undefined) return
    stack.setParams({ byHand: undefined })
    if (!form.value)
      void attempt(() => form.open({ name: byHand, address: "" }))
  }, [stack, byHand, form])

  // What was typed waits for the next visit; anything else starts afresh.
  useEffect(
    () =>
      stack.addListener("beforeRemove", () => {
        if (picked.value && !holdsTyping(picked.value))
          void attempt(picked.clear)
        if (form.value && !form.value.name && !form.value.address)
          void attempt(form.clear)
      }),
    [stack, picked, form]
  )

  async function openIntake(shared: SharedText): Promise<void> {
    const shareId = await keepShare(shared)
    if (pocketId)
      await editIntake({ id: shareId, url: shared.url }, { pocketId })
    stack.replace("Intake", { shareId })
  }

  if (picked.value) return <SavePicked picked={picked.value} store={picked} />
  return (
    <Screen>
      {/* Hidden rather than removed, so that it keeps its text while the results take its room. */}
      <View style={isSearching && styles.hidden}>
        <LinkField onLink={openIntake} />
        <SectionHeading title="Or find the place" />
      </View>
      <PlacePicker
        owner={OWNER}
        query={query}
        onQueryChange={setQuery}
        onPick={(choice, link) =>
          attempt(() => picked.set({ choice, link, pocketId, note: "" }))
        }
      />
      {!isSearching && (
        <SampleLinks
          onPress={(url) => attempt(() => openIntake({ url, text: "" }))}
        />
      )}
    </Screen>
  )
}

const styles = StyleSheet.create({ hidden: { display: "none" } })
