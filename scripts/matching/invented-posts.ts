// Posts put together from the phrases in phrases/. They teach what a caption file lacks: other languages, lists,
// recipes, location tags, pictures, stated positions and the user's whereabouts.
import type { LabelledPost } from "./labelled-posts"
import type { FilePlace } from "./place-file"
import {
  asWritten,
  between,
  chance,
  EMOJI,
  pick,
  pictureOf,
  random,
  readPhrases,
  shuffled,
  some,
  tagOf,
  titled,
  Writer,
} from "./writer"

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
