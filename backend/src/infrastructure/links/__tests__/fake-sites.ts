import { parseLink } from "@pocketlist/contract/links"

import { NOT_FOUND, responseOf, transportOf } from "../page-response"
import { readLink } from "../read-link"

export { redirectTo } from "../page-response"

const escaped = (text) =>
  text.replaceAll("&", "&amp;").replaceAll('"', "&quot;")

export const tags = (meta) =>
  Object.entries(meta)
    .map(
      ([name, value]) => `<meta property="${name}" content="${escaped(value)}">`
    )
    .join("")

export const script = (value, attributes = 'type="application/json"') =>
  `<script ${attributes}>${JSON.stringify(value)}</script>`

export const html = (...parts) =>
  responseOf("text/html; charset=utf-8", parts.join(""))

export const tiktokData = (itemStruct) =>
  script(
    {
      __DEFAULT_SCOPE__: {
        "webapp.video-detail": { itemInfo: { itemStruct } },
      },
    },
    'id="__UNIVERSAL_DATA_FOR_REHYDRATION__"'
  )

export const json = (value) =>
  responseOf("application/json", JSON.stringify(value))

export const stall = (signal) =>
  new Promise((_resolve, reject) =>
    signal.addEventListener("abort", () => reject(signal.reason))
  )

/** A transport that answers from a table, by the longest start of the URL. An answer may be a function of the abort signal. */
export function fakeSites(answers = {}) {
  const asked = []
  async function get(url, signal) {
    asked.push(url)
    const [start] = Object.keys(answers)
      .filter((key) => url.startsWith(key))
      .sort((a, b) => b.length - a.length)
    const answer = answers[start] ?? NOT_FOUND
    return typeof answer === "function" ? answer(signal) : answer
  }
  return { ...transportOf(get), answers, asked }
}

export const read = (url, answers, patience?) =>
  readLink(fakeSites(answers), parseLink(url), patience)

/** The facts of a link that answers with these parts of a page. */
export const factsOf = async (url, ...parts) =>
  (await read(url, { [parseLink(url).url]: html(...parts) })).facts

/** What a phone posts when it has fetched a page. */
export function pageForm(fields = {}) {
  const form = new FormData()
  form.set("url", "https://youtu.be/Qq1-Ww2_Ee3")
  form.set("html", tags({ "og:title": "Ramen" }))
  for (const name in fields) form.set(name, fields[name])
  return form
}
