import type { Logger } from "pino"

import type { FilePlace } from "../domain/import/file-rows"
import type { PageTransport } from "../infrastructure/links/page-response"
import type { Mailer } from "../infrastructure/mail/mailers"
import type { TextReader } from "../infrastructure/pictures/text/text-reader"
import type { Database } from "../infrastructure/postgres/core/database"

/** What the use cases run on. */
export type Services = {
  db: Database
  isEmbedded: boolean
  log: Logger
  mailer: Mailer
  pages: PageTransport
  textReader: TextReader
  /** The folder of photos and link thumbnails, which several processes may share. */
  mediaDir: string
  migrationsDir: string
  hasRateLimits: boolean
  /** The addresses and domains that may sign up. Without a list, all may. */
  allowedEmails?: string[]
  /** In bytes of photos. */
  storagePerUser: number
  /** What a server offers until its first import. */
  samples: { places: FilePlace[]; links: { url: string; label: string }[] }
}

/** The signed-in user of a request. */
export type Caller = {
  userId: string
  sessionId: string
  /** The id of the queued op that this request sends. */
  opId?: string
}
