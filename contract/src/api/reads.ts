import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { ById, Id } from "../fields"
import { Pocket, Save, SaveDetail, Share, VideoLink, Visit } from "../records"
import { User } from "./accounts"
import { before, limit, next } from "./pages"

export const SyncPage = z.object({
  user: User,
  pockets: z.array(Pocket),
  saves: z.array(Save),
  links: z.array(VideoLink),
  visits: z.array(Visit),
  shares: z.array(Share),
  /** Every record that went, the links and visits of a deleted save included. `kind` names one of the lists above. */
  deleted: z.array(z.object({ kind: z.string(), id: Id })),
  cursor: z.string(),
  more: z.boolean(),
})
export type SyncPage = z.infer<typeof SyncPage>

/** The most ops that one `sync` can ask about. */
export const MAX_SENT_OPS = 50

/** Reads of a user's own data. The app needs only `sync`. */
export const reads = {
  sync: {
    method: "GET",
    path: "/sync",
    summary:
      "Read your changes and deletions in pages; a cursor or a sent op that the server does not know gets 410",
    query: z.object({
      since: z.string().max(100).optional(),
      /** The idempotency keys of writes that the server confirmed, separated by commas. */
      sent: z
        .string()
        .transform((keys) => keys.split(","))
        .pipe(z.array(Id).max(MAX_SENT_OPS))
        .optional(),
    }),
    answer: SyncPage,
  },
  listPockets: {
    method: "GET",
    path: "/pockets",
    summary: "List your pockets",
    answer: z.object({ pockets: z.array(Pocket) }),
  },
  listSaves: {
    method: "GET",
    path: "/saves",
    summary: "List your saves, newest first",
    query: z.object({ before, limit }),
    answer: z.object({ saves: z.array(SaveDetail), next }),
  },
  readSave: {
    method: "GET",
    path: "/saves/:id",
    summary: "Read a save with its place, links and visits",
    params: ById,
    answer: SaveDetail,
  },
} as const satisfies Record<string, Endpoint>
