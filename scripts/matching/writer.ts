// The parts of an invented post: sentences, handles, tags, names and pictures.
import { readdirSync, readFileSync } from "node:fs"

import {
  isDistinctive,
  piecesOf,
} from "../../backend/src/domain/matching/keys/spellings"
import { widthOf } from "../../backend/src/domain/matching/keys/vocabulary"
import { emsOf } from "../../backend/src/domain/pictures/rows"
import type { PictureText } from "../../contract/src/api/pictures"
import type { FilePlace } from "./place-file"
import { seededRandom } from "./random"

type Phrases = Record<string, string[] | undefined>

export const { random, pick, chance, some, between, shuffled } = seededRandom(7)

export const EMOJI = [..."😍🔥🤤✨🍜🍕🥐👀😋🍣☕"]
const PEOPLE =
  "Maya|Tom Okafor|Priya|Luis|Hannah Wells|Kenji|Sam|Dalia Haddad".split("|")
const CREATORS =
  "maya.eats|hungryinthecity|tomokafor|bitesbypriya|luis_92|hannahwells|thefoodiediaries|kenji.k|forkandwander".split(
    "|"
  )

export function readPhrases(): Phrases[] {
  const folder = new URL("phrases/", import.meta.url)
  return readdirSync(folder).map((file) => {
    const lines = readFileSync(new URL(file, folder), "utf8").matchAll(
      /^(\w+): (.*)$/gm
    )
    return Object.fromEntries(
      Array.from(lines, ([, kind, list]) => [kind, list?.split(" | ")])
    )
  })
}

export const titled = (text: string): string =>
  text
    .toLowerCase()
    .replace(/(?<=^| )\p{Ll}/gu, (letter) => letter.toUpperCase())

export const tagOf = (text: string): string =>
  (chance(0.25) ? titled(text) : text.toLowerCase())
    .normalize("NFD")
    .replace(/[\u0300-\u036f]|[^\p{L}\p{M}\d]/gu, "")
    .normalize("NFC")

/** Writes in one language, about one city. */
export class Writer {
  readonly author = pick(CREATORS)
  city: string
  street = "Main Street"

  constructor(
    readonly phrases: Phrases,
    public rivals: FilePlace[]
  ) {
    this.city = pick(phrases.cities ?? [])
  }

  say(kind: string, given: Record<string, string> = {}): string {
    const slots: Record<string, () => string> = {
      dish: () => this.say("dishes"),
      cuisine: () => this.say("cuisines"),
      own: () => this.say("owns"),
      city: () => this.city,
      street: () => this.street,
      n: () => String(between(2, 99)),
      person: () => pick(PEOPLE),
      handle: () => `@${chance(0.5) ? this.author : pick(CREATORS)}`,
      rival: () => pick(this.rivals).name,
    }
    return pick(this.phrases[kind] ?? [""]).replace(
      /\{(\w+)\}/g,
      (_, slot: string) => {
        const text = given[slot] ?? slots[slot.toLowerCase()]?.() ?? ""
        return /^[A-Z]{2}/.test(slot)
          ? text.toUpperCase()
          : /^[A-Z]/.test(slot)
            ? titled(text)
            : text
      }
    )
  }

  prose = (most: number): string[] =>
    some(
      0,
      most,
      () => this.say("plain") + (chance(0.4) ? ` ${pick(EMOJI)}` : "")
    )

  handle(name: string): string {
    const words = name
      .split(" ")
      .map(tagOf)
      .filter(Boolean)
      .join(pick(["", "", "", ".", "_"]))
    const ending = pick([
      "",
      "",
      "",
      "official",
      "nyc",
      ".sg",
      "_uk",
      "to",
      tagOf(this.city),
    ])
    return `@${chance(0.07) ? "eat" : ""}${words}${ending}`.toLowerCase()
  }

  tags = (...own: string[]): string =>
    shuffled([
      ...some(0, 7, () => this.say("tags")),
      ...own,
      ...(chance(0.15) ? [this.author] : []),
    ])
      .map((tag) => `#${tagOf(tag)}`)
      .join(" ")

  items(texts: string[]): string[] {
    const [emoji, style] = [pick(EMOJI), random()]
    return texts.map((text, at) => {
      const markers = [
        `${at + 1}. `,
        `${at + 1}. `,
        `${at + 1}) `,
        `${at + 1}️⃣ `,
        "• ",
        "- ",
        `${emoji} `,
        "①②③④⑤⑥⑦⑧⑨".charAt(at),
        `${at * 3}:${between(10, 59)} `,
        "",
      ]
      return `${markers[Math.floor(style * markers.length)]}${text}`
    })
  }

  menu(): string[] {
    const price = pick(["", "", " ($14)", " - 9/10"])
    const dishes = some(2, 5, () => titled(this.say("dishes")) + price)
    return [
      this.say("menus", { n: String(dishes.length) }),
      ...this.items(dishes),
    ]
  }
}

const isTelling = (word: string): boolean => piecesOf(word).some(isDistinctive)

/** As people write a name: without its branch, and now and then shortened, mistyped or in another case. */
export function asWritten({ name }: FilePlace): string {
  const bare =
    name.replace(
      /\s(?:[-–@/]|#\d).*|\s?[(（].*|\s\S+[店점]$| (?:ltd|limited|inc)\.?$/i,
      ""
    ) || name
  const plain = bare === bare.toUpperCase() ? titled(bare) : bare
  const short = plain.replace(
    / (?:restaurant|cafe|bar|kitchen|bakery|grill|bistro)$/i,
    ""
  )
  // The distinctive part alone.
  const words = plain.split(" ")
  const core = words.slice(
    words.findIndex(isTelling),
    words.findLastIndex(isTelling) + 1
  )
  if (chance(0.15) && widthOf(core.join("")) > 5) return core.join(" ")
  if (chance(0.03)) return plain.replace(/(?<=[a-z]{3})[a-z](?=[a-z]{2})/, "")
  if (chance(0.14))
    return chance(0.6) ? plain.toLowerCase() : plain.toUpperCase()
  return chance(0.4) ? short : plain
}

/** The name is mostly the largest text. A neighbour's sign or a label on a map looks as much like a name, but is smaller. */
export function pictureOf(writer: Writer, name?: string): PictureText {
  const texts = [
    ...some(0, 2, () => writer.say("plain").slice(0, 28)),
    ...some(0, 2, () => titled(writer.say("dishes"))),
    ...some(0, 1, () => writer.city),
  ]
  const neighbours = some(0, name ? 3 : 1, () =>
    writer.phrases.names ? writer.say("names") : pick(writer.rivals).name
  )
  const all = [...(name ? [name] : []), ...texts, ...neighbours]
  const lines = shuffled(all).map((words, at) => {
    const text = chance(0.5) ? words.toUpperCase() : words
    const least = words === name ? 0.055 : texts.includes(words) ? 0.03 : 0.02
    const size = Math.min(least * (1 + 1.2 * random()), 0.98 / emsOf(text))
    const width = size * emsOf(text)
    return {
      text,
      x: (1 - width) / 2,
      y: 0.1 + at * 0.09,
      width,
      height: 0.65 * size,
      confidence: 0.95,
    }
  })
  return {
    source: pick(["cover", "upload"] as const),
    width: 720,
    height: 1280,
    lines,
  }
}
