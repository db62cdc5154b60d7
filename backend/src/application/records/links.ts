import { LIMITS } from "@pocketlist/contract/limits"
import { parseLink } from "@pocketlist/contract/links"

import { invalid } from "../../domain/errors"
import { followMerge } from "../../infrastructure/postgres/records/saves"
import { recallLink } from "../links/cache"
import {
  checkRoom,
  creation,
  deleteOwn,
  deletion,
  findOwn,
  type Input,
  insertOwn,
  listOwn,
  requireOwn,
  type RowOf,
  updateOwn,
} from "./owned"
import type { Write } from "./write"

type LinkRow = RowOf<"links">
type Caption = Pick<LinkRow, "title" | "description">

const LINK_LIMIT = {
  max: LIMITS.linksPerSave,
  rule: "A place can have at most # links.",
}

export const createLink = creation(
  "links",
  async (write, { params, body }: Input<"createLink">, { id, at }) => {
    const save_id = await followMerge(write.trx, params.id)
    await requireOwn(write, "saves", { id: save_id })
    const recalled = await recallLink(write.trx, body.url)
    const link = parseLink(recalled?.url ?? body.url)
    if (!link) throw invalid("url", "That is not a web link.")
    const identity = recalled?.identity ?? link.identity
    const caption = {
      title: body.title || (recalled?.title ?? null),
      description: body.description || (recalled?.description ?? null),
    }

    const existing = await findOwn(write, "links", { save_id, identity })
    if (existing) {
      await fillCaption(write, existing, caption)
      // So that a removal which another phone queued earlier doesn't take it.
      if (body.updated_at && at > existing.added_at)
        await updateOwn(write, "links", { id: existing.id }, { added_at: at })
      return existing.id
    }
    await checkRoom(write, "links", { save_id }, LINK_LIMIT)
    return insertOwn(write, "links", {
      id,
      save_id,
      url: link.url,
      identity,
      platform: link.platform,
      ...caption,
      thumbnail_url: recalled?.thumbnail_url,
      read_after: write.now,
      added_at: at,
    })
  }
)

export const deleteLink = deletion<"links", Input<"deleteLink">>("links")

async function fillCaption(
  write: Write,
  link: LinkRow,
  caption: Caption
): Promise<void> {
  const title = link.title ?? caption.title
  const description = link.description ?? caption.description
  await updateOwn(write, "links", { id: link.id }, { title, description })
}

/** Moves a save's links to another save, but for the videos that it has already. */
export async function moveLinks(
  write: Write,
  fromId: string,
  save_id: string
): Promise<void> {
  const kept = await listOwn(write, "links", { save_id })
  for (const link of await listOwn(write, "links", { save_id: fromId })) {
    const same = kept.find(({ identity }) => identity === link.identity)
    if (!same) continue
    await fillCaption(write, same, link)
    await deleteOwn(write, "links", { id: link.id })
  }
  await updateOwn(write, "links", { save_id: fromId }, { save_id })
  await checkRoom(write, "links", { save_id }, LINK_LIMIT, 0)
}
