import { WebUrl } from "@pocketlist/contract/api/links"
import { LIMITS } from "@pocketlist/contract/limits"
import type { SharedText } from "@pocketlist/contract/links"
import { fitted } from "@pocketlist/contract/rules/fitted"

import { validated } from "@/api/client"
import { openApp } from "@/api/session/session"
import { prepare } from "@/api/sync/prepare"
import { syncNow } from "@/api/sync/sync"
import { appending } from "@/database/queue"
import { shareOfLink } from "@/database/records"
import { changeAnyAccount } from "@/database/store"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

/** Puts a share in To sort and gives its id, also while signed out. A link that waits there already keeps its entry, which gains any new words. */
export async function keepShare(shared: SharedText): Promise<string> {
  const url = validated(WebUrl.nullable(), shared.url)
  const body = { id: newId(), url, text: fitted(shared.text, LIMITS.caption) }
  await openApp()
  let { id } = body
  await changeAnyAccount((tables) => {
    const { records } = viewOf(tables)
    const waiting = shareOfLink(records, url)
    id = waiting?.id ?? id
    if (waiting && !body.text) return []
    return [
      appending(tables, prepare(records, [{ type: "createShare", body }])),
    ]
  })
  void syncNow()
  return id
}

/** Gives their ids. They are kept last first, so that To sort shows them in the order given. */
export async function keepShares(all: SharedText[]): Promise<string[]> {
  const ids: string[] = []
  for (const shared of [...all].reverse()) ids.unshift(await keepShare(shared))
  return ids
}
