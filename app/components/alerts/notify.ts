import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Alert } from "@svr/domain/alerts";
import pLimit from "p-limit";
import { currentFormat } from "utils/format";
import { pointOf } from "utils/goal";
import * as notifications from "utils/notifications";
import type { NotificationButton } from "utils/notifications.types";
import { leadOf } from "./actions";
import { circumstancesOf, titleOf, wordsFor } from "./describe";

const TOPIC = "alert-";
/** The event stream and the background check can bring the same alert at the same time. */
const inTurn = pLimit(1);

/**
 * A newer alert takes the place of one like it. The phone keeps the ID of the last one that it has
 * shown under this key, so that the app and the background check never both show it.
 */
export const topicOf = ({ vehicleId, type }: Alert): string => `${TOPIC}${vehicleId}-${type}`;

function buttonFor(alert: Alert): NotificationButton | undefined {
  if (alert.type === "left_open") return "lock";
  return alert.severity === "critical" && pointOf(alert) ? "navigate" : undefined;
}

async function notifyUnlessShown(alert: Alert): Promise<boolean> {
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

/** Resolves to whether the system has shown the alert, now or earlier. */
export const notifyOnce = (alert: Alert): Promise<boolean> => inTurn(notifyUnlessShown, alert);

/** Takes back an alert's notification, unless a newer one has taken its place. */
export const withdrawNotification = (topic: string, alertId: string | null): Promise<void> =>
  inTurn(async () => {
    if ((await AsyncStorage.getItem(topic)) === alertId)
      await notifications.cancelNotification(topic);
  });

const storedTopics = async (): Promise<string[]> =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(TOPIC));

/** The ID of the last alert that was shown, by its topic. */
export const notifiedAlerts = async (): Promise<Map<string, string | null>> =>
  new Map(await AsyncStorage.multiGet(await storedTopics()));

/** For sign-out: nothing of the account may stay on the phone. */
export const forgetNotifications = (): Promise<void> =>
  inTurn(async () => {
    await notifications.cancelAllNotifications();
    await AsyncStorage.multiRemove(await storedTopics());
  });
