import { crc32 } from "node:zlib";

/** Listeners by the hash of their topic, in memory that other threads can read. */
export type ListenerCounts = Int32Array;

const SLOTS = 2 ** 18;

const slotOf = (topic: string): number => crc32(topic) % SLOTS;

export const createListenerCounts = (): ListenerCounts =>
  new Int32Array(new SharedArrayBuffer(SLOTS * Int32Array.BYTES_PER_ELEMENT));

export function countListener(counts: ListenerCounts, topic: string, change: 1 | -1): void {
  Atomics.add(counts, slotOf(topic), change);
}

/** Never false for a topic that has a listener. */
export const mayBeHeard = (counts: ListenerCounts, topic: string): boolean =>
  Atomics.load(counts, slotOf(topic)) > 0;
