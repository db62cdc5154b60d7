const HAS_NUMBER_FIRST =
  /\b(street|st|road|rd|avenue|ave|lane|ln|drive|dr|way|broadway|place|square|boulevard|blvd|parkway|highway|terrace|court)\.?( [nsew]{1,2}| north| south| east| west)?$|^(rue|avenue|boulevard|place|quai) /i

/** The street with its house number, on the side where its language puts it. */
export function streetLine(street = "", number?: string): string {
  const words = street.split(/[ ,]+/)
  if (!street || !number || words[0] === number || words.at(-1) === number)
    return street
  return HAS_NUMBER_FIRST.test(street)
    ? `${number} ${street}`
    : `${street} ${number}`
}

/** Leaves out the parts that the first line already has after its street. */
export function joinAddress([line = "", ...rest]: (
  string | undefined
)[]): string {
  const [, ...afterStreet] = line.split(",")
  const isSaid = (part: string): boolean =>
    line.endsWith(part) || afterStreet.some((said) => said.includes(part))
  return [line, ...rest.filter((part) => part && !isSaid(part))]
    .filter(Boolean)
    .join(", ")
}
