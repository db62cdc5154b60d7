import { useQuery } from "@tanstack/react-query"
import { openSettings } from "expo-linking"

import { PUSH_SWITCH, switchPush } from "@/api/notifications/delivery"
import { pushService } from "@/api/notifications/platform"
import { queryClient } from "@/api/query-client"

import { useDraft } from "./useDraft"
import { useRefetchOnReturn } from "./useRefetchOnReturn"

type PushSwitch = {
  isOn: boolean
  /** On in the app, but the system has not allowed it. */
  isBlocked: boolean
  set: (isOn: boolean) => Promise<void>
  allow: () => Promise<void>
}

export function usePushSwitch(): PushSwitch {
  const isOn = useDraft(PUSH_SWITCH.key, PUSH_SWITCH.schema).value ?? true
  const { data: isAllowed, refetch } = useQuery(
    {
      queryKey: ["push-permission"],
      queryFn: () => pushService.isAllowed(false),
    },
    queryClient
  )
  useRefetchOnReturn(refetch)
  return {
    isOn,
    isBlocked: isOn && isAllowed === false,
    async set(next) {
      await switchPush(next)
      await refetch()
    },
    async allow() {
      if (await pushService.isAllowed(true)) await refetch()
      else await openSettings()
    },
  }
}
