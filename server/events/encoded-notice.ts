import { z } from "zod";

/** A notice as it crosses threads and processes: its topic, and its JSON. */
export const encodedNoticeSchema = z.tuple([z.string(), z.string()]);
export type EncodedNotice = z.infer<typeof encodedNoticeSchema>;

export const busTopicOf = (channel: string, id: string): string => `${channel}/${id}`;
