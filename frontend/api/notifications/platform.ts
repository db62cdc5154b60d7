import { Push } from "@pocketlist/contract/api/pushes"
import * as BackgroundTask from "expo-background-task"
import * as Notifications from "expo-notifications"
import * as TaskManager from "expo-task-manager"

import { inAppPushes, tellHandlers } from "./in-app"
import type { PushService } from "./push-service"

const TASK = "take-pushes"
const CHANNEL = "friends"
/** The shortest wait that Android allows. Both systems may wait much longer. */
const BACKGROUND_MINUTES = 15

Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: false,
    shouldSetBadge: false,
  }),
})

function open(response: Notifications.NotificationResponse | null): void {
  const push = Push.safeParse(response?.notification.request.content.data).data
  if (!push) return
  Notifications.clearLastNotificationResponse()
  tellHandlers(push, "opened")
}

export const pushService: PushService = {
  async register() {
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: "Friends",
      importance: Notifications.AndroidImportance.HIGH,
    })
    await BackgroundTask.registerTaskAsync(TASK, {
      minimumInterval: BACKGROUND_MINUTES,
    })
    return inAppPushes.register()
  },

  onReceive(handler) {
    const removeHandler = inAppPushes.onReceive(handler)
    const taps = Notifications.addNotificationResponseReceivedListener(open)
    // The tap that started the app came before any listener.
    open(Notifications.getLastNotificationResponse())
    return () => {
      removeHandler()
      taps.remove()
    }
  },

  async unregister() {
    await BackgroundTask.unregisterTaskAsync(TASK)
    await Notifications.dismissAllNotificationsAsync()
  },

  async show(push) {
    if (!(await pushService.isAllowed(false))) return inAppPushes.show(push)
    tellHandlers(push, "arrived")
    await Notifications.scheduleNotificationAsync({
      identifier: push.id,
      content: { title: push.title, body: push.body, data: push },
      trigger: { channelId: CHANNEL },
    })
  },

  async isAllowed(shouldAsk) {
    const { granted, canAskAgain } = await Notifications.getPermissionsAsync()
    if (granted || !shouldAsk || !canAskAgain) return granted
    return (await Notifications.requestPermissionsAsync()).granted
  },

  whileClosed(work) {
    TaskManager.defineTask(TASK, async () => {
      // A push that can't be shown stays on the server, for the open app.
      if (await pushService.isAllowed(false)) await work()
      return BackgroundTask.BackgroundTaskResult.Success
    })
  },
}
