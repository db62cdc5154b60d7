import { type Caption, letterAt, type Span } from "./caption"

/** The ways in which writers set a name apart. */
export type PhraseKind =
  "pin" | "listed" | "handle" | "introduced" | "bracket" | "hashtag"

export type Phrase = Span & {
  kind: PhraseKind
  written: string
  rawStart: number
}

const NAME_LABELS =
  "restaurant|place|spot|venue|name|where|location|address|店名|店家|餐廳|餐厅|お店|店舗名?|상호명?|가게|식당|장소|매장명?|위치|ชื่อร้าน|พิกัด"
const ADDRESS_LABELS =
  "address|addr|地址|住所|所在地|주소|위치|ที่อยู่|ที่ตั้ง|พิกัด"
const LABEL_END = String.raw`[ \t]{0,3}[:：｜|】\]–-]`
const PIN = String.raw`[📍📌🏠🏡]\uFE0F?`
const REST_OF_LINE = String.raw`[^\n#\p{Extended_Pictographic}]{1,160}`
const CAPITALISED = String.raw`\p{Lu}[\p{L}\p{M}\d'’]{0,30}`
const JOINER = "&|and|of|the|de|da|do|del|la|n"
const PROPER_NAME = String.raw`${CAPITALISED}(?: (?:(?:${JOINER}) )?${CAPITALISED}){0,6}`

const pattern = (source: string, flags = ""): RegExp =>
  new RegExp(source, `dgu${flags}`)

const PATTERNS: [PhraseKind, RegExp][] = [
  [
    "pin",
    pattern(
      String.raw`(?:(?:${PIN}\s{0,3})?(?<!\p{L})(?:${NAME_LABELS})${LABEL_END}|${PIN})[\s:：]{0,4}(${REST_OF_LINE})`,
      "i"
    ),
  ],
  ["pin", pattern(String.raw`(?<=^|\s)ร้าน ?(\S{2,60})`)],
  [
    "listed",
    pattern(
      String.raw`(?:(?<=^|\s)#?\d{1,2}(?:[.)] |[、）]|\.(?=\D))|\d\uFE0F?\u20E3|[①-⑳]|^[-•*・▪]) {0,3}((?:(?! \d{1,2}[.)] )[^\n#①-⑳\p{Extended_Pictographic}]){1,80})`,
      "m"
    ),
  ],
  [
    "handle",
    pattern(
      String.raw`(?<![\w.])@(${PROPER_NAME}(?![\w]|\.\w)|[\p{L}\p{M}\d_.'’]{2,40})`
    ),
  ],
  [
    "introduced",
    pattern(
      String.raw`\b(?:[Aa]t|AT|[Cc]alled|[Vv]isit(?:ed|ing)?|[Tt]ried|[Cc]heck out|[Tt]rying|from|chez|(?:went|[Hh]ead|over|[Gg]o|[Rr]un) to) (?:the )?[#@]?(${PROPER_NAME}|(?<=#)\w{4,40})`
    ),
  ],
  [
    "bracket",
    pattern(
      String.raw`[【「『《〈[<▷▶“"(（]([^\n【「『《〈[<▷▶“(（】」』》〉\]>◁◀”")）]{1,60})[】」』》〉\]>◁◀”")）]`
    ),
  ],
  ["hashtag", pattern(String.raw`[#＃]([\p{L}\p{M}\d_]{2,60})`)],
]

export function phraseAt(
  caption: Caption,
  kind: PhraseKind,
  [from, to]: [number, number]
): Phrase {
  return {
    kind,
    start: letterAt(caption, from),
    end: letterAt(caption, to),
    rawStart: from,
    written: caption.raw.slice(from, to).trim(),
  }
}

export function phrasesOf(caption: Caption): Phrase[] {
  return PATTERNS.flatMap(([kind, regex]) =>
    [...caption.raw.matchAll(regex)].map((found) =>
      phraseAt(caption, kind, found.indices?.[1] ?? [0, 0])
    )
  ).filter(({ start, end }) => end > start)
}

const LABELLED_ADDRESS = new RegExp(
  String.raw`(?:${ADDRESS_LABELS})${LABEL_END} {0,3}(${REST_OF_LINE})`,
  "iu"
)

export const labelledAddress = (caption: Caption): string | undefined =>
  LABELLED_ADDRESS.exec(caption.raw)?.[1]?.trim()

const STREET =
  "(?:[Ss]t|[Ss]treet|[Aa]ve|[Aa]venue|[Rr]d|[Rr]oad|[Bb]lvd|Boulevard|Lane)"
/** As in "on West 23rd" and "on St Clair". */
const BEFORE_STREET = String.raw`(?:the |(?:[NSEW]|North|South|East|West|St|Saint)\.? )`
const STREET_NAMED = new RegExp(
  String.raw`\b(?:on|off) ${BEFORE_STREET}?(?!${BEFORE_STREET})(\p{Lu}\p{L}{2,30})|(\p{Lu}\p{L}{2,30}) (?=\p{Lu})${STREET}\b|\b(\d{1,3})(?:st|nd|rd|th) ${STREET}\b`,
  "gu"
)

/** The words that may be a street's name, as in "on Ossington", "Mill Lane" and "23rd St". */
export const streetsNamed = ({ raw }: Caption): string[] =>
  [...raw.matchAll(STREET_NAMED)].map(
    ([, after, before, ordinal = ""]) => after ?? before ?? ordinal
  )

const STREET_AFTER_NUMBER = pattern(
  String.raw`\b\d{1,5}[A-Za-z]? ((?:\p{Lu}[\p{L}.'’]{0,30} ){1,3}${STREET})\b`
)

/** Where a street's name follows a house number. */
export const streetSpans = (caption: Caption): Span[] =>
  [...caption.raw.matchAll(STREET_AFTER_NUMBER)].map((found) => {
    const [from, to] = found.indices?.[1] ?? [0, 0]
    return { start: letterAt(caption, from), end: letterAt(caption, to) }
  })
