import { WebUrl } from "@pocketlist/contract/api/links"
import { LIMITS } from "@pocketlist/contract/limits"

import { validated } from "@/api/client"
import { openApp } from "@/api/session/session"
import { prepare } from "@/api/sync/prepare"
import { syncNow } from "@/api/sync/sync"
import { appending } from "@/database/queue"
import { shareOfLink } from "@/database/records"
import { changeAnyAccount } from "@/database/store"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

/** The user can't fix what another app shared, so its text is made to fit rather than refused. */
function storable(text: string): string {
  const whole = text.replace(/[\0\uD800-\uDFFF]/gu, "")
  return Array.from(whole).slice(0, LIMITS.caption).join("")
}

/** Puts a share in To sort and gives its id, also while signed out. A link that waits there already gives that entry's id. */
export async function keepShare(share: {
  url: string | null
  text: string
}): Promise<string> {
  const url = validated(WebUrl.nullable(), share.url)
  await openApp()
  let id = newId()
  await changeAnyAccount((tables) => {
    const { records } = viewOf(tables)
    const existing = shareOfLink(records, url)
    if (existing) {
      id = existing.id
      return []
    }
    const body = { id, url, text: storable(share.text) }
    return [
      appending(tables, prepare(records, [{ type: "createShare", body }])),
    ]
  })
  void syncNow()
  return id
}
