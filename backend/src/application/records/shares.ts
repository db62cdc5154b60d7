import { LIMITS } from "@pocketlist/contract/limits"
import { parseLink } from "@pocketlist/contract/links"
import { latest } from "@pocketlist/contract/rules/changes"
import { joinSharedTexts } from "@pocketlist/contract/rules/notes"

import {
  checkAccountRoom,
  creation,
  deletion,
  findOwn,
  type Input,
  insertOwn,
  updateOwn,
} from "./owned"

const SHARE_LIMIT = {
  max: LIMITS.shares,
  rule: "To sort holds at most # entries. Save or dismiss some first.",
}

/** A link that waits in To sort already, perhaps from another phone, answers with that entry, which gains its words. */
export const createShare = creation(
  "shares",
  async (write, { body }: Input<"createShare">, { id, at }) => {
    const { url, text } = body
    const identity = url && (parseLink(url)?.identity ?? url)
    const existing = identity && (await findOwn(write, "shares", { identity }))
    if (existing) {
      const changes = {
        text: joinSharedTexts(existing.text, text),
        created_at: body.updated_at && latest(at, existing.created_at),
      }
      await updateOwn(write, "shares", { id: existing.id }, changes)
      return existing.id
    }
    await checkAccountRoom(write, "shares", SHARE_LIMIT)
    const share = { id, url, identity, text, created_at: at }
    return insertOwn(write, "shares", share)
  }
)

export const deleteShare = deletion<"shares", Input<"deleteShare">>("shares")
