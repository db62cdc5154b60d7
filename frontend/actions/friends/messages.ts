import { friends, MessageText } from "@pocketlist/contract/api/friends"
import type { RequestOf } from "@pocketlist/contract/endpoint"
import * as z from "zod"

import { call, validated } from "@/api/client"
import { invalidate } from "@/api/query-client"
import { drafts } from "@/database/drafts"

/** The id goes with the text, so that sending it again after a lost answer makes one message. */
export const TypedMessage = z.object({ id: z.string(), text: z.string() })
export type TypedMessage = z.infer<typeof TypedMessage>

export const typedKey = (userId: string): string => `message:${userId}`
export const unsentKey = (userId: string): string => `unsent-messages:${userId}`

export async function sendMessage(
  userId: string,
  body: RequestOf<typeof friends.sendMessage>["body"]
): Promise<void> {
  await call(friends.sendMessage, { params: { user_id: userId }, body })
  await invalidate(friends.readThread)
}

const readTyped = (userId: string): TypedMessage | undefined =>
  drafts.read(typedKey(userId), TypedMessage)

const readUnsent = (userId: string): TypedMessage[] =>
  drafts.read(unsentKey(userId), z.array(TypedMessage)) ?? []

const writeUnsent = (userId: string, unsent: TypedMessage[]): Promise<void> =>
  unsent.length > 0
    ? drafts.write(unsentKey(userId), unsent)
    : drafts.remove(unsentKey(userId))

export async function sendUnsent(userId: string): Promise<void> {
  for (const message of readUnsent(userId)) {
    await sendMessage(userId, message)
    await writeUnsent(
      userId,
      readUnsent(userId).filter(({ id }) => id !== message.id)
    )
  }
}

/** Empties the box at once. A message that fails returns to it, unless the user has typed on. */
export async function sendTyped(userId: string): Promise<void> {
  const typed = readTyped(userId)
  if (!typed) return
  validated(MessageText, typed.text)
  await Promise.all([
    writeUnsent(userId, [...readUnsent(userId), typed]),
    drafts.remove(typedKey(userId)),
  ])
  try {
    await sendUnsent(userId)
  } catch (error) {
    // After a sign-out these drafts are no longer the open ones.
    const unsent = readUnsent(userId)
    if (!readTyped(userId) && unsent.at(-1)?.id === typed.id)
      await Promise.all([
        drafts.write(typedKey(userId), typed),
        writeUnsent(userId, unsent.slice(0, -1)),
      ])
    throw error
  }
}

export async function markRead(
  userId: string,
  messageId: string
): Promise<void> {
  await call(friends.markRead, {
    params: { user_id: userId },
    body: { message_id: messageId },
  })
  await invalidate(friends.unread)
}
