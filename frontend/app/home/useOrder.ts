import type { Point } from "@pocketlist/contract/geo"
import { useState } from "react"

import { attempt } from "@/actions/attempt"
import { useCachedValue } from "@/hooks/useDraft"
import { locateOrSay } from "@/hooks/usePosition"

import { Order } from "./shown-saves"

export type Ordering = {
  order: Order
  isLocating: boolean
  onChoose: (order: Order) => void
}

/** The order that the user last chose for Home. Nearest gives way to newest while there is no position. */
export function useOrder(position?: Point): Ordering {
  const { value = "newest", set } = useCachedValue("home-order", Order)
  const [isLocating, setLocating] = useState(false)
  return {
    order: value === "nearest" && !position ? "newest" : value,
    isLocating: isLocating && value === "nearest" && !position,
    onChoose(order) {
      void attempt(() => set(order))
      if (order !== "nearest") return
      setLocating(true)
      void locateOrSay().finally(() => setLocating(false))
    },
  }
}
