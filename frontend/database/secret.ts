import * as SecureStore from "expo-secure-store"

const PREFIX = "pocketlist.v1."
// The background task reads the token while the phone is locked.
const OPTIONS = {
  keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
}

export const secret = {
  get: (name: string): Promise<string | null> =>
    SecureStore.getItemAsync(PREFIX + name, OPTIONS),
  set: (name: string, value: string): Promise<void> =>
    SecureStore.setItemAsync(PREFIX + name, value, OPTIONS),
  remove: (name: string): Promise<void> =>
    SecureStore.deleteItemAsync(PREFIX + name, OPTIONS),
}
