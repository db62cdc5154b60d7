import { Note, PlaceName } from "@pocketlist/contract/api/writes"
import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { changedPlace, editSave, SaveChanges } from "@/actions/saves/edit-save"
import { editDraftKey } from "@/actions/saves/save-actions"
import { editedPlace, settled } from "@/actions/saves/typed-place"
import { useParams, useStack } from "@/app/navigation/routes"
import { useDiscardButton } from "@/app/shared/useDiscardButton"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Icon } from "@/components/Icon"
import { NoteField } from "@/components/NoteField"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { drafts } from "@/database/drafts"
import { useAction } from "@/hooks/useAction"
import { useDraft } from "@/hooks/useDraft"
import { type SaveSummary, useSave } from "@/hooks/useRecords"
import { faultIn } from "@/utils/fault-in"

import { MissingSave } from "./MissingSave"
import { WhereFields } from "./WhereFields"

export function EditSaveScreen(): ReactElement {
  const { saveId } = useParams<"EditSave">()
  const save = useSave(saveId)
  return save ? (
    <Form save={save} draftKey={editDraftKey(saveId)} />
  ) : (
    <MissingSave />
  )
}

type FormProps = { save: SaveSummary; draftKey: string }

function Form({ save, draftKey }: FormProps): ReactElement {
  const stack = useStack()
  const draft = useDraft(draftKey, SaveChanges)
  const { run, isBusy, error } = useAction()
  const { place } = save
  const changes = draft.value ?? {}
  // A position can take seconds to come, so it joins what has been typed by then.
  const change = (more: SaveChanges): void =>
    void attempt(() =>
      draft.set(editedPlace(drafts.read(draftKey, SaveChanges) ?? {}, more))
    )
  useDiscardButton(draft.value && draft.clear)

  async function keep(): Promise<void> {
    await editSave(save, await settled(changes, place))
    await draft.clear()
    stack.goBack()
  }

  return (
    <Screen
      footer={
        <>
          {error ? <Notice isError message={error} /> : null}
          <Button
            label="Save changes"
            isBusy={isBusy}
            onPress={() => run(keep)}
          />
        </>
      }
    >
      <Block>
        <NoteField
          placeholder="Order the duck"
          hint="Only you see this note"
          value={changes.note ?? save.save.note}
          onChangeText={(note) => change({ note })}
          error={faultIn(Note.optional(), changes.note)}
        />
        {place.provider_id === null && (
          <>
            <Field
              label="Name"
              value={changes.name ?? place.name}
              onChangeText={(name) => change({ name })}
              autoCapitalize="words"
              error={faultIn(PlaceName.optional(), changes.name)}
            />
            <WhereFields
              place={changedPlace(place, changes)}
              onChange={change}
            />
          </>
        )}
      </Block>
      <Row
        title="Wrong place?"
        subtitle={`Swap ${place.name} for the right one. Your links and visits stay.`}
        leading={<Icon name="swap-horizontal" />}
        accessory={<Icon name="chevron-forward" size={18} />}
        onPress={() => stack.navigate("SwapPlace", { saveId: save.id })}
      />
    </Screen>
  )
}
