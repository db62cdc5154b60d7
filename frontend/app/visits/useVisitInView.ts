import type { Visit } from "@pocketlist/contract/records"
import { useIsFocused } from "@react-navigation/native"
import type { FlashListRef } from "@shopify/flash-list"
import { type Ref, useEffect, useRef, useState } from "react"

/** Leaves the heading, or the end of the visit before, in view above it. */
const ROOM_ABOVE = 56

type VisitInView = { ref: Ref<FlashListRef<Visit>>; onLoad: () => void }

/** Props for a list, which scrolls to that index once for each request. A covered list has no layout, so it waits to be in front. */
export function useVisitInView(index: number, request: unknown): VisitInView {
  const ref = useRef<FlashListRef<Visit>>(null)
  const [isLoaded, setLoaded] = useState(false)
  const isReady = useIsFocused() && isLoaded && index >= 0
  const answered = useRef<unknown>(undefined)
  useEffect(() => {
    if (!isReady || answered.current === request) return
    const frame = requestAnimationFrame(() => {
      answered.current = request
      void ref.current?.scrollToIndex({ index, viewOffset: -ROOM_ABOVE })
    })
    return () => cancelAnimationFrame(frame)
  }, [isReady, index, request])
  return { ref, onLoad: () => setLoaded(true) }
}
