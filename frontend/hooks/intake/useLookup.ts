import type { Point } from "@pocketlist/contract/geo"
import type { Share } from "@pocketlist/contract/records"
import { skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query"
import { useCallback, useEffect, useRef, useState } from "react"
import { useDebounce } from "use-debounce"
import { useStore } from "zustand"

import { IntakeDraft, intakeKey } from "@/actions/intake/intake-draft"
import {
  type Asking,
  findPlaces,
  isPlainName,
  type Lookup,
} from "@/actions/intake/look-up"
import {
  captionLookup,
  coverLookup,
  type LookupQuery,
  pictureLookup,
  waitingLookup,
} from "@/actions/intake/lookup-queries"
import { isUnsure } from "@/actions/intake/offers"
import { preparingFor } from "@/actions/intake/shared-pictures"
import { queryClient } from "@/api/query-client"

import { useDraft } from "../useDraft"
import { usePosition } from "../usePosition"

export type LookupState = {
  data?: Lookup
  error: Error | null
  isFetching: boolean
  refetch: () => void
}

export type ShareLookup = LookupState & {
  isPreparing: boolean
  isReadingPictures: boolean
  cover: {
    isReading: boolean
    /** The answer with the cover and slides. It comes late, so it replaces `data` only once the user takes it. */
    lookup?: Lookup
    take: () => void
  }
}

const TYPING_PAUSE_MS = 200
/** Zhuyin letters and lone Hangul letters: a syllable that the keyboard is still composing. */
const UNFINISHED_SYLLABLE =
  /[\u3105-\u312f\u3131-\u318e\u02c7\u02ca\u02cb\u02d9]+$/

export function useNear(preferred?: Point): Asking["near"] {
  const { position } = usePosition()
  const point = preferred ?? position
  const latest = useRef(point)
  useEffect(() => {
    latest.current = point
  }, [point])
  return useCallback(() => {
    const { current } = latest
    return current && { lat: current.lat, lng: current.lng }
  }, [])
}

export function useLookupQuery(query?: LookupQuery): UseQueryResult<Lookup> {
  return useQuery<Lookup>(
    {
      ...(query ?? { queryKey: ["unasked"], queryFn: skipToken }),
      refetchOnWindowFocus: false,
    },
    queryClient
  )
}

/** Reads an open share: its link, then the user's pictures, or else the link's own if the place is unsure. */
export function useLookup(share: Share): ShareLookup {
  const near = useNear()
  const key = intakeKey(share)
  const hasPictures = Boolean(
    useDraft(key, IntakeDraft).value?.pictures?.length
  )
  const isPreparing = useStore(preparingFor) === key

  const caption = useLookupQuery(captionLookup(share, near))
  const read = caption.data
  const own = useLookupQuery(
    read && hasPictures && !isPreparing
      ? pictureLookup(share, read, near)
      : undefined
  )
  const cover = useLookupQuery(
    read?.page && isUnsure(read) && !hasPictures
      ? coverLookup(read, near)
      : undefined
  )
  const [isCoverTaken, setCoverTaken] = useState(cover.data !== undefined)
  const data = own.data ?? ((isCoverTaken && cover.data) || read)

  // Its row in To sort then shows what was seen here.
  useEffect(() => {
    const { queryKey } = waitingLookup(share, near)
    if (hasPictures && !data?.post.pictures)
      void queryClient.resetQueries({ queryKey })
    else queryClient.setQueryData(queryKey, data)
  }, [share, near, data, hasPictures])

  const last = hasPictures && read ? own : caption
  return {
    data,
    error: last.error,
    isFetching: last.isFetching,
    refetch: last.refetch,
    isPreparing,
    isReadingPictures: isPreparing || own.isFetching,
    cover: {
      isReading: cover.isFetching,
      lookup: isCoverTaken ? undefined : cover.data,
      take: () => setCoverTaken(true),
    },
  }
}

/** Searches once typing pauses. A name's results stay until the next have come; a link's or a caption's go at once. */
export function usePlaceSearch(
  typed: string,
  around?: Point
): { words: string; search: LookupState } {
  const near = useNear(around)
  const words = typed.trim().replace(UNFINISHED_SYLLABLE, "")
  const [paused] = useDebounce(words, TYPING_PAUSE_MS)
  const { data, error, isFetching, refetch } = useQuery(
    {
      queryKey: ["find", paused, around?.lat, around?.lng],
      queryFn: async ({ signal }) => ({
        asked: paused,
        found: await findPlaces(paused, { near, signal }),
      }),
      enabled: paused !== "",
      placeholderData: (previous) => (paused ? previous : undefined),
    },
    queryClient
  )
  const fits =
    data && (data.asked === words || [data.asked, words].every(isPlainName))
  return {
    words,
    search: { data: fits ? data.found : undefined, error, isFetching, refetch },
  }
}
