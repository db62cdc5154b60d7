import {
  createStore,
  delMany,
  get,
  promisifyRequest,
  setMany,
} from "idb-keyval"

import type { Entry, storage as phoneStorage } from "./storage"

const records = createStore("pocketlist-records", "records")

const under = (prefix: string): IDBKeyRange =>
  IDBKeyRange.bound(prefix, `${prefix}\uffff`)

export const storage: typeof phoneStorage = {
  get: async (key) => (await get<string>(key, records)) ?? null,
  set: (entries) => setMany(entries, records),
  remove: (keys) => delMany(keys, records),
  list: (prefix) =>
    records("readonly", async (store) => {
      const [keys, values] = await Promise.all([
        promisifyRequest(store.getAllKeys(under(prefix))),
        promisifyRequest<string[]>(store.getAll(under(prefix))),
      ])
      return keys.map((key, at): Entry => [String(key), values[at] ?? null])
    }),
  values: (prefix) =>
    records("readonly", (store) =>
      promisifyRequest<string[]>(store.getAll(under(prefix)))
    ),
  // Browsers offer locks only on HTTPS and localhost.
  withLock: async (name, work) =>
    navigator.locks ? navigator.locks.request(name, work) : work(),
  onOtherCopyClosed(listener) {
    const tabs = new BroadcastChannel("pocketlist-closing")
    tabs.onmessage = listener
    addEventListener("pagehide", () => tabs.postMessage(null))
  },
}
