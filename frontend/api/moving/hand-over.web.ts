import { moving } from "@pocketlist/contract/api/moving"

import type { Sync } from "@/api/session/session-state"

const KEPT_MS = 60_000

export async function handOverExport(
  { origin, token, signal }: Sync,
  name: string
): Promise<void> {
  const headers = { authorization: `Bearer ${token}` }
  const answer = await fetch(origin + moving.export.path, { headers, signal })
  if (!answer.ok) throw new Error(answer.statusText)
  const href = URL.createObjectURL(await answer.blob())
  Object.assign(document.createElement("a"), { href, download: name }).click()
  setTimeout(() => URL.revokeObjectURL(href), KEPT_MS)
}
