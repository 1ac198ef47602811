/** A notice as it crosses threads. Most have no listener, and as text they cost next to nothing. */
export type EncodedNotice = [topic: string, json: string];

export const busTopicOf = (channel: string, id: string): string => `${channel}/${id}`;

export const encodeNotice = (channel: string, id: string, notice: unknown): EncodedNotice => [
  busTopicOf(channel, id),
  JSON.stringify(notice),
];
