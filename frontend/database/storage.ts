import AsyncStorage from "@react-native-async-storage/async-storage"

export type Entry = readonly [key: string, value: string | null]

// The tables are read side by side, and share one listing of the keys.
let allKeys: Promise<readonly string[]> | undefined

async function list(prefix: string): Promise<readonly Entry[]> {
  allKeys ??= AsyncStorage.getAllKeys().finally(() => (allKeys = undefined))
  const matching = (await allKeys).filter((key) => key.startsWith(prefix))
  return matching.length > 0 ? AsyncStorage.multiGet(matching) : []
}

/** Only a single key's write is atomic: a kill can cut a longer list anywhere. */
export const storage = {
  get: (key: string): Promise<string | null> => AsyncStorage.getItem(key),
  set: (entries: [string, string][]): Promise<void> =>
    AsyncStorage.multiSet(entries),
  remove: (keys: string[]): Promise<void> => AsyncStorage.multiRemove(keys),
  list,
  /** As `list`, for values that hold their own id. */
  values: async (prefix: string): Promise<(string | null)[]> =>
    (await list(prefix)).map(([, value]) => value),
  /** Keeps other copies of the app from work of the same name meanwhile. A phone runs only one. */
  withLock: <T>(_name: string, work: () => Promise<T>): Promise<T> => work(),
  onOtherCopyClosed: (_listener: () => void): void => {},
}
