import type {
  NotificationPermissionsStatus,
  NotificationResponse,
} from "expo-notifications"
import { Linking, Platform } from "react-native"
import { wishlist } from "@/locales/en/wishlist"
import type { ReminderPermission, Reminders } from "@/types/reminders"
import { once } from "@/utils/memo"

const CHANNEL = "drops"
const ANDROID_12 = 31

async function load() {
  const library = await import("expo-notifications")
  // Without a handler, nothing shows while the app is open.
  library.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  })
  // Android shows its permission prompt only once a channel exists.
  if (Platform.OS === "android") {
    await library.setNotificationChannelAsync(CHANNEL, {
      name: wishlist.channel,
      importance: library.AndroidImportance.HIGH,
    })
  }
  return library
}

/** Android says "denied" whenever notifications are off, even before it has asked. */
function permissionOf({
  granted,
  canAskAgain,
}: NotificationPermissionsStatus): ReminderPermission {
  if (granted) return "granted"
  return canAskAgain ? "undetermined" : "denied"
}

export function createReminders(): Reminders {
  const ready = once(load)
  const needsExactAlarms =
    Platform.OS === "android" && Platform.Version >= ANDROID_12

  return {
    async schedule(identifier, date, title) {
      const library = await ready()
      const type = library.SchedulableTriggerInputTypes.DATE
      await library.scheduleNotificationAsync({
        identifier,
        content: { title, sound: true },
        trigger: { type, date, channelId: CHANNEL },
      })
    },
    cancel: async (id) => (await ready()).cancelScheduledNotificationAsync(id),
    permissionStatus: async () =>
      permissionOf(await (await ready()).getPermissionsAsync()),
    requestPermission: async () =>
      permissionOf(await (await ready()).requestPermissionsAsync()),
    scheduledIds: async () =>
      (await (await ready()).getAllScheduledNotificationsAsync()).map(
        ({ identifier }) => identifier
      ),

    onTap(listener) {
      const subscribing = ready().then((library) => {
        function take(response: NotificationResponse | null): void {
          if (!response) return
          library.clearLastNotificationResponse()
          listener(response.notification.request.identifier)
        }
        take(library.getLastNotificationResponse())
        return library.addNotificationResponseReceivedListener(take)
      })
      return () => void subscribing.then((one) => one.remove())
    },

    caveat: needsExactAlarms ? "exactAlarms" : null,
    openExactAlarmSettings: () =>
      Linking.sendIntent("android.settings.REQUEST_SCHEDULE_EXACT_ALARM"),
  }
}
