/** The later of two ISO times in UTC, which sort as text. */
export const latest = (a = "", b = ""): string => (a > b ? a : b)

/** Takes the defined values of the fields that the row has. */
export function withChanges<T extends object>(row: T, fields: Partial<T>): T {
  const changes = Object.entries(fields).filter(
    ([name, value]) => value !== undefined && name in row
  )
  return { ...row, ...Object.fromEntries(changes) }
}

/** The fields of `now` that were different before, or undefined if there are none. */
export function changedFields<T extends object>(
  now: T,
  before: NoInfer<T>
): Partial<T> | undefined {
  const changes = Object.entries(now).filter(
    ([name, value]) =>
      JSON.stringify(value) !== JSON.stringify(before[name as keyof T])
  )
  return changes[0] && (Object.fromEntries(changes) as Partial<T>)
}
