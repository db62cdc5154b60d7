import { type SharedText, splitSharedLinks } from "@pocketlist/contract/links"
import { type ReactElement, useEffect, useLayoutEffect, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { editIntake } from "@/actions/intake/intake-draft"
import { addFiles, type SharedFile } from "@/actions/intake/shared-pictures"
import { keepShares } from "@/actions/intake/shares"
import { useParams, useStack } from "@/app/navigation/routes"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { useTheme } from "@/constants/theme"
import { useScreenshots } from "@/hooks/intake/useScreenshots"
import { useDraft } from "@/hooks/useDraft"
import { usePlaceForm } from "@/hooks/usePlaceForm"

import { PlacePicker } from "../PlacePicker"
import { LinkField } from "./LinkField"
import { SampleLinks } from "./SampleLinks"
import { holdsTyping, PickedPlace, SavePicked } from "./SavePicked"

const OWNER = "add-place"

export function AddPlaceScreen(): ReactElement {
  const theme = useTheme()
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

  /** Several links all wait in To sort. */
  async function openIntake(
    shared: SharedText[],
    files: SharedFile[] = []
  ): Promise<void> {
    const shares = (await keepShares(shared)).map((id, at) => ({
      id,
      url: shared[at]?.url ?? null,
    }))
    if (pocketId)
      await Promise.all(shares.map((share) => editIntake(share, { pocketId })))
    const [first, ...others] = shares
    if (!first || others.length > 0) return stack.replace("ToSort")
    const adding = addFiles(first, files)
    stack.replace("Intake", { shareId: first.id })
    await adding
  }
  const addScreenshot = useScreenshots((files) =>
    openIntake([{ url: null, text: "" }], files)
  )

  function search(typed: string): void {
    setQuery(typed)
    const shared = splitSharedLinks(typed)
    // A link that is typed letter by letter isn't whole yet.
    const isPasted = !query.includes(typed.slice(0, -1))
    if (shared[0]?.url && isPasted) void attempt(() => openIntake(shared))
  }

  if (picked.value) return <SavePicked picked={picked.value} store={picked} />
  return (
    <Screen>
      {/* Hidden rather than removed, so that it keeps its text while the results take its room. */}
      <View style={isSearching && styles.hidden}>
        <LinkField onLinks={openIntake} />
        <Row
          title="Use a screenshot"
          subtitle="Or a photo or video file that shows the name"
          leading={<Icon name="image-outline" color={theme.accent} />}
          onPress={addScreenshot}
        />
        <SectionHeading title="Or find the place" />
      </View>
      <PlacePicker
        owner={OWNER}
        query={query}
        onQueryChange={search}
        onPick={(choice, link) =>
          attempt(() => picked.set({ choice, link, pocketId, note: "" }))
        }
      />
      {!isSearching && (
        <SampleLinks
          onPress={(url) => attempt(() => openIntake([{ url, text: "" }]))}
        />
      )}
    </Screen>
  )
}

const styles = StyleSheet.create({ hidden: { display: "none" } })
