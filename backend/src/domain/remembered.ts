import { LRUCache } from "lru-cache"

/** For work on a category, of which a million rows have only a few hundred. */
export function remembered<T extends NonNullable<unknown>>(
  work: (text: string) => T
): (text: string) => T {
  const results = new LRUCache<string, T>({ max: 5000, memoMethod: work })
  return (text) => results.memo(text)
}
