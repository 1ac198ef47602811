import * as Location from "expo-location";
import { defineTask } from "expo-task-manager";
import i18next from "i18next";
import { onForeground } from "./foreground";
import type { Reading } from "./locator.types";
import { PALETTES } from "./theme";

const TASK = "trip-location";
/**
 * In the background, Android runs timers and calls only while a task is unfinished. Tasks that
 * overlap count as one, which is cut off after ten minutes, so each ends before the next reading.
 */
const AWAKE_MS = 750;

let listener: ((reading: Reading) => void) | null = null;

// With a foreground service, and with iOS's blue indicator, "while in use" is permission enough.
const start = (): Promise<void> =>
  Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.BestForNavigation,
    timeInterval: 1000,
    distanceInterval: 0,
    activityType: Location.ActivityType.OtherNavigation,
    // iOS would pause at a long red light, and resume only once the app is opened.
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: {
      notificationTitle: i18next.t("navigation.banner.running"),
      notificationBody: i18next.t("navigation.banner.screenOff"),
      notificationColor: PALETTES.light.vivid,
      killServiceOnDestroy: true,
    },
  });

/** The system refuses a start from the background, and a stop of what does not run. */
const startOrStop = (): Promise<void> =>
  (listener ? start() : Location.stopLocationUpdatesAsync(TASK)).catch(() => {});

defineTask<{ locations?: Reading[] } | null>(TASK, async ({ data }) => {
  // The system keeps a task through the app's end, and must not follow someone who has no trip.
  if (!listener) return startOrStop();
  const latest = data?.locations?.at(-1);
  if (latest) listener(latest);
  await new Promise((resolve) => setTimeout(resolve, AWAKE_MS));
});

/** Keeps readings coming, and so the app running, with the screen off. Gives a way to stop. */
export function watchInBackground(onReading: (reading: Reading) => void): () => void {
  listener = onReading;
  void startOrStop();
  const stopRenewing = onForeground(startOrStop);
  return () => {
    stopRenewing();
    listener = null;
    void startOrStop();
  };
}
