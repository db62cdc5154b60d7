import type { Services } from "../../application/services"
import type { OpenOptions } from "../../infrastructure/postgres/core/open"

/** Opens the stored data, also while a server runs on it, does the work and closes it. */
export type WithServices = (
  work: (services: Services) => Promise<void>,
  options?: OpenOptions
) => Promise<void>
