import * as z from "zod"

export const PAGE_SIZE = {
  feed: 20,
  thread: 50,
  friendSaves: 100,
  bothWant: 100,
  savers: 1000,
  /** Counted in saves, of which several may share a pin. */
  pins: 500,
} as const

/** Every page also ends at about this size, though it holds at least one item. */
export const PAGE_BYTES = 5_000_000

/** Send it as `before` for the following page, which new arrivals then can't shift. Null on the last page. */
export const next = z.string().nullable()

export const before = z
  .string()
  .regex(
    /^\d{1,13}_[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/,
    "That is not the `next` of an earlier page."
  )
  .optional()

const MOST_SAVES = 5000

/** The default is so large that a caller who knows nothing of pages gets a whole list of ordinary size. */
export const limit = z.coerce
  .number<number>()
  .pipe(z.int().min(1).max(MOST_SAVES))
  .default(MOST_SAVES)
