/** A notice as it crosses threads, and goes on to Redis. */
export type EncodedNotice = [topic: string, json: string];

export const busTopicOf = (channel: string, id: string): string => `${channel}/${id}`;
