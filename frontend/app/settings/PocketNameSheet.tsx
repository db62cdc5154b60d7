import type { Pocket } from "@pocketlist/contract/records"
import { pocketNameFault } from "@pocketlist/contract/rules/pocket-names"
import { type ReactElement, useState } from "react"

import { ApiError } from "@/api/client"
import { submit } from "@/api/sync/submit"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Notice } from "@/components/Notice"
import { Sheet } from "@/components/Sheet"
import { SwitchRow } from "@/components/SwitchRow"
import { useAction } from "@/hooks/useAction"
import { usePockets } from "@/hooks/useRecords"
import { useSession } from "@/hooks/useSession"
import { newId } from "@/utils/ids"

type PocketNameSheetProps = {
  /** The pocket to rename. Without one, the sheet makes a pocket. */
  pocket?: Pocket
  onClose: () => void
  onSaved?: (pocketId: string) => void
}

export function PocketNameSheet({
  pocket,
  onClose,
  onSaved,
}: PocketNameSheetProps): ReactElement {
  const { user } = useSession()
  const others = usePockets().filter(({ id }) => id !== pocket?.id)
  const [name, setName] = useState(pocket?.name ?? "")
  const [isPrivate, setPrivate] = useState(
    user?.default_visibility === "private"
  )
  const { run, isBusy, error, field } = useAction("name")

  const save = (): Promise<void> =>
    run(async () => {
      const fault = name !== pocket?.name && pocketNameFault(name, others)
      if (fault) throw new ApiError(422, "invalid", fault, { name: fault })
      const id = pocket?.id ?? newId()
      await submit(
        pocket
          ? { type: "editPocket", params: { id }, body: { name } }
          : {
              type: "createPocket",
              body: { id, name, visibility: isPrivate ? "private" : "friends" },
            }
      )
      onSaved?.(id)
      onClose()
    })

  return (
    <Sheet title={pocket ? "Rename pocket" : "New pocket"} onClose={onClose}>
      <Block>
        <Field
          label="Pocket name"
          placeholder="Date night"
          value={name}
          onChangeText={setName}
          {...field("name")}
          autoFocus
          onSubmitEditing={save}
        />
      </Block>
      {!pocket && (
        <SwitchRow
          label="Private"
          subtitle="Friends don't see its places or visits."
          value={isPrivate}
          onChange={setPrivate}
        />
      )}
      <Block>
        {error ? <Notice isError message={error} /> : null}
        <Button
          label={pocket ? "Rename" : "Create pocket"}
          isBusy={isBusy}
          onPress={save}
        />
      </Block>
    </Sheet>
  )
}
