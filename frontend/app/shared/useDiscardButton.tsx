import { useEffect, useLayoutEffect, useRef } from "react"

import { attempt } from "@/actions/attempt"
import { useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { confirm } from "@/utils/ask"

/** Puts Discard in the header for as long as there is a draft to discard. It asks, then leaves the screen. */
export function useDiscardButton(discard?: () => Promise<void>): void {
  const stack = useStack()
  const latest = useRef(discard)
  useEffect(() => {
    latest.current = discard
  })
  const isOffered = discard !== undefined
  useLayoutEffect(() => {
    async function discardAndLeave(): Promise<void> {
      const isConfirmed = await confirm({
        title: "Discard this draft?",
        message: "What you entered here and haven't saved will be lost.",
        action: "Discard draft",
        isDanger: true,
      })
      if (!isConfirmed) return
      await latest.current?.()
      stack.goBack()
    }
    stack.setOptions({
      headerRight: () =>
        isOffered && (
          <Button
            label="Discard"
            variant="plain"
            isDanger
            onPress={() => attempt(discardAndLeave)}
          />
        ),
    })
  }, [stack, isOffered])
}
