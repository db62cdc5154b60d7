import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { pickMeals } from "@/actions/visits/meals"
import { Button } from "@/components/Button"
import { useAction } from "@/hooks/useAction"

type FromPhotosButtonProps = {
  variant: "filled" | "tinted"
  onBegun: (mealId: string) => void
}

export function FromPhotosButton({
  variant,
  onBegun,
}: FromPhotosButtonProps): ReactElement {
  const { run, isBusy } = useAction()
  async function begin(): Promise<void> {
    const mealId = await pickMeals()
    if (mealId) onBegun(mealId)
  }
  return (
    <Button
      label="Start from photos"
      icon="images"
      variant={variant}
      isBusy={isBusy}
      onPress={() => run(() => attempt(begin))}
    />
  )
}
