/** Cuts a list into runs that have at most that many characters, or that hold one item. */
export function runsOf<T>(
  items: T[],
  characters: number,
  textOf: (item: T) => string = JSON.stringify
): T[][] {
  const runs: T[][] = []
  let room = 0
  for (const item of items) {
    const { length } = textOf(item)
    if (length > room) runs.push([])
    room = (length > room ? characters : room) - length
    runs.at(-1)?.push(item)
  }
  return runs
}
