import type { Services } from "../services"

/** Makes simultaneous calls for one key share one run. */
export function sharedWork<T>(): (
  services: Services,
  key: string,
  work: () => Promise<T>
) => Promise<T> {
  const byServer = new WeakMap<Services, Map<string, Promise<T>>>()
  return (services, key, work) => {
    const running = byServer.get(services) ?? new Map<string, Promise<T>>()
    byServer.set(services, running)
    const run = running.get(key) ?? work().finally(() => running.delete(key))
    running.set(key, run)
    return run
  }
}
