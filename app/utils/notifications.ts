import * as Notifications from "expo-notifications";
import { Platform } from "react-native";
import type { LocalNotification, NotificationLabels, NotificationTap } from "./notifications.types";
import type { Access, Gate } from "./permissions.types";

const CRITICAL_CHANNEL = "safety";
const OTHER_CHANNEL = "notices";
const BUTTONS = ["navigate", "lock"] as const;

/** Call before the rest, and again when the language changes. Android asks nothing without a channel. */
export async function prepareNotifications(labels: NotificationLabels): Promise<void> {
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });
  if (Platform.OS === "android") {
    const { MAX, HIGH } = Notifications.AndroidImportance;
    const critical = { name: labels.criticalChannel, importance: MAX, enableVibrate: true };
    await Notifications.setNotificationChannelAsync(CRITICAL_CHANNEL, critical);
    const other = { name: labels.otherChannel, importance: HIGH };
    await Notifications.setNotificationChannelAsync(OTHER_CHANNEL, other);
  }
  for (const identifier of BUTTONS) {
    await Notifications.setNotificationCategoryAsync(identifier, [
      { identifier, buttonTitle: labels[identifier], options: { opensAppToForeground: true } },
    ]);
  }
}

async function accessOf(answer: Notifications.NotificationPermissionsStatus): Promise<Access> {
  // Android 13 says "denied" before it has asked.
  if (!answer.granted && answer.canAskAgain) return "unasked";
  if (answer.status !== "granted") return "denied";
  if (Platform.OS !== "android") return "granted";
  // One channel can be switched off alone, and what is posted to it then vanishes.
  const channel = await Notifications.getNotificationChannelAsync(CRITICAL_CHANNEL);
  return channel?.importance === Notifications.AndroidImportance.NONE ? "denied" : "granted";
}

export const notificationGate: Gate = {
  access: () => Notifications.getPermissionsAsync().then(accessOf),
  ask: () => Notifications.requestPermissionsAsync().then(accessOf),
};

async function post(notification: LocalNotification, date: number | null): Promise<void> {
  const { id, title, body, critical, button, data = {} } = notification;
  const channelId = critical ? CRITICAL_CHANNEL : OTHER_CHANNEL;
  const type = Notifications.SchedulableTriggerInputTypes.DATE;
  await Notifications.scheduleNotificationAsync({
    identifier: id,
    content: {
      title,
      body,
      data,
      sound: true,
      interruptionLevel: critical ? "timeSensitive" : "active",
      ...(button && { categoryIdentifier: button }),
    },
    trigger: date === null ? { channelId } : { type, date, channelId },
  });
}

/** Resolves to whether the system shows it. If not, the caller tells the user in the app. */
export async function showNotification(notification: LocalNotification): Promise<boolean> {
  if ((await notificationGate.access()) !== "granted") return false;
  await post(notification, null);
  return true;
}

/** Shows it at `at`, in epoch milliseconds on the phone's clock, even if the app is closed by then. */
export const scheduleNotification = (notification: LocalNotification, at: number): Promise<void> =>
  post(notification, at);

/** Takes it back, whether it is scheduled or already shown. */
export async function cancelNotification(id: string): Promise<void> {
  await Notifications.cancelScheduledNotificationAsync(id);
  await Notifications.dismissNotificationAsync(id);
}

/** The IDs that wait for their time. A phone keeps them from one start of the app to the next. */
export const scheduledNotificationIds = async (): Promise<string[]> =>
  (await Notifications.getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier);

export async function cancelAllNotifications(): Promise<void> {
  await Notifications.cancelAllScheduledNotificationsAsync();
  await Notifications.dismissAllNotificationsAsync();
}

/** Tells of each tap once, also of the one that started the app. */
export function onNotificationTap(listener: (tap: NotificationTap) => void): () => void {
  const take = ({ actionIdentifier, notification }: Notifications.NotificationResponse): void => {
    Notifications.clearLastNotificationResponse();
    const { identifier, content } = notification.request;
    // Android leaves a notification up when one of its buttons is pressed.
    void Notifications.dismissNotificationAsync(identifier);
    listener({
      action: BUTTONS.find((button) => button === actionIdentifier) ?? "open",
      data: content.data ?? {},
    });
  };
  const first = Notifications.getLastNotificationResponse();
  if (first) take(first);
  const subscription = Notifications.addNotificationResponseReceivedListener(take);
  return () => subscription.remove();
}
