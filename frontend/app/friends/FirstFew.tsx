import { type ReactElement, useState } from "react"

import { Button } from "@/components/Button"

type FirstFewProps<T> = {
  items: readonly T[]
  /** How many show at first. Each press of the button doubles them. */
  count: number
  /** The button's label. */
  more: string
  children: (item: T) => ReactElement
}

/** A list inside something that scrolls already, which draws its rest on request. */
export function FirstFew<T>({
  items,
  count,
  more,
  children,
}: FirstFewProps<T>): ReactElement {
  const [shown, setShown] = useState(count)
  return (
    <>
      {items.slice(0, shown).map(children)}
      {items.length > shown && (
        <Button
          label={more}
          variant="plain"
          onPress={() => setShown(2 * shown)}
        />
      )}
    </>
  )
}
