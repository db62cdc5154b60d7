import * as z from "zod"

import { sendMessage } from "@/actions/friends/friends"
import { drafts } from "@/database/drafts"
import { newId } from "@/utils/ids"

import { useDraft } from "./useDraft"

/** The id goes with the text, so that sending it again after a lost answer makes one message. */
const MessageDraft = z.object({ id: z.string(), text: z.string() })

type Message = {
  text: string
  setText: (text: string) => Promise<void>
  send: () => Promise<void>
}

/** What the user is writing to a friend. It stays until the server has it. */
export function useMessageDraft(userId: string): Message {
  const key = `message:${userId}`
  const { value, set, clear } = useDraft(key, MessageDraft)
  return {
    text: value?.text ?? "",
    setText: (text) => (text ? set({ id: newId(), text }) : clear()),
    async send() {
      if (!value) return
      await sendMessage(userId, value)
      // The user may have typed on meanwhile.
      if (drafts.read(key, MessageDraft)?.id === value.id) await clear()
    },
  }
}
