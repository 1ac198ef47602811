import pLimit from "p-limit";
import { serverNow } from "api/serverTime";
import {
  cancelNotification,
  scheduledNotificationIds,
  scheduleNotification,
} from "./notifications";

const PREFIX = "pass-ending-";

export interface Reminder {
  passId: string;
  title: string;
  body: string;
  /** On the server's clock. */
  at: number;
}

async function replaceReminders(reminders: Reminder[]): Promise<void> {
  const coming = reminders.filter(({ at }) => at > serverNow());
  const wanted = new Set(coming.map(({ passId }) => PREFIX + passId));
  for (const id of await scheduledNotificationIds()) {
    if (id.startsWith(PREFIX) && !wanted.has(id)) await cancelNotification(id);
  }
  for (const { passId, at, ...words } of coming) {
    await scheduleNotification({ id: PREFIX + passId, ...words }, Date.now() + at - serverNow());
  }
}

const inTurn = pLimit(1);

/** Makes these the only pass reminders on the phone. One that the system refuses is let go. */
export function setReminders(reminders: Reminder[]): void {
  inTurn(replaceReminders, reminders).catch(() => {});
}
