import type { Profile } from "@pocketlist/contract/api/accounts"
import type { ReactElement } from "react"
import * as z from "zod"

import { attempt } from "@/actions/attempt"
import { reportUser } from "@/actions/friends/friends"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Sheet } from "@/components/Sheet"
import { useAction } from "@/hooks/useAction"
import { useDraft } from "@/hooks/useDraft"
import { notify } from "@/utils/notify"
import { nameOf } from "@/utils/people"

type ReportSheetProps = { person: Profile; onClose: () => void }

const Reason = z.string()

export function ReportSheet({
  person,
  onClose,
}: ReportSheetProps): ReactElement {
  const {
    value: reason = "",
    set,
    clear,
  } = useDraft(`report:${person.id}`, Reason)
  const { run, isBusy, error } = useAction()
  async function send(): Promise<void> {
    await reportUser(person, reason)
    onClose()
    notify("Report sent")
    await clear()
  }
  return (
    <Sheet
      title={`Report ${nameOf(person)}`}
      message="Only whoever runs this server will see it."
      onClose={onClose}
    >
      <Block>
        <Field
          label="What happened? (optional)"
          multiline
          value={reason}
          onChangeText={(text) => attempt(() => set(text))}
          error={error}
        />
        <Button
          label="Send report"
          isDanger
          isBusy={isBusy}
          onPress={() => run(send)}
        />
      </Block>
    </Sheet>
  )
}
