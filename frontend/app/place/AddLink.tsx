import { type ReactElement, useState } from "react"
import { StyleSheet } from "react-native"

import { addLinks } from "@/actions/saves/edit-save"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Sheet } from "@/components/Sheet"
import { SPACE } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import type { SaveSummary } from "@/hooks/useRecords"

type AddLinkProps = { save: SaveSummary }

/** The button and its sheet. What was typed stays if the sheet is closed. */
export function AddLink({ save }: AddLinkProps): ReactElement {
  const [isOpen, setOpen] = useState(false)
  const [typed, setTyped] = useState("")
  const { run, isBusy, error } = useAction()
  const add = (): Promise<void> =>
    run(async () => {
      await addLinks(save, typed)
      setTyped("")
      setOpen(false)
    })
  return (
    <>
      <Button
        label="Add link"
        icon="add"
        variant="plain"
        onPress={() => setOpen(true)}
        style={styles.opener}
      />
      {isOpen && (
        <Sheet title="Add a link" onClose={() => setOpen(false)}>
          <Block>
            <Field
              label="Link"
              placeholder="Paste a video or web link"
              value={typed}
              onChangeText={setTyped}
              onSubmitEditing={add}
              error={error}
              inputMode="url"
              autoCapitalize="none"
              autoCorrect={false}
              autoFocus
            />
            <Button label="Add" isBusy={isBusy} onPress={add} />
          </Block>
        </Sheet>
      )}
    </>
  )
}

const styles = StyleSheet.create({
  opener: { marginVertical: -12, marginRight: -SPACE.md },
})
