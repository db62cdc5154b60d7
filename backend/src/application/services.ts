import type { Logger } from "pino"

import type { PageTransport } from "../infrastructure/links/transport"
import type { Mailer } from "../infrastructure/mail/mailers"
import type { Db } from "../infrastructure/postgres/core/connection"

/** What the use cases run on. */
export type Services = {
  db: Db
  isEmbedded: boolean
  log: Logger
  mailer: Mailer
  pages: PageTransport
  /** The folder of photos and link thumbnails, which several processes may share. */
  mediaDir: string
  migrationsDir: string
  hasRateLimits: boolean
}

/** The signed-in user of a request. */
export type Caller = {
  userId: string
  sessionId: string
  /** The id of the queued op that this request sends. */
  opId?: string
}
