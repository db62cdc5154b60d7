import { useFocusEffect } from "@react-navigation/native"
import { useCallback, useState } from "react"
import { useThrottledCallback } from "use-debounce"

import {
  readAllWaiting,
  type Sorting,
  sortingNow,
} from "@/actions/intake/sorting"
import { queryClient } from "@/api/query-client"
import { local } from "@/database/store"

import { useShares } from "../useRecords"
import { useIsOnline } from "../useSyncStatus"
import { useNear } from "./useLookup"

/** The rows in view are drawn and asked for first. */
const START_MS = 500
const RETRY_MS = 60_000
const RECOUNT_MS = 1000

/** While To sort is on top, reads all that waits, and tells what can be sorted in one go. */
export function useSorting(): Sorting | undefined {
  const near = useNear()
  const count = useShares().length
  const isOnline = useIsOnline()
  useFocusEffect(
    useCallback(() => {
      if (!isOnline || count === 0) return
      const leaving = new AbortController()
      let timer = setTimeout(async function read() {
        await readAllWaiting(near, leaving.signal)
        if (!leaving.signal.aborted) timer = setTimeout(read, RETRY_MS)
      }, START_MS)
      return () => {
        leaving.abort()
        clearTimeout(timer)
      }
    }, [near, count, isOnline])
  )

  const [sorting, setSorting] = useState<Sorting>()
  const recount = useThrottledCallback(
    () => setSorting(sortingNow()),
    RECOUNT_MS,
    { leading: false }
  )
  useFocusEffect(
    useCallback(() => {
      recount()
      const stops = [
        queryClient.getQueryCache().subscribe(recount),
        local.subscribe(recount),
        recount.cancel,
      ]
      return () => stops.forEach((stop) => stop())
    }, [recount])
  )
  return sorting
}
