import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { newPlace, type PlaceChoice } from "@/actions/saves/place-choice"
import { editedPlace, settled } from "@/actions/saves/typed-place"
import { WhereFields } from "@/app/place/WhereFields"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { useAction } from "@/hooks/useAction"
import type { PlaceForm } from "@/hooks/usePlaceForm"

type PlaceByHandProps = {
  form: PlaceForm
  onChange: (form: PlaceForm) => void
  onDone: (choice: PlaceChoice) => void
  onCancel: () => void
}

export function PlaceByHand({
  form,
  onChange,
  onDone,
  onCancel,
}: PlaceByHandProps): ReactElement {
  const { run, fields, field, error } = useAction("name", "pin")
  const hasSpot = Boolean(form.pin ?? form.area)
  const finish = () => run(async () => onDone(newPlace(await settled(form))))
  return (
    <Block>
      <Field
        label="Name"
        value={form.name}
        onChangeText={(name) => onChange({ ...form, name })}
        autoCapitalize="words"
        autoCorrect={false}
        autoFocus={form.name === ""}
        onSubmitEditing={form.pin && finish}
        {...field("name")}
      />
      <WhereFields
        place={form}
        onChange={(changes) => onChange(editedPlace(form, changes))}
      />
      {fields.pin && !hasSpot ? <Notice isError message={fields.pin} /> : null}
      {error ? <Notice isError message={error} /> : null}
      <Inline>
        <Button label="Cancel" variant="tinted" onPress={onCancel} />
        <Button label="Use this place" style={styles.wide} onPress={finish} />
      </Inline>
    </Block>
  )
}

const styles = StyleSheet.create({ wide: { flexGrow: 1 } })
