import type { Point } from "@pocketlist/contract/geo"
import { skipToken, useQuery } from "@tanstack/react-query"

import { areaAround } from "@/actions/saves/area-around"
import type { AreaSpot } from "@/actions/saves/place-choice"
import { queryClient } from "@/api/query-client"

export function useAreaAround(point: Point | undefined): AreaSpot | undefined {
  const { data } = useQuery(
    {
      queryKey: ["area-around", point?.lat, point?.lng],
      queryFn: point
        ? async () => (await areaAround(point)) ?? null
        : skipToken,
    },
    queryClient
  )
  return data ?? undefined
}
