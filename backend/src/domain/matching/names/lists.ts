import { contains, overlaps, type Span } from "../caption/caption"
import { type Evidence, type Model } from "../model/model"
import { type FoundName, likeness } from "./name-finder"
import type { NameSpan } from "./spans"
import type { Word, Wording } from "./words"

/** A line, or the part of one that a list's marker opens. */
type Item = Span & { marker: string }

/** An item with its likeliest name, which may be one of several places. */
export type Entry = Item & {
  name: FoundName
  span: NameSpan
  form: string
  evidence: Evidence
}

const MARKER = /^(?:number|time|bullet)$/
/** Each likely entry lowers by this much the odds that another of the same form needs. */
const PEER_ODDS = 0.3
/** A chapter's title is bare, with none of the words that make a name likely. */
const CHAPTER_ODDS = 0.5
const MOST_ENTRIES = 20

const logOdds = ({ odds }: FoundName): number =>
  Math.max(-8, Math.min(8, Math.log(odds))) / 4

function itemsOf(words: Word[]): Item[] {
  const items: Item[] = []
  let seen = new Set<string>()
  words.forEach(({ start, end, opener, line, role }, at) => {
    const item = items.at(-1)
    const isNamed = opener === "pin" || opener === "@"
    // "1. Peach tart 📍 Quillon" is one item, and a run of pins or handles is several.
    const isNext =
      isNamed &&
      (seen.has(opener)
        ? item?.marker !== "number"
        : seen.size > 12 || item?.marker === "line")
    if (role === "number" && MARKER.test(words[at + 1]?.opener ?? "")) return
    if (item && start !== line.start && !MARKER.test(opener) && !isNext)
      item.end = end
    else {
      items.push({
        start,
        end,
        marker: isNamed || MARKER.test(opener) ? opener : "line",
      })
      seen = new Set()
    }
    seen.add(isNamed ? opener : String(at))
  })
  return items
}

/** Whether two names are ways to write one: "Quillon Larder" and @quillonlarderldn. */
const isSameName = (a: FoundName, b: FoundName): boolean =>
  likeness(a.letters, b.letters) > 0.3 ||
  (a.letters.length > 8 && b.letters.startsWith(a.letters.slice(0, 8)))

/** Each item's likeliest name, in the post's order, with the evidence that it is one place of a list. */
export function entriesOf(
  { post, words }: Wording,
  names: FoundName[]
): Entry[] {
  const items = itemsOf(words)
  const entries: Entry[] = []
  const taken = new Set<Item>()
  for (const name of names) {
    const places = name.spans.flatMap((span) => {
      const item = items.find((each) => contains(each, span))
      return item && !taken.has(item) ? { item, span } : []
    })
    const { item, span } =
      places.find((each) => each.item.marker !== "line") ?? places[0] ?? {}
    if (!item || !span) continue
    taken.add(item)
    if (entries.some((other) => isSameName(other.name, name))) continue
    const opener =
      span.start === item.start ? "opens" : words[span.from]?.opener
    entries.push({
      ...item,
      name,
      span,
      form: `${item.marker} ${opener}`,
      evidence: {},
    })
  }

  const [best] = entries
  const plural = words.find(({ cue, tag }) => cue === "plural" && !tag)
  const counted = words
    .filter(({ role, line }) => role === "number" && line.isHeadline)
    .map(({ text }) => Number(text))
  const indexOf = ({ start }: Entry): number =>
    items.findIndex((item) => item.start === start)
  for (const entry of entries) {
    const { name, span, form, marker } = entry
    const others = entries.filter((other) => other !== entry)
    const peers = others.filter((other) =>
      marker === "line" ? other.form === form : other.marker === marker
    )
    const strangers = others.filter((other) => !peers.includes(other))
    const neighbours = others.filter(
      (other) => Math.abs(indexOf(other) - indexOf(entry)) === 1
    )
    const bestOf = ([first]: Entry[]): number =>
      first ? logOdds(first.name) : -2
    const reach = {
      start: entry.start,
      end: items[indexOf(entry) + 1]?.end ?? entry.end,
    }
    entry.evidence = {
      entry: true,
      [`form:${form}`]: true,
      [`peers:${marker}`]: Math.log1p(peers.length),
      [`setting:${span.setting}`]: true,
      odds: logOdds(name),
      behindBest: best && Math.min(3, Math.log(best.name.odds / name.odds) / 4),
      peerOdds: bestOf(peers),
      strangerOdds: bestOf(strangers),
      neighbourOdds: bestOf(neighbours),
      fillsItem: contains(span, entry),
      afterPlural: plural && plural.start < entry.start,
      asCounted: counted.includes(peers.length + 1) && peers.length > 0,
      ownAddress:
        post.addresses.length > 1 &&
        post.addresses.some((address) => overlaps(address, reach)),
      inRecipe: words.some(({ cue }) => cue === "recipe"),
    }
  }
  return entries.sort((a, b) => a.start - b.start)
}

/** The places of a post that lists several. Each reaches to the next, so that its address is its own. */
export function listIn(
  wording: Wording,
  names: FoundName[],
  model: Model
): Entry[] {
  const scorer = model.scorer("entries", wording.post.script)
  const weighed = entriesOf(wording, names).map((entry) => ({
    ...entry,
    odds: scorer.oddsOf(entry.evidence),
  }))
  const likely = weighed.filter(
    ({ odds, marker }) => odds > (marker === "time" ? CHAPTER_ODDS : 1)
  )
  const entries = weighed.filter(
    ({ odds, form, marker }) =>
      odds > 1 ||
      (marker !== "line" &&
        odds > PEER_ODDS ** likely.filter((each) => each.form === form).length)
  )
  // Beside one name that outweighs them all, they are its dishes or chapters.
  const isAboutAnother = weighed.some(
    (entry) => entry.name.share > 0.6 && !entries.includes(entry)
  )
  if (entries.length < 2 || isAboutAnother) return []
  return entries
    .map((entry, at) => ({
      ...entry,
      end: entries[at + 1]?.start ?? wording.post.letters.length,
    }))
    .slice(0, MOST_ENTRIES)
}
