import { pictures } from "@pocketlist/contract/api/pictures"
import { parseLink } from "@pocketlist/contract/links"
import type { Share } from "@pocketlist/contract/records"
import type { FetchQueryOptions, Query } from "@tanstack/react-query"
import pLimit, { type Limit } from "p-limit"

import { call } from "@/api/client"
import { resolveOnPhone } from "@/api/phone-page"
import { queryClient } from "@/api/query-client"

import { readIntake } from "./intake-draft"
import {
  type Asking,
  CAPTION_MARKS,
  type Lookup,
  lookUp,
  lookUpWords,
  withMore,
} from "./look-up"
import { offersOf } from "./offers"
import { PATIENT, readPictures } from "./shared-pictures"

/** One step of reading a share. An open intake and To sort share its answer. */
export type LookupQuery = FetchQueryOptions<Lookup>
type Near = Asking["near"]

const FRESH_MS = 5 * 60_000
const LOOKUPS_PER_PLATFORM = 2
/** Fewer characters than this around a link are a remark about it, not its caption. */
const CAPTION_LENGTH = 100

export function captionLookup({ url, text }: Share, near: Near): LookupQuery {
  return {
    queryKey: ["lookup", url, text],
    queryFn: () => lookUp({ url, text }, { near }),
    // A second reading may meet a wall, and must not take the suggestions from under the user.
    staleTime: ({ state }: Query<Lookup>) =>
      state.data?.page ? Infinity : FRESH_MS,
  }
}

/** With the link's cover, slides and subtitles, and the phone's own reading of a page that the server saw only in part. */
export function coverLookup(caption: Lookup, near: Near): LookupQuery {
  const { url = "", shared_text } = caption.post
  return {
    queryKey: ["cover", url, shared_text],
    async queryFn() {
      const page = caption.page?.partial ? await resolveOnPhone(url) : undefined
      const reading = call(pictures.ofLink, { query: { url } }, PATIENT)
      if (!page) return withMore(caption, await reading, { near })
      const read = await reading.catch(() => undefined)
      return withMore({ ...caption, page }, { ...page, ...read }, { near })
    },
    staleTime: Infinity,
  }
}

/** With the user's own screenshots and frames. */
export function pictureLookup(
  share: Share,
  caption: Lookup,
  near: Near
): LookupQuery {
  const ids = readIntake(share).pictures?.map(({ id }) => id)
  return {
    queryKey: ["pictures", ids, caption.post],
    queryFn: async () =>
      withMore(caption, { pictures: await readPictures(share) }, { near }),
    staleTime: Infinity,
  }
}

/** The platform that must be asked about a waiting share. None for one that came with its caption, as Instagram's own shares never do. */
export function platformToAsk({ url, text }: Share): string | undefined {
  const platform = url ? parseLink(url)?.platform : undefined
  const hasCaption =
    (platform !== "other" && text.length >= CAPTION_LENGTH) ||
    (platform === "instagram" && CAPTION_MARKS.test(text))
  return hasCaption ? undefined : platform
}

/** Whether a waiting link's caption is known, from its page or from the words that came with it. */
export const isCaptionKnown = (share: Share, { page }: Lookup): boolean =>
  share.url !== null && (page !== undefined || !platformToAsk(share))

const turns = new Map<string | undefined, Limit>()

/** For To sort: a few at a time for each platform. An open intake never waits behind them. */
export function waitingLookup(share: Share, near: Near): LookupQuery {
  return {
    queryKey: ["waiting", share.id],
    queryFn({ signal }) {
      const platform = platformToAsk(share)
      const inTurn = turns.get(platform) ?? pLimit(LOOKUPS_PER_PLATFORM)
      turns.set(platform, inTurn)
      return inTurn(() => {
        if (signal.aborted) throw new Error("The row is no longer shown.")
        return readWaiting(share, near)
      })
    },
    staleTime: Infinity,
    gcTime: Infinity,
  }
}

async function readWaiting(share: Share, near: Near): Promise<Lookup> {
  const caption = platformToAsk(share)
    ? await queryClient.fetchQuery(captionLookup(share, near))
    : await lookUpWords(share, { near })
  if (readIntake(share).pictures?.length)
    return queryClient.fetchQuery(pictureLookup(share, caption, near))
  return caption.page && offersOf(caption).length === 0
    ? queryClient.fetchQuery(coverLookup(caption, near)).catch(() => caption)
    : caption
}
