import * as z from "zod"

import { typedKey, TypedMessage, unsentKey } from "@/actions/friends/messages"
import { newId } from "@/utils/ids"

import { useDraft } from "./useDraft"

const Unsent = z.array(TypedMessage)

type MessageDraft = {
  text: string
  setText: (text: string) => Promise<void>
  /** The messages that have left the box and not yet reached the server. */
  unsent: TypedMessage[]
  discardUnsent: () => Promise<void>
}

/** What the user is writing to a friend. It stays on the phone until the server has it. */
export function useMessageDraft(userId: string): MessageDraft {
  const { value, set, clear } = useDraft(typedKey(userId), TypedMessage)
  const unsent = useDraft(unsentKey(userId), Unsent)
  return {
    text: value?.text ?? "",
    setText: (text) => (text ? set({ id: newId(), text }) : clear()),
    unsent: unsent.value ?? [],
    discardUnsent: unsent.clear,
  }
}
