import { fold } from "@pocketlist/contract/fold"

import { squash, wordSet } from "../matching/keys/vocabulary"
import { remembered } from "../remembered"
import { anyWord } from "./any-word"
import type { FileRow } from "./file-rows"

const CLOSED =
  anyWord(`closed, out of business, business not located, no longer, not trading, not operating, inactive,
  ceased, defunct, dissolved, revoked, cancelled, canceled, terminated, deregistered, expired, lapsed, surrendered,
  withdrawn, shut down, demolished, not in business,
  fermé, fermée, fermeture définitive, cessé, cessée, cessation, radié, radiée, inactif,
  cerrado, cerrada, baja, clausurado, clausurada, cancelado, cancelada, cesado, cese, inactivo, inactiva, tancat, fechado, fechada, encerrado, encerrada, baixada, baixado,
  inativo, inativa, chiuso, chiusa, cessato, cessata, geschlossen, abgemeldet, aufgegeben, erloschen, inaktiv,
  gesloten, opgeheven, stängd, nedlagd, upphörd, avregistrerad, lukket, ophørt, stengt, nedlagt, suljettu, lopettanut,
  zamknięty, zamknięte, zamknięta, wykreślony, zavřeno, zrušeno, megszűnt, închis, kapalı, kapandı, tutup, đóng cửa,
  закрыт, закрыто, закрыта, ликвидировано, зачинено, κλειστό, סגור, مغلق,
  폐업, 폐쇄, 말소, 취소, 廃業, 閉店, 閉業, 歇業, 停業, 結業, 解散, 註銷, 撤銷, 廢止, ปิดกิจการ, ปิดถาวร`)
const FOR_NOW =
  anyWord(`temporary, temporarily, now, today, seasonal, season, reopened, re opened, temporairement,
  temporaire, temporalmente, temporal, temporariamente, temporaneamente, vorübergehend, tijdelijk, временно, 임시, 一時, 暫`)

/** Whether a status says that the place has gone. */
export const saysClosed = remembered((status) => {
  const words = fold(status)
  return CLOSED.test(words) && !FOR_NOW.test(words)
})

const NO = wordSet(
  "0 0.0 f n no false non nein nee nei nej não falso faux falsch нет 否"
)
const YES = wordSet(
  "1 1.0 t y x yes true oui ja si sim vrai wahr verdadero да 是"
)

export const saysNo = (cell: string): boolean => NO.has(squash(cell))

/** The dates as numbers that sort, read with the month first and with the day first. An impossible one is NaN. */
function datesIn(cell: string): number[] {
  const parts =
    /^(\d{4})(\d\d)(\d\d)|^(\d{1,4})\D{1,2}(\d\d?)\D{1,2}(\d{1,4})/.exec(cell)
  const [a = 0, b = 0, c = 0] =
    parts?.slice(1).filter(Boolean).map(Number) ?? []
  const date = (year: number, month: number, day: number): number =>
    month >= 1 && month <= 12
      ? Date.UTC(year < 100 ? 2000 + year : year, month - 1, day)
      : NaN
  if (a <= 31 && parts) return [date(c, a, b), date(c, b, a)]
  const only = parts
    ? date(a, b, c)
    : /\d{4}/.test(cell)
      ? Date.parse(cell)
      : NaN
  return [only, only]
}

/** A yes, or a date that has passed: registers give a far one for "not yet". */
export const saysYesByNow = (cell: string): boolean =>
  YES.has(squash(cell)) ||
  saysClosed(cell) ||
  datesIn(cell).some((date) => date <= Date.now())

/** However the two are read, since 03/04 may be in March or in April. */
function isLater(cell: string, other: string): boolean {
  const others = datesIn(other)
  const gaps = datesIn(cell)
    .map((date, order) => date - (others[order] ?? NaN))
    .filter((gap) => !Number.isNaN(gap))
  return gaps.length > 0 && gaps.every((gap) => gap > 0)
}

/** The date on which each place was last found closed. */
async function findClosures(
  rows: AsyncIterable<FileRow>
): Promise<Map<string, string>> {
  const closures = new Map<string, string>()
  for await (const { place, inspection } of rows)
    if (
      place === "closed" &&
      inspection &&
      !isLater(closures.get(inspection.id) ?? "", inspection.date)
    )
      closures.set(inspection.id, inspection.date)
  return closures
}

/** In a list of inspections, a place that has closed still has the rows of those that it passed. Such a list is read twice. */
export async function* withLaterClosures(
  read: () => AsyncIterable<FileRow>
): AsyncGenerator<FileRow> {
  let closures: Map<string, string> | undefined
  for await (const row of read()) {
    const { at, inspection } = row
    const closedOn =
      inspection && (closures ??= await findClosures(read())).get(inspection.id)
    yield closedOn && isLater(closedOn, inspection.date)
      ? { at, place: "closed" }
      : row
  }
}
