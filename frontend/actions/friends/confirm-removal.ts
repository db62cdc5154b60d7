import type { Profile } from "@pocketlist/contract/api/accounts"

import { confirm } from "@/utils/ask"
import { nameOf } from "@/utils/people"

import { removeFriend } from "./friends"

export async function confirmRemoval(friend: Profile): Promise<void> {
  const isSure = await confirm({
    title: `Remove ${nameOf(friend)}?`,
    message:
      "You will no longer see each other's places, activity or messages.",
    action: "Remove friend",
    isDanger: true,
  })
  if (isSure) await removeFriend(friend)
}
