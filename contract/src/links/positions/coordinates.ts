import { Latitude, Longitude } from "../../fields"
import type { Point } from "../../geo"

/** A position, and where in a text it is written. */
export type WrittenPoint = Point & { start: number; end: number }

type Form = [pattern: RegExp, read: (parts: string[]) => Point | undefined]

/** Coordinates come as numbers or as text, and 0, 0 is how pages and links say that they have none. */
export function positionOf(lat: unknown, lng: unknown): Point | undefined {
  const toNumber = (value: unknown): unknown =>
    typeof value === "string" && value.trim()
      ? Number(value.replace(",", "."))
      : value
  const north = Latitude.safeParse(toNumber(lat)).data
  const east = Longitude.safeParse(toNumber(lng)).data
  if (north === undefined || east === undefined) return undefined
  return north === 0 && east === 0 ? undefined : { lat: north, lng: east }
}

/** One spelling of each mark, in a text of the same length. */
function withPlainMarks(text: string): string {
  return text
    .replace(/[！-～\u00a0\u202f\u3000]/g, (wide) => wide.normalize("NFKC"))
    .replace(/[−–]/g, "-")
    .replace(/[º˚度]/g, "°")
    .replace(/[′’´分]/g, "'")
    .replace(/[″”秒]/g, '"')
}

const FRACTION = String.raw`[.,]\d{1,20}`
const MINUTES = String.raw`-?\d{1,3}(?: ?° ?| )[0-5]?\d`
const DECIMAL = String.raw`-?\d{1,3}[.,]\d{3,20}(?: ?°)?`
// Whole minutes and two decimals are left out: they may be a kilometre off.
const IN_PARTS = [
  String.raw`${MINUTES}(?: ?' ?| )[0-5]?\d(?:${FRACTION})?(?: ?(?:''|"))?`,
  `${MINUTES}${FRACTION}(?: ?')?`,
]
const CURRENCY = "[$€£¥₩₹฿₫₱円元원%]"
const BEFORE = String.raw`(?<![\w-]|\d[.,:]|${CURRENCY} ?)`
const AFTER = String.raw`(?!\w|[.,]\d| ?${CURRENCY}(?!\d|\$))`
const GAP = String.raw`\s{0,3}[,;/、|]?\s{0,3}`
const COMPASS = "[NSEW]|[北南][緯纬]|[東东西][経經经]"
const AXIS = String.raw`(lat(?:itude?)?|l(?:ng|on(?:g(?:itude?)?)?)|[緯纬経經经]°|[위경]도)[\s.:="]{0,4}`
const LATITUDE = /^(?:[NS北南緯纬위]|lat)/i
const CUE = String.raw`(?:gps|[ck]oord\S{0,8}|座標|坐[標标]|좌표|พิกัด)\W{0,3}`

function degreesOf(angle: string, compass = ""): number {
  const size = (angle.match(/\d+(?:[.,]\d+)?/g) ?? []).reduce(
    (sum, part, at) => sum + Number(part.replace(",", ".")) / 60 ** at,
    0
  )
  return angle.startsWith("-") || /^[SW南西]/i.test(compass) ? -size : size
}

/** Two angles in either order, each after the compass point or the name of its axis. */
function readNamed([axis = "", angle = "", otherAxis = "", other = ""]: (
  string | undefined
)[]): Point | undefined {
  if (LATITUDE.test(axis) === LATITUDE.test(otherAxis)) return undefined
  const [first, second] = [degreesOf(angle, axis), degreesOf(other, otherAxis)]
  return LATITUDE.test(axis)
    ? positionOf(first, second)
    : positionOf(second, first)
}

/** Latitude comes first, unless the first angle is too large for one. */
function readPair(angles: string[]): Point | undefined {
  const [first, second] = angles.map((angle) => degreesOf(angle))
  return positionOf(first, second) ?? positionOf(second, first)
}

const areMarked = (angles: string[]): boolean =>
  angles.every((angle) => angle.includes("°"))

/** Prices have up to three digits after their mark, and months have a year there. */
function readDecimals([cue, ...angles]: string[]): Point | undefined {
  const all = (form: RegExp): boolean => angles.every((a) => form.test(a))
  const any = (form: RegExp): boolean => angles.some((a) => form.test(a))
  const isPosition =
    cue ||
    areMarked(angles) ||
    any(/\d{5}/) ||
    (all(/\d{4}/) && !all(/\D(?:19|20)\d\d$/)) ||
    (any(/^-/) && all(/\.\d\d[1-9]/))
  return isPosition && !any(/^0\d/) ? readPair(angles) : undefined
}

const pattern = (source: string): RegExp =>
  new RegExp(BEFORE + source + AFTER, "gi")

const FORMS: Form[] = [
  ...[...IN_PARTS, DECIMAL].flatMap((angle): Form[] => [
    [
      pattern(`(${angle}) ?([NSEW])${GAP}(${angle}) ?([NSEW])`),
      ([first, axis, other, otherAxis]) =>
        readNamed([axis, first, otherAxis, other]),
    ],
    [
      pattern(`(${COMPASS}):? ?(${angle})${GAP}(${COMPASS}):? ?(${angle})`),
      readNamed,
    ],
  ]),
  [pattern(`${AXIS}(${DECIMAL})"?${GAP}"?${AXIS}(${DECIMAL})`), readNamed],
  ...IN_PARTS.map((angle): Form => [
    pattern(`(${angle})(?!\\d)${GAP}(${angle})`),
    (angles) => (areMarked(angles) ? readPair(angles) : undefined),
  ]),
  [
    pattern(String.raw`(${CUE})?(${DECIMAL})(?![\d-])${GAP}\+?(${DECIMAL})`),
    readDecimals,
  ],
]

/** Coordinates in decimals or in degrees, minutes and seconds. One pair may be found in two forms. */
export function findCoordinates(text: string): WrittenPoint[] {
  const plain = withPlainMarks(text)
  // Nearly every caption ends here, at a fraction of the cost.
  if (!/\d[.,]\d{3}|\d ?° ?\d|\d \d\d?[ .,]\d/.test(plain)) return []
  return FORMS.flatMap(([form, read]) =>
    [...plain.matchAll(form)].flatMap((found) => {
      const point = read(found.slice(1))
      const start = found.index
      return point ? { ...point, start, end: start + found[0].length } : []
    })
  )
}
