import type { SharedText } from "@pocketlist/contract/links"
import {
  type Query,
  type QueryKey,
  useQuery,
  type UseQueryResult,
} from "@tanstack/react-query"
import pLimit from "p-limit"
import { useCallback, useEffect, useRef } from "react"
import { useDebounce } from "use-debounce"

import {
  type Asking,
  findPlaces,
  type Lookup,
  lookUp,
} from "@/actions/intake/look-up"
import { queryClient } from "@/api/query-client"

import { usePosition } from "./usePosition"

export type LookupQuery = UseQueryResult<Lookup>

const FRESH_MS = 5 * 60_000
const TYPING_PAUSE_MS = 200
/** Zhuyin letters and lone Hangul letters: a syllable that the keyboard is still composing. */
const UNFINISHED_SYLLABLE =
  /[\u3105-\u312f\u3131-\u318e\u02c7\u02ca\u02cb\u02d9]+$/

const inTurn = pLimit(3)

function useNear(): Asking["near"] {
  const { position } = usePosition()
  const latest = useRef(position)
  useEffect(() => {
    latest.current = position
  }, [position])
  return useCallback(() => latest.current, [])
}

function lookupOptions({ url, text }: SharedText, near: Asking["near"]) {
  return {
    queryKey: ["lookup", url, text] as QueryKey,
    queryFn: () => lookUp({ url, text }, { near }),
    // A second reading may meet a wall, and must not take the suggestions from under the user.
    staleTime: ({ state }: Query<Lookup>) =>
      state.data?.page ? Infinity : FRESH_MS,
    refetchOnWindowFocus: false,
  }
}

export function useLookup(shared: SharedText): LookupQuery {
  return useQuery(lookupOptions(shared, useNear()), queryClient)
}

/** For a list's rows: a few are looked up at a time, and an open intake never waits behind them. */
export function useQueuedLookup(shared: SharedText): LookupQuery {
  const options = lookupOptions(shared, useNear())
  useQuery(
    {
      queryKey: ["queued", ...options.queryKey],
      queryFn: ({ signal }) =>
        inTurn(() => {
          if (signal.aborted) throw new Error("The row is no longer shown.")
          return queryClient.fetchQuery(options)
        }),
    },
    queryClient
  )
  return useQuery({ ...options, enabled: false }, queryClient)
}

/** Searches once typing pauses. The last results stay until the next have come. */
export function usePlaceSearch(typed: string): {
  words: string
  search: LookupQuery
} {
  const near = useNear()
  const finished = typed.trim().replace(UNFINISHED_SYLLABLE, "")
  const [paused] = useDebounce(finished, TYPING_PAUSE_MS)
  const words = finished && paused
  const search = useQuery<Lookup>(
    {
      queryKey: ["find", words],
      queryFn: ({ signal }) => findPlaces(words, { near, signal }),
      enabled: words !== "",
      placeholderData: (previous) => (words ? previous : undefined),
    },
    queryClient
  )
  return { words, search }
}
