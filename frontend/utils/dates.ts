/** The calendar date in the user's zone, as `YYYY-MM-DD`. */
export function dayOf(date: Date): string {
  const pad = (value: number): string => String(value).padStart(2, "0")
  return `${date.getFullYear()}-${pad(date.getMonth() + 1)}-${pad(date.getDate())}`
}

/** Local noon of a calendar date. A bare date would be read as UTC, and show a day early in the west. */
export function noonOf(day: string): Date {
  return new Date(`${day}T12:00:00`)
}

/** A formatter is slow to make and lists show hundreds of dates, so it is made once. It works in UTC, so travel changes nothing. */
function formatter(
  options: Intl.DateTimeFormatOptions
): (day: string) => string {
  let format: Intl.DateTimeFormat | undefined
  return (day) => {
    format ??= new Intl.DateTimeFormat(undefined, {
      ...options,
      timeZone: "UTC",
    })
    return format.format(new Date(day))
  }
}

export const formatDay = formatter({
  day: "numeric",
  month: "short",
  year: "numeric",
})
export const formatWeekday = formatter({ weekday: "short" })
/** Takes a day, or `YYYY-MM`. */
export const formatMonth = formatter({ month: "long", year: "numeric" })

const formatUtcTime = formatter({ hour: "numeric", minute: "2-digit" })

/** The time on the clock of a `YYYY-MM-DDThh:mm:ss`, which names no zone. */
export const formatClock = (time: string): string => formatUtcTime(`${time}Z`)

export function formatAgo(instant: string): string {
  const minutes = Math.floor((Date.now() - Date.parse(instant)) / 60_000)
  if (minutes < 1) return "Just now"
  if (minutes < 60) return `${minutes} min ago`
  if (minutes < 24 * 60) return `${Math.floor(minutes / 60)} h ago`
  return formatDay(dayOf(new Date(instant)))
}
