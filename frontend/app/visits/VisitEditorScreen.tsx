import { type ReactElement, useLayoutEffect, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { mealAfter } from "@/actions/visits/meals"
import { faultsOf, saveVisit } from "@/actions/visits/save-visit"
import { hasChanges, type VisitDraft } from "@/actions/visits/visit-draft"
import {
  discardVisitDraft,
  openVisitDraft,
} from "@/actions/visits/visit-drafts"
import { PocketPills } from "@/app/intake/PocketPills"
import { useParams, useStack } from "@/app/navigation/routes"
import { MissingSave } from "@/app/place/MissingSave"
import { useDiscardButton } from "@/app/shared/useDiscardButton"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { NoteField } from "@/components/NoteField"
import { Notice } from "@/components/Notice"
import { RatingInput } from "@/components/RatingInput"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { SwitchRow } from "@/components/SwitchRow"
import { SPACE } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useHasSynced, usePockets } from "@/hooks/useRecords"
import { useVisitEditor } from "@/hooks/useVisitEditor"

import { audienceOf } from "./editor/audience"
import { DraftPhotos } from "./editor/DraftPhotos"
import { MoveToVisited } from "./editor/MoveToVisited"
import { useNoteInView } from "./editor/useNoteInView"
import { VisitHeading } from "./editor/VisitHeading"
import { mealTitle, useAfterMeal } from "./log/meal-steps"

export function VisitEditorScreen(): ReactElement {
  const { saveId, visitId } = useParams<"VisitEditor">()
  // A new phone may not have the save yet, so it looks again when the first sync ends.
  const key = `${saveId} ${visitId} ${useHasSynced()}`
  return <Opener key={key} saveId={saveId} visitId={visitId} />
}

function Opener(route: { saveId: string; visitId?: string }): ReactElement {
  const [opened] = useState(() => openVisitDraft(route.saveId, route.visitId))
  if (opened) return <Editor opened={opened} />
  return <MissingSave title={route.visitId && "This visit is no longer here"} />
}

function Editor({ opened }: { opened: VisitDraft }): ReactElement {
  const stack = useStack()
  const editor = useVisitEditor(opened)
  const { draft, save, change, edit } = editor
  const { fields } = draft
  const faults = faultsOf(draft)
  const { run, isBusy } = useAction()
  const { scroller, onNoteLayout, showNote } = useNoteInView()
  const goOn = useAfterMeal()
  const endsIn = usePockets().find(({ id, kind }) =>
    save && draft.movesToVisited
      ? kind === "visited"
      : id === (save?.pocket.id ?? draft.pocketId)
  )
  const audience = audienceOf(fields.shared, endsIn)

  useLayoutEffect(() => {
    const title = opened.isEdit ? "Edit visit" : mealTitle(opened)
    if (title) stack.setOptions({ title })
  }, [stack, opened])
  useDiscardButton(
    hasChanges(draft) ? () => discardVisitDraft(draft.id) : undefined
  )

  async function keep(): Promise<void> {
    const saved = await saveVisit(draft)
    if (saved && stack.isFocused() && !goOn(draft))
      stack.popTo("PlaceDetail", saved)
  }

  return (
    <Screen
      scrollRef={scroller}
      footer={
        <>
          {save && (
            <MoveToVisited
              pocket={save.pocket}
              value={draft.movesToVisited}
              onChange={(movesToVisited) => change({ movesToVisited })}
            />
          )}
          <Button
            label={mealAfter(draft) ? "Save and next" : "Save visit"}
            isBusy={isBusy}
            disabled={draft.isPicking}
            onPress={() => run(() => attempt(keep))}
          />
        </>
      }
    >
      <Block style={styles.form}>
        {editor.isOrphan && (
          <Notice message="This visit has been deleted. Saving adds it again." />
        )}
        <VisitHeading editor={editor} error={faults.visited_on} />
        <RatingInput
          value={fields.rating}
          onChange={(rating) => edit({ rating })}
        />
        <View onLayout={onNoteLayout}>
          <NoteField
            placeholder="What did you order? What would you get again?"
            hint={audience.hint}
            value={fields.note}
            onChangeText={(note) => edit({ note })}
            onFocus={showNote}
            error={faults.note}
          />
        </View>
        <DraftPhotos
          editor={editor}
          error={editor.photoError ?? faults.file_ids}
        />
      </Block>
      <SwitchRow
        label="Show to friends"
        subtitle={audience.explanation}
        value={fields.shared}
        onChange={(shared) => edit({ shared })}
      />
      {!save && (
        <>
          <SectionHeading title="Save the place in" />
          <PocketPills
            value={draft.pocketId}
            onChange={(pocketId) => change({ pocketId })}
          />
        </>
      )}
    </Screen>
  )
}

const styles = StyleSheet.create({
  form: { paddingTop: SPACE.xs, paddingBottom: SPACE.xs },
})
