import type { secret as phoneSecret } from "./secret"
import { storage } from "./storage"

export const secret: typeof phoneSecret = {
  get: (name) => storage.get(`v1/${name}`),
  set: (name, value) => storage.set([[`v1/${name}`, value]]),
  remove: (name) => storage.remove([`v1/${name}`]),
}
