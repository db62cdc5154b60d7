import { Converter, type ConverterFunction } from "opencc-js/t2cn"

/** Raise it whenever a text folds differently: stored search keys are then rebuilt. */
export const FOLD_VERSION = 2

const APOSTROPHES = /['`´ʹʻʼʾʿ‘’′＇׳״]/g
const TRADE_MARKS = /[™®©℠]/g
/** With Hebrew and Arabic vowel points, the hamza, the Indic nukta and the strokes that lengthen a sound or a word. */
const ACCENTS_AND_INVISIBLES =
  /[\u0300-\u036f\u0591-\u05bd\u05bf\u05c1\u05c2\u05c7\u064b-\u065f\u0670\u093c\u09bc\u0a3c\u20d0-\u20ff\ufe00-\ufe0f]|\p{Cf}|[ー\u0621\u0640]/gu
const SEPARATORS = /[^\p{L}\p{M}\p{N}]+/gu
const KATAKANA = /[ァ-ヶ]/g
const KATAKANA_TO_HIRAGANA = -0x60
/** らあめん is ラーメン, whose long mark is dropped too. */
const LONG_A = /([かさたなはまやらわがざだばぱ])あ+/g

/** Each letter, followed by what people type for it on a keyboard that lacks it or in another part of a word. */
const LETTER_FORMS = [
  "ßss æae œoe øo đd ðd þth łl ıi ħh əe ŋn ŧt ɛe ɔo ɓb ɗd ƙk",
  "ςσ ґг єе іи әа ғг қк ңн өо ұу үу һх",
  "ךכ םמ ןנ ףפ ץצ װוו ױוי ײיי",
  "ٱا ةه ۃه ەه ہه ھه ىي یي ےي کك ڤف",
  "\u0901\u0902",
  "ぁあ ぃい ぅう ぇえ ぉお ゕか ゖけ 髙高 﨑崎",
].flatMap((script) => script.split(" "))
/** Arabic, Persian, Devanagari, Bengali, Thai, Lao, Burmese and Khmer. */
const ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xe50, 0xed0, 0x1040, 0x17e0]
const DIGIT_FORMS = ZEROS.flatMap((zero) =>
  Array.from({ length: 10 }, (_, n) => String.fromCharCode(zero + n) + n)
)

/** Each character's one stored form. Han characters join as they are met. */
const variants = new Map(
  [...LETTER_FORMS, ...DIGIT_FORMS].map((pair) => [
    pair.slice(0, 1),
    pair.slice(1),
  ])
)
const HAS_VARIANTS = new RegExp(
  `[${[...variants.keys()].join("")}\u3400-\u9fff]`,
  "g"
)
let simplify: ConverterFunction | undefined

function variantOf(character: string): string {
  let variant = variants.get(character)
  if (variant === undefined) {
    simplify ??= Converter({ from: "jp", to: "cn" })
    // Twice, since a Simplified form may also be the Japanese form of another character.
    const simplified = simplify(simplify(character))
    // A form outside the basic plane is one that nobody types.
    variant = simplified.length === 1 ? simplified : character
    variants.set(character, variant)
  }
  return variant
}

const toHiragana = (kana: string): string =>
  String.fromCharCode(kana.charCodeAt(0) + KATAKANA_TO_HIRAGANA)

const unify = (text: string): string =>
  text
    .replace(APOSTROPHES, "")
    .replace(TRADE_MARKS, " ")
    .normalize("NFKD")
    .toLowerCase()
    .replace(ACCENTS_AND_INVISIBLES, "")
    .normalize("NFC")
    .replace(KATAKANA, toHiragana)
    .replace(HAS_VARIANTS, variantOf)

/** A mark, a Hangul vowel or ending, or half a character: its form depends on its neighbours. */
const DEPENDENT = /^[\p{M}\p{Cs}\u1160-\u11ff]/u
const forms = new Array<string | null | undefined>(0x10000)

function formOf(character: string): string | null {
  const form = unify(character)
  return DEPENDENT.test(form) ? null : form.replace(SEPARATORS, " ")
}

/** Character by character where that gives the same, since each is then worked out only once. */
function unifiedWords(text: string): string {
  let words = ""
  for (let at = 0; at < text.length; at++) {
    const code = text.charCodeAt(at)
    let form = forms[code]
    if (form === undefined) form = forms[code] = formOf(text.charAt(at))
    if (form === null) return unify(text).replace(SEPARATORS, " ")
    words += form
  }
  return words.includes("  ") ? words.replace(/ +/g, " ") : words
}

/**
 * Text as search compares it: lower case, without accents or apostrophes, with width and script variants
 * unified, and its words separated by single spaces. Stored search keys depend on it.
 */
export function fold(text: string): string {
  const words = unifiedWords(text).trim()
  return words.includes("あ") ? words.replace(LONG_A, "$1") : words
}
