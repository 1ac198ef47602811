export type NotificationButton = "navigate" | "lock";

export interface LocalNotification {
  /** A notification with the same ID takes this one's place. */
  id: string;
  title: string;
  body: string;
  /** Shown at once and with sound, on Android's own channel for safety alerts. */
  critical?: boolean;
  button?: NotificationButton;
  /** Comes back with a tap. */
  data?: Record<string, unknown>;
}

export interface NotificationTap {
  action: "open" | NotificationButton;
  data: Record<string, unknown>;
}

/** Words that the system shows on our behalf, in the user's language. */
export interface NotificationLabels extends Record<NotificationButton, string> {
  criticalChannel: string;
  otherChannel: string;
}
