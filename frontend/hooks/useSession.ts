import { useStore } from "zustand"

import { type Session, session } from "@/api/session/session-state"

export function useSession(): Session {
  return useStore(session)
}
