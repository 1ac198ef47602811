import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Alert } from "@svr/domain/alerts";
import { currentFormat } from "utils/format";
import { pointOf } from "utils/goal";
import * as notifications from "utils/notifications";
import type { NotificationButton } from "utils/notifications.types";
import { leadOf } from "./actions";
import { circumstancesOf, titleOf, wordsFor } from "./describe";

const TOPIC = "alert-";

/**
 * A newer alert takes the place of one like it. The phone keeps the ID of the last one that it has
 * shown under this key, so that the app and the background check never both show it.
 */
export const topicOf = ({ vehicleId, type }: Alert): string => `${TOPIC}${vehicleId}-${type}`;

function buttonFor(alert: Alert): NotificationButton | undefined {
  if (alert.type === "left_open") return "lock";
  return alert.severity === "critical" && pointOf(alert) ? "navigate" : undefined;
}

/** Resolves to whether the system has shown the alert, now or earlier. */
export async function notifyOnce(alert: Alert): Promise<boolean> {
  const id = topicOf(alert);
  // IDs rise.
  if (alert.id <= ((await AsyncStorage.getItem(id)) ?? "")) return true;
  const format = currentFormat();
  const summary = `${alert.vehicleName} · ${circumstancesOf(alert, format)}`;
  const isShown = await notifications.showNotification({
    id,
    title: titleOf(alert, format),
    body: [summary, wordsFor(alert).detail].filter(Boolean).join("\n"),
    critical: alert.severity === "critical",
    button: buttonFor(alert),
    data: { alert: leadOf(alert) },
  });
  if (isShown) await AsyncStorage.setItem(id, alert.id);
  return isShown;
}

export async function withdrawNotification(alert: Alert): Promise<void> {
  const id = topicOf(alert);
  if ((await AsyncStorage.getItem(id)) === alert.id) await notifications.cancelNotification(id);
}

/** For sign-out: nothing of the account may stay on the phone. */
export async function forgetNotifications(): Promise<void> {
  await notifications.cancelAllNotifications();
  const keys = await AsyncStorage.getAllKeys();
  await AsyncStorage.multiRemove(keys.filter((key) => key.startsWith(TOPIC)));
}
