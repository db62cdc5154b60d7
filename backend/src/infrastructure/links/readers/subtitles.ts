import { decodeHTML } from "entities/decode"
import webvtt from "webvtt-parser"

import { MAX_TRANSCRIPT, tidyText } from "../facts"
import type { PageTransport } from "../page-response"
import { download } from "../source"

const TIME_LIMIT_MS = 4000
const MAX_BYTES = 64 * 1024

/** The words of a WebVTT track as running text, since a name may span two cues. */
export async function downloadTranscript(
  pages: PageTransport,
  url: string
): Promise<string | undefined> {
  const track = await download(pages, url, AbortSignal.timeout(TIME_LIMIT_MS))
  const source = new TextDecoder().decode(track?.subarray(0, MAX_BYTES))
  if (!source.startsWith("WEBVTT")) return undefined
  const { cues } = new webvtt.WebVTTParser().parse(source, "metadata")
  const markup = cues.map(({ text }) => text).join(" ")
  const words = decodeHTML(markup.replace(/<[^<>]*>/g, ""))
  return tidyText(words.replace(/\s+/g, " "), MAX_TRANSCRIPT)
}
