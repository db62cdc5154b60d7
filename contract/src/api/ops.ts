import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Id } from "../fields"
import { Place } from "./places"
import { writes } from "./writes"

export const MAX_OPS_AT_ONCE = 100

const KeyedOp = z.discriminatedUnion(
  "type",
  Object.entries<Endpoint>(writes).map(([type, { params, body }]) =>
    z.object({
      type: z.literal(type),
      /** Its idempotency key. */
      key: Id,
      ...(params && { params }),
      ...(body && { body }),
    })
  ) as z.ZodObject[] as [z.ZodObject]
)

/** What the app needs of a write's answer. A deletion has none. */
const OpAnswer = z.object({ id: Id, place: Place.optional() }).nullable()
export type OpAnswer = z.infer<typeof OpAnswer>

export const applyOps = {
  method: "POST",
  path: "/ops",
  summary:
    "Make many writes in order, and get an answer for each that was made; it stops before a refusal, after a write that answers with another record's id, and when it has taken long",
  body: z.object({ ops: z.array(KeyedOp).max(MAX_OPS_AT_ONCE) }),
  answer: z.object({ answers: z.array(OpAnswer) }),
} as const satisfies Endpoint
