import { skipToken, useQuery } from "@tanstack/react-query"

import { pictureUri } from "@/actions/intake/shared-pictures"
import { queryClient } from "@/api/query-client"

export function usePictureUri(id: string | undefined): string | undefined {
  const { data } = useQuery(
    {
      queryKey: ["picture-uri", id],
      queryFn: id ? async () => (await pictureUri(id)) ?? null : skipToken,
      staleTime: Infinity,
    },
    queryClient
  )
  return data ?? undefined
}
