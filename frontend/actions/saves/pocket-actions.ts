import type { Visibility } from "@pocketlist/contract/fields"
import type { Op } from "@pocketlist/contract/ops"
import type { Pocket } from "@pocketlist/contract/records"

import { editProfile } from "@/api/session/session"
import { submit } from "@/api/sync/submit"
import { readView } from "@/database/view"
import { ask, type Choice, confirm } from "@/utils/ask"
import { sharedVisitsWarning } from "@/utils/reveal"
import { counted } from "@/utils/words"

const paragraphs = (...parts: (string | false | undefined)[]): string =>
  parts.filter(Boolean).join("\n\n")

function visibilityOp({ id }: Pocket, visibility: Visibility): Op {
  return { type: "editPocket", params: { id }, body: { visibility } }
}

function warningFor(opened: Pocket[]): string | undefined {
  const inside = readView().saves.filter(({ pocket }) =>
    opened.some(({ id }) => id === pocket.id)
  )
  return sharedVisitsWarning(inside.flatMap(({ visits }) => visits))
}

/** Asks first if friends would come to see notes and photos. */
export async function setVisibility(
  pocket: Pocket,
  visibility: Visibility
): Promise<void> {
  const message = visibility === "friends" && warningFor([pocket])
  const title = `Show ${pocket.name} to friends?`
  if (
    !message ||
    (await confirm({ title, message, action: "Show to friends" }))
  )
    await submit(visibilityOp(pocket, visibility))
}

/** Its saves move to Want to go, and never come into friends' view unasked. */
export async function deletePocket(
  pocket: Pocket,
  saveCount: number,
  want: Pocket
): Promise<void> {
  const deletion = (reveal?: true): Op => ({
    type: "deletePocket",
    params: { id: pocket.id },
    body: { reveal },
  })
  const wouldReveal =
    saveCount > 0 &&
    pocket.visibility === "private" &&
    want.visibility === "friends"
  const choices: Choice<Op[]>[] = wouldReveal
    ? [
        {
          label: `Delete, and make ${want.name} private`,
          value: [visibilityOp(want, "private"), deletion()],
          isDanger: true,
        },
        {
          label: "Delete, and let friends see them",
          value: [deletion(true)],
          isDanger: true,
        },
      ]
    : [{ label: "Delete pocket", value: [deletion()], isDanger: true }]
  const moving = `Its ${counted(saveCount, "save")} will move to ${want.name}${wouldReveal ? ", which friends can see" : ""}.`
  const ops = await ask({
    title: `Delete ${pocket.name}?`,
    message:
      saveCount > 0
        ? paragraphs(moving, wouldReveal && warningFor([pocket]))
        : "It is empty.",
    choices,
  })
  if (ops) await submit(...ops)
}

/** The default applies to new pockets. The existing ones change only if the user says so. */
export async function setDefaultVisibility(
  visibility: Visibility,
  pockets: Pocket[]
): Promise<void> {
  await editProfile({ default_visibility: visibility })
  const others = pockets.filter((pocket) => pocket.visibility !== visibility)
  if (others.length === 0) return
  const isAgreed = await confirm({
    title: "Change your existing pockets too?",
    message: paragraphs(
      others.map(({ name }) => name).join(", "),
      visibility === "friends" && warningFor(others)
    ),
    action:
      visibility === "private" ? "Make them private" : "Show them to friends",
  })
  if (isAgreed)
    await submit(...others.map((pocket) => visibilityOp(pocket, visibility)))
}
