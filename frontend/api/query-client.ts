import type { Endpoint } from "@pocketlist/contract/endpoint"
import { QueryClient } from "@tanstack/react-query"

import { onServerBack, onSessionChange } from "./session/session-state"

/** Holds fetched data. Pass it to react-query's hooks, or put it in a provider. */
export const queryClient = new QueryClient({
  // Only an answer from our own server tells whether we are online.
  defaultOptions: { queries: { networkMode: "always", retry: false } },
})

/** Without a request, the key matches every call of the endpoint. */
export function queryKeyOf(endpoint: Endpoint, request?: unknown): unknown[] {
  const { method, path } = endpoint
  return request === undefined ? [method, path] : [method, path, request]
}

/** Fetches these endpoints again wherever they are shown. */
export async function invalidate(...endpoints: Endpoint[]): Promise<void> {
  await Promise.all(
    endpoints.map((endpoint) =>
      queryClient.invalidateQueries({ queryKey: queryKeyOf(endpoint) })
    )
  )
}

// Makes it refetch when the app returns to the front, with or without a provider.
queryClient.mount()

onSessionChange(({ status }) => {
  if (status === "signed-out") queryClient.clear()
})

onServerBack(() => {
  void queryClient.refetchQueries(
    { type: "active", predicate: ({ state }) => state.status === "error" },
    { cancelRefetch: false }
  )
})
