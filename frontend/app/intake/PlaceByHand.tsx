import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { newPlace, type PlaceChoice } from "@/actions/saves/place-choice"
import { PinMap } from "@/app/shared/PinMap"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { useAction } from "@/hooks/useAction"
import { editedForm, type PlaceForm } from "@/hooks/usePlaceForm"

import { AreaField } from "./AreaField"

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
  const { run, fields, field, error } = useAction("name", "address", "pin")
  const hasSpot = Boolean(form.pin ?? form.area)
  const finish = () => run(async () => onDone(newPlace(form)))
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
      <Field
        label="Address (optional)"
        value={form.address}
        onChangeText={(address) => onChange({ ...form, address })}
        {...field("address")}
      />
      <AreaField
        area={form.area}
        onChange={(area) => onChange(editedForm(form, { area }))}
      />
      <PinMap
        name={form.name || "Pin"}
        pin={form.pin}
        guess={form.area}
        onChange={(pin) => onChange(editedForm(form, { pin }))}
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
