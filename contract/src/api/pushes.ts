import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Id, Instant, text } from "../fields"

export const PushType = z.enum(["friend_request", "friend_accepted", "digest"])
export type PushType = z.infer<typeof PushType>

export const Push = z.object({
  id: Id,
  type: PushType,
  title: z.string(),
  body: z.string(),
  /** Who asked or accepted. Null for a digest. */
  user_id: Id.nullable(),
  created_at: Instant,
})
export type Push = z.infer<typeof Push>

export const pushes = {
  register: {
    method: "PUT",
    path: "/devices",
    summary: "Turn push on for this device, until it signs out",
    body: z.object({
      token: text("The token", 500, 1),
      platform: text("The platform", 30, 1),
    }),
  },
  unregister: {
    method: "DELETE",
    path: "/devices",
    summary: "Turn push off for this device, and drop what was waiting for it",
  },
  take: {
    method: "GET",
    path: "/pushes",
    summary:
      "Take the pushes waiting for this device; each is given once, or with `received` until that names it",
    query: z.object({
      /** The ids of the last answer's pushes, joined by commas. It may be empty. */
      received: z
        .string()
        .transform((ids) => ids.split(",").filter(Boolean))
        .pipe(z.array(Id))
        .optional(),
    }),
    answer: z.object({ pushes: z.array(Push) }),
  },
} as const satisfies Record<string, Endpoint>
