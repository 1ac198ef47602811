import { isWorthNotifying } from "@svr/domain/alerts";
import * as BackgroundTask from "expo-background-task";
import { defineTask } from "expo-task-manager";
import { readOpenAlerts } from "api/alerts";
import { hasCode } from "api/errors";
import { serverNow } from "api/serverTime";
import { accountStore, restoreSession } from "api/session";
import { forgetNotifications, notifiedAlerts, notifyOnce, withdrawNotification } from "./notify";

const TASK = "check-alerts";
/** The least that Android allows. Both systems take it as a minimum. */
const EVERY_MINUTES = 15;

async function checkAlerts(): Promise<void> {
  if (!accountStore.get()) await restoreSession();
  // Read first, so that an alert which the event stream notifies meanwhile is not taken back.
  const notified = await notifiedAlerts();
  const open = await readOpenAlerts();
  // In the order in which they were raised, which a late report makes differ from their times.
  for (const alert of open.sort((a, b) => (a.id < b.id ? -1 : 1))) {
    if (isWorthNotifying(alert, serverNow())) await notifyOnce(alert);
  }
  for (const [topic, alertId] of notified) {
    if (!open.some(({ id }) => id === alertId)) await withdrawNotification(topic, alertId);
  }
}

// The system starts a closed app without its screens, so the task is defined as the code loads.
defineTask(TASK, async () => {
  try {
    await checkAlerts();
    return BackgroundTask.BackgroundTaskResult.Success;
  } catch (error) {
    // The phone was signed out from elsewhere while the app was closed.
    if (hasCode(error, "not_signed_in")) await forgetNotifications().then(stopBackgroundCheck);
    return BackgroundTask.BackgroundTaskResult.Failed;
  }
});

export const startBackgroundCheck = (): Promise<void> =>
  BackgroundTask.registerTaskAsync(TASK, { minimumInterval: EVERY_MINUTES });

export const stopBackgroundCheck = (): Promise<void> => BackgroundTask.unregisterTaskAsync(TASK);
