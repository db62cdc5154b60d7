export type Random = {
  random(): number
  chance(share: number): boolean
  between(least: number, most: number): number
  pick<T>(items: readonly T[]): T
  some<T>(least: number, most: number, make: () => T): T[]
  shuffled<T>(items: T[]): T[]
}

/** The same seed gives the same model. */
export function seededRandom(seed: number): Random {
  const random = (): number =>
    (seed = (seed * 48_271) % 0x7fffffff) / 0x7fffffff
  const between = (least: number, most: number): number =>
    least + Math.floor(random() * (most - least + 1))
  return {
    random,
    between,
    chance: (share) => random() < share,
    pick: <T>(items: readonly T[]) => items[between(0, items.length - 1)] as T,
    some: (least, most, make) =>
      Array.from({ length: between(least, most) }, make),
    shuffled: (items) =>
      items
        .map((item) => ({ item, order: random() }))
        .sort((a, b) => a.order - b.order)
        .map(({ item }) => item),
  }
}
