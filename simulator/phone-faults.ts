/** What the demo can do to the link between the app and the server: a label, and what it does. */
export const PHONE_FAULTS = {
  none: ["Good", "The app's calls and its event stream get through."],
  no_stream: ["No stream", "The event stream is down, so the app has to ask."],
  lose_answers: [
    "Lose answers",
    "Commands and forms arrive. Their answers and the stream are lost.",
  ],
  lose_requests: ["Lose requests", "Commands and forms never arrive."],
  hold_requests: ["Hold up", "Commands and forms arrive 12 seconds late."],
  no_server: ["No server", "Nothing gets through."],
} as const;
export type PhoneFault = keyof typeof PHONE_FAULTS;

export interface PhoneLink {
  fault: PhoneFault;
  setFault(fault: PhoneFault): void;
}
