import { isWorthNotifying } from "@svr/domain/alerts";
import * as BackgroundTask from "expo-background-task";
import { defineTask } from "expo-task-manager";
import { readOpenAlerts } from "api/alerts";
import { serverNow } from "api/serverTime";
import { accountStore, restoreSession } from "api/session";
import { notifyOnce } from "./notify";

const TASK = "check-alerts";
/** The least that Android allows. Both systems take it as a minimum. */
const EVERY_MINUTES = 15;

async function checkAlerts(): Promise<void> {
  if (!accountStore.get()) await restoreSession();
  const oldestFirst = (await readOpenAlerts()).reverse();
  for (const alert of oldestFirst) {
    if (isWorthNotifying(alert, serverNow())) await notifyOnce(alert);
  }
}

// The system starts a closed app without its screens, so the task is defined as the code loads.
defineTask(TASK, () => {
  const { Success, Failed } = BackgroundTask.BackgroundTaskResult;
  return checkAlerts().then(
    () => Success,
    () => Failed,
  );
});

export const startBackgroundCheck = (): Promise<void> =>
  BackgroundTask.registerTaskAsync(TASK, { minimumInterval: EVERY_MINUTES });

export const stopBackgroundCheck = (): Promise<void> => BackgroundTask.unregisterTaskAsync(TASK);
