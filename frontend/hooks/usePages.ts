import type {
  AnswerOf,
  Endpoint,
  RequestOf,
} from "@pocketlist/contract/endpoint"
import { keepPreviousData, useInfiniteQuery } from "@tanstack/react-query"
import { useCallback, useMemo } from "react"

import { type ApiError, call } from "@/api/client"
import { followFriendsVersion } from "@/api/friends-cache"
import { queryClient, queryKeyOf } from "@/api/query-client"

import { type Fetched, type FetchOptions, stateOf } from "./useFetched"

type Paged = Endpoint & {
  answer: { _zod: { output: { next: string | null } } }
}

export type Pages<Row> = Fetched<Row[]> & {
  hasMore: boolean
  loadMore: () => Promise<void>
}

/** A list that the server gives in pages, each of which starts where the last ended, so that none repeats a row. */
export function usePages<E extends Paged, Row>(
  endpoint: E,
  requestFor: (before: string | undefined) => RequestOf<E>,
  rowsOf: (page: AnswerOf<E>) => Row[],
  { enabled, refreshMs, keepPrevious }: FetchOptions = {}
): Pages<Row> {
  const queryKey = [...queryKeyOf(endpoint, requestFor(undefined)), "pages"]
  const query = useInfiniteQuery<
    AnswerOf<E>,
    ApiError,
    { pages: AnswerOf<E>[] },
    unknown[],
    string | undefined
  >(
    {
      queryKey,
      queryFn: ({ pageParam, signal }) =>
        call(endpoint, requestFor(pageParam), {
          signal,
          onHeaders: followFriendsVersion,
        }),
      initialPageParam: undefined,
      getNextPageParam: (page) => (page as { next: string | null }).next,
      enabled,
      refetchInterval: refreshMs,
      placeholderData: keepPrevious ? keepPreviousData : undefined,
    },
    queryClient
  )
  const {
    error,
    isFetching,
    hasNextPage,
    fetchNextPage,
    refetch: fetchAgain,
  } = query
  const data = useMemo(
    () => query.data?.pages.flatMap(rowsOf),
    [query.data, rowsOf]
  )
  const refetch = useCallback(
    async () => void (await fetchAgain()),
    [fetchAgain]
  )
  // The pages that have come stay, and reaching the end asks for a failed one again.
  const isRetried = Boolean(refreshMs) || query.isFetchNextPageError
  return {
    ...stateOf(data, error, isRetried),
    refetch,
    isFetching,
    hasMore: hasNextPage,
    async loadMore() {
      if (!hasNextPage || query.isFetchingNextPage) return
      // A refresh under way ends first: cancelled, it would leave the newest rows out.
      if (queryClient.isFetching({ queryKey }))
        await fetchAgain({ cancelRefetch: false })
      await fetchNextPage({ cancelRefetch: false })
    },
  }
}
