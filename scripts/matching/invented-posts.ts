// Posts put together from the phrases in phrases/. They teach what a caption file lacks: other languages, lists,
// recipes, location tags, pictures, stated positions and the user's whereabouts.
import { readdirSync, readFileSync } from "node:fs"

import {
  isDistinctive,
  piecesOf,
} from "../../backend/src/domain/matching/keys/spellings"
import { widthOf } from "../../backend/src/domain/matching/keys/vocabulary"
import { emsOf } from "../../backend/src/domain/pictures/rows"
import type { PictureText } from "../../contract/src/api/pictures"
import type { LabelledPost } from "./labelled-posts"
import type { FilePlace } from "./place-file"
import { seededRandom } from "./random"

type Phrases = Record<string, string[] | undefined>

const { random, pick, chance, some, between, shuffled } = seededRandom(7)

const EMOJI = [..."😍🔥🤤✨🍜🍕🥐👀😋🍣☕"]
const PEOPLE =
  "Maya|Tom Okafor|Priya|Luis|Hannah Wells|Kenji|Sam|Dalia Haddad".split("|")
const CREATORS =
  "maya.eats|hungryinthecity|tomokafor|bitesbypriya|luis_92|hannahwells|thefoodiediaries|kenji.k|forkandwander".split(
    "|"
  )

function readPhrases(): Phrases[] {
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

const titled = (text: string): string =>
  text
    .toLowerCase()
    .replace(/(?<=^| )\p{Ll}/gu, (letter) => letter.toUpperCase())

const tagOf = (text: string): string =>
  (chance(0.25) ? titled(text) : text.toLowerCase())
    .normalize("NFD")
    .replace(/[\u0300-\u036f]|[^\p{L}\p{M}\d]/gu, "")
    .normalize("NFC")

/** Writes in one language, about one city. */
class Writer {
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
function asWritten({ name }: FilePlace): string {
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
function pictureOf(writer: Writer, name?: string): PictureText {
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

const joined = (lines: string[]): string =>
  lines.filter(Boolean).join(pick(["\n", "\n", "\n\n", "  ", " "]))

function aboutOne(
  writer: Writer,
  place: FilePlace,
  name: string
): LabelledPost["fields"] {
  const { address } = place
  const isLatin = /^[ -ỿ]+$/.test(name)
  const account = isLatin
    ? pick([writer.handle(name), writer.handle(name), `@${name}`])
    : name
  const where =
    address &&
    pick([
      `📍${address}`,
      address,
      `${writer.say("addressLabels")}: ${address}`,
    ])
  const fields: LabelledPost["fields"] = {}
  const [opening, closing, tags]: [string[], string[], string[]] = [[], [], []]
  const sentence = (text: string): number =>
    opening.push(writer.say("naming", { name: text }))
  const pin = (text: string): number =>
    closing.push(
      pick(["📍", "📍 ", "📍 ", "📌 ", "📍: ", "🏠"]) +
        text +
        pick([
          "",
          "",
          `, ${writer.city}`,
          `, ${address}`,
          `\n${address}`,
          ` - ${address}`,
          ` (${writer.city})`,
          ` ${address}`,
          ` ${writer.city}`,
          ` | ${address}`,
        ])
    )
  const ways = [
    ...[
      name,
      name,
      pick([name, name, `“${name}”`, `«${name}»`]),
      account,
      `#${tagOf(name)}`,
    ].map((text) => () => sentence(text)),
    ...[name, name, name, account].map((text) => () => pin(text)),
    () =>
      closing.push(
        `${pick(["", "📍", pick(EMOJI)])}${writer.say("labels")}${isLatin ? ": " : pick(["：", "｜", " : "])}${name}`,
        where
      ),
    () =>
      closing.push(
        pick([name, account, `【${name}】`, `${pick(EMOJI)} ${name}`]),
        where
      ),
    () => closing.push(account),
    () => tags.push(name),
    () =>
      (fields.title = pick([
        `${name} | ${writer.city}`,
        `${writer.say("plain")} | ${name}`,
        `${name} - ${writer.say("plain")}`,
        writer.say("naming", { name }),
      ])),
    () =>
      Object.assign(
        fields,
        pick([
          { location_tag: name },
          { place: { name, address } },
          { place: { name, lat: place.lat + random() / 2000, lng: place.lng } },
          {
            screen_text: joined([
              ...writer.prose(1),
              pick([name, `📍${name}`]),
            ]),
          },
          {
            transcript: [
              ...writer.prose(2),
              writer.say("naming", { name }),
              ...writer.prose(3),
            ].join(" "),
          },
          { pictures: [pictureOf(writer, name)] },
          { pictures: [pictureOf(writer, name)] },
        ])
      ),
  ]
  if (chance(0.05))
    return {
      description: pick([
        name,
        name,
        account,
        `${name}, ${writer.city}`,
        `📍 ${name}\n${address}`,
      ]),
    }
  if (chance(0.06)) return { pictures: [pictureOf(writer, name)] }
  if (chance(0.08)) ways.at(-1)?.()
  else for (const way of shuffled(ways).slice(0, between(1, 2))) way()
  if (chance(0.15)) tags.push(name)
  if (closing.length === 0 && chance(0.3))
    closing.push(pick([where, `📍${writer.city}`]))
  const extras = [
    ...(chance(0.2) ? writer.menu() : []),
    chance(0.2) ? writer.say("credits") : "",
  ]
  const body = [...writer.prose(1), ...opening, ...writer.prose(2), ...extras]
  const description = joined([
    ...(chance(0.2) ? [...closing, ...body] : [...body, ...closing]),
    writer.tags(...tags),
  ])
  return { ...fields, description }
}

function aboutSeveral(
  writer: Writer,
  places: FilePlace[],
  names: string[]
): LabelledPost["fields"] {
  const [form, remark, isPinned] = [random(), random(), chance(0.3)]
  const texts = places.map(({ address }, at) => {
    const name = names[at] ?? ""
    const handle =
      /^[ -ỿ]+$/.test(name) && chance(0.85) ? writer.handle(name) : name
    const dish = titled(writer.say("dishes"))
    const leading = [
      name,
      name,
      name,
      handle,
      handle,
      `${name} - ${dish}`,
      `${name}: ${writer.say("plain")}`,
      `${name}, ${address}`,
      `${name} ${address}`,
      `${name}\n${address}`,
      `${name} (${writer.city})`,
      `${name} ${handle}`,
      `${handle} ${dish.toLowerCase()}`,
    ]
    const forms = isPinned
      ? leading
      : [
          ...leading,
          `${dish} 📍${name}`,
          `${dish} @ ${name}`,
          `${name}\n📍${address}`,
          `${name} (📍${writer.city})`,
        ]
    const remarks = ["", "", "", `\n${writer.say("plain")}`, `\n🌟 ${dish}`]
    return `${forms[Math.floor(form * forms.length)]}${remarks[Math.floor(remark * remarks.length)]}`
  })
  const items = isPinned
    ? texts.map((text) => `📍 ${text}`)
    : writer.items(texts)
  if (/^\d+:/.test(items[0] ?? "")) {
    if (chance(0.7)) items.unshift("0:00 Intro")
    if (chance(0.5)) items.push(`24:10 ${pick(["Outro", "Final Thoughts"])}`)
  }
  const lines = [
    writer.say("lists", { n: String(places.length) }),
    ...writer.prose(1),
    ...items,
    ...writer.prose(1),
    chance(0.3) ? writer.say("credits") : "",
    writer.tags(),
  ]
  const isMarked = /^[^\p{L}]/u.test(items[0] ?? "")
  return {
    description: lines
      .slice(Number(chance(0.15)))
      .join(isMarked ? pick(["\n", "\n", "\n\n", "  ", " "]) : "\n"),
  }
}

function aboutNone(writer: Writer): LabelledPost["fields"] {
  if (chance(0.28)) return { pictures: [pictureOf(writer)] }
  const ingredients = [
    writer.say("ingredientHeads"),
    ...writer.items(some(2, 6, () => writer.say("ingredients"))),
  ]
  const lines = chance(0.4)
    ? [writer.say("recipes"), ...(chance(0.6) ? ingredients : [])]
    : [
        writer.say(chance(0.2) ? "lists" : "plain"),
        ...writer.prose(2),
        ...(chance(0.1) ? writer.menu() : []),
        chance(0.1) ? `📍${writer.city}` : "",
      ]
  return {
    description: joined([
      ...lines,
      chance(0.2) ? writer.say("credits") : "",
      writer.tags(),
    ]),
  }
}

/** Gives the posts, and the places that were invented for languages that the place file has few names in. */
export function inventPosts(
  known: FilePlace[],
  count: number,
  cityCalled: (name: string) => { lat: number; lng: number } | undefined
): { posts: LabelledPost[]; places: FilePlace[] } {
  const languages = readPhrases()
  const shares = languages.reduce((sum, { share }) => sum + Number(share), 0)
  const rivals = known.filter(({ name }) => /^[\w' ]{4,20}$/.test(name))
  const invented: FilePlace[] = []
  const posts = languages.flatMap((phrases) => {
    const byCountry = (phrases.countries ?? [])
      .map((code) => known.filter(({ country }) => country === code))
      .filter(({ length }) => length > 50)
    return Array.from(
      { length: (count * Number(phrases.share)) / shares },
      (): LabelledPost => {
        const writer = new Writer(phrases, rivals)
        const real =
          byCountry.length && (!phrases.names || chance(0.25))
            ? pick(byCountry)
            : undefined
        const first = real && pick(real)
        writer.city = first ? (first.area ?? "") : writer.city
        if (real && !phrases.names)
          writer.rivals = some(40, 40, () => pick(real))
            .filter(({ area }) => area === first?.area)
            .concat(pick(real))
            .map((rival) => ({ ...rival, name: asWritten(rival) }))
        function nextPlace(): FilePlace {
          if (real)
            return (
              some(30, 30, () => pick(real)).find(
                ({ area }) => area === first?.area
              ) ?? pick(real)
            )
          const { lat = 0, lng = 0 } = cityCalled(writer.city) ?? {}
          const place = {
            ...pick(rivals),
            id: `invented-${invented.length}`,
            name: writer.say("names"),
            alt_names: [],
            address: writer.say("addresses"),
            area: writer.city,
            lat: lat + random() / 20,
            lng: lng + random() / 20,
            instagram: null,
          }
          invented.push(place)
          return place
        }
        const kind = random()
        const places =
          kind < 0.18
            ? []
            : [
                first ?? nextPlace(),
                ...(kind < 0.32 ? some(1, pick([2, 6]), nextPlace) : []),
              ]
        const names = places.map(asWritten)
        const [place] = places
        writer.street =
          /^\d+ (\D+?)(?:,|$)/.exec(titled(place?.address ?? ""))?.[1] ??
          "Friday"
        const post: LabelledPost = {
          id: "invented",
          source: "invented",
          set: "invented",
          fields: {},
          names: names.map((name) => [name]),
          accept: places.map(({ id }) => id),
        }
        if (!place) post.fields = aboutNone(writer)
        else if (places.length > 1)
          post.fields = aboutSeveral(writer, places, names)
        else if (place.address && chance(0.05))
          Object.assign(post, {
            names: [],
            fields: {
              description: joined([
                ...writer.prose(1),
                pick(["📍 ", ""]) + place.address,
              ]),
            },
          })
        else if (place.instagram)
          Object.assign(post, {
            names: [[place.instagram]],
            fields: {
              description: writer.say("naming", {
                name: `@${place.instagram}`,
              }),
            },
          })
        else post.fields = aboutOne(writer, place, names[0] ?? "")
        post.fields.author = writer.author
        const around = place && chance(0.75) ? place : pick(known)
        if (chance(0.5))
          post.whereabouts = {
            lat: around.lat + random() / 10 - 0.05,
            lng: around.lng + random() / 10 - 0.05,
          }
        if (chance(0.04)) post.saved = post.accept
        return post
      }
    )
  })
  return { posts, places: invented }
}
