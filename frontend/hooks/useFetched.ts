import type {
  AnswerOf,
  Endpoint,
  RequestOf,
} from "@pocketlist/contract/endpoint"
import { useQuery } from "@tanstack/react-query"
import { useCallback } from "react"

import { type ApiError, call, isOffline } from "@/api/client"
import { followFriendsVersion } from "@/api/friends-cache"
import { queryClient, queryKeyOf } from "@/api/query-client"

type State<T> =
  | { status: "loading"; data?: undefined }
  | { status: "ready"; data: T }
  /** `data` is the last answer, if there was one. */
  | { status: "offline"; data?: T; error: ApiError }
  | { status: "failed"; data?: undefined; error: ApiError }

export type Fetched<T> = State<T> & {
  refetch(): Promise<void>
  /** True during any fetch, also behind data that is shown. */
  isFetching: boolean
}

/** A read that will be tried again by itself keeps its last answer through a failure, unless its subject is gone. */
export function stateOf<T>(
  data: T | undefined,
  error: ApiError | null,
  isRetried: boolean
): State<T> {
  if (error && isOffline(error)) return { status: "offline", data, error }
  if (error && (data === undefined || !isRetried || error.status === 404))
    return { status: "failed", error }
  return data === undefined ? { status: "loading" } : { status: "ready", data }
}

export type FetchOptions = {
  /** While false, nothing is fetched and the state is "loading" unless an answer is at hand. */
  enabled?: boolean
  refreshMs?: number
  /** Shows the last request's answer until this one's comes. */
  keepPrevious?: boolean
}

/** Reads what is not kept on the phone. A failed read is tried again when the server is back. */
export function useFetched<E extends Endpoint>(
  endpoint: E,
  request?: RequestOf<E>,
  { enabled, refreshMs, keepPrevious }: FetchOptions = {}
): Fetched<AnswerOf<E>> {
  const query = useQuery<AnswerOf<E>, ApiError>(
    {
      queryKey: queryKeyOf(endpoint, request ?? {}),
      queryFn: ({ signal }) =>
        call(endpoint, request, { signal, onHeaders: followFriendsVersion }),
      enabled,
      refetchInterval: refreshMs,
      placeholderData: keepPrevious ? (previous) => previous : undefined,
    },
    queryClient
  )
  const { data, error, isFetching, refetch: fetchAgain } = query
  const refetch = useCallback(async () => {
    await fetchAgain()
  }, [fetchAgain])

  return { refetch, isFetching, ...stateOf(data, error, Boolean(refreshMs)) }
}
