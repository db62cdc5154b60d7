import type { Push } from "@pocketlist/contract/api/pushes"

/** Hears of a push when it arrives in the open app, and again if the user opens it. */
export type PushHandler = (push: Push, event: "arrived" | "opened") => void

/** How a platform shows pushes. There is no vendor: the app fetches them from our server. */
export interface PushService {
  /** Gets ready to show pushes, and gives this device's token. */
  register(): Promise<string>
  /** Gives a function that removes the handler. */
  onReceive(handler: PushHandler): () => void
  /** Stops background work, and clears what is on show. */
  unregister(): Promise<void>
  show(push: Push): Promise<void>
  /** Whether the system lets pushes show. With `shouldAsk`, it prompts if it still may. */
  isAllowed(shouldAsk: boolean): Promise<boolean>
  /** Sets the work to run now and then while the app is closed. Call it as the app loads. */
  whileClosed(work: () => Promise<void>): void
}
