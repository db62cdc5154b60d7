import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useImperativeHandle, useRef } from "react"

import { attempt } from "@/actions/attempt"
import { Button } from "@/components/Button"
import { useAction } from "@/hooks/useAction"
import { usePosition } from "@/hooks/usePosition"

type HereButtonProps = { onHere: (position: Point) => unknown }

/** The only way for the phone's position to become a place's. */
export function HereButton({ onHere }: HereButtonProps): ReactElement {
  const { ask } = usePosition()
  const { run, isBusy } = useAction()
  // The user may type on, or leave, while the phone looks for its position.
  const latest = useRef<typeof onHere>(null)
  useImperativeHandle(latest, () => onHere)

  async function locate(): Promise<void> {
    const here = await ask()
    if (!here)
      throw new Error(
        "Your location isn't available. Allow it in Settings, or drop a pin."
      )
    await latest.current?.(here)
  }

  return (
    <Button
      label="I'm here"
      icon="locate"
      variant="tinted"
      isBusy={isBusy}
      onPress={() => run(() => attempt(locate))}
    />
  )
}
