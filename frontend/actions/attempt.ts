import { messageOf } from "@/api/client"
import { notify } from "@/utils/notify"

/** For an action with no form of its own: a failure shows as a toast. */
export async function attempt(work: () => Promise<unknown>): Promise<void> {
  try {
    await work()
  } catch (error) {
    notify(messageOf(error))
  }
}
