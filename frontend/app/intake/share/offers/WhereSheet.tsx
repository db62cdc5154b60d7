import { type ReactElement, useState } from "react"

import type { NewPlace } from "@/actions/saves/place-choice"
import {
  editedPlace,
  settled,
  type TypedPlace,
} from "@/actions/saves/typed-place"
import { WhereFields } from "@/app/place/WhereFields"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { Sheet } from "@/components/Sheet"
import { useAction } from "@/hooks/useAction"

type WhereSheetProps = {
  place: NewPlace
  onChange: (place: NewPlace) => void
  onClose: () => void
}

/** Each change applies at once. Choosing an area is all that most drafts need, so that also closes it. */
export function WhereSheet({
  place,
  onChange,
  onClose,
}: WhereSheetProps): ReactElement {
  const [typed, setTyped] = useState<TypedPlace>(place)
  const { run, isBusy, error } = useAction()

  function change(changes: Partial<TypedPlace>): void {
    const edited = editedPlace(typed, changes)
    setTyped(edited)
    onChange(edited)
    if (changes.area && !edited.typedLink) onClose()
  }
  const finish = (): Promise<void> =>
    run(async () => {
      if (typed.typedLink || typed.typedArea || typed.address)
        onChange(await settled(typed))
      onClose()
    })

  return (
    <Sheet
      title={`Where is ${place.name.trim() || "it"}?`}
      // Text that can't be used is refused once, and then no longer holds the sheet open.
      onClose={error ? onClose : finish}
    >
      <Block>
        <WhereFields place={typed} onChange={change} />
        {error ? <Notice isError message={error} /> : null}
        <Button label="Done" isBusy={isBusy} onPress={finish} />
      </Block>
    </Sheet>
  )
}
