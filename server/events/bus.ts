import type { Cancel } from "@svr/domain/time";
import type { Logger } from "pino";
import type { Settings } from "../settings";
import { busTopicOf, type EncodedNotice } from "./encoded-notice";
import { countListener, createListenerCounts, type ListenerCounts } from "./listener-counts";
import type { Notices } from "./notices";
import { openRedisBridge } from "./redis-bridge";

type Channel = keyof Notices;
type Listener = (notice: never) => void;

export type Publish = <Name extends Channel>(
  channel: Name,
  id: string,
  notice: Notices[Name],
) => unknown;

/** Tells whoever listens right now, at most once. What must not be lost lives in the store. */
export interface Bus {
  publish: Publish;
  publishEncoded(notice: EncodedNotice): void;
  /** Null when other instances may listen too. */
  listenerCounts: ListenerCounts | null;
  subscribe<Name extends Channel>(
    channel: Name,
    id: string,
    listener: (notice: Notices[Name]) => void,
  ): Promise<Cancel>;
  /** False while notices cannot pass between instances. */
  isWhole(): boolean;
  /** Resolves once `isWhole` is known to be up to date. */
  ping(): Promise<unknown>;
  onBreak(listener: () => void): void;
  close(): void;
}

/** Listeners in this process hear a notice at once, and those on other instances through Redis. */
export async function openBus(settings: Settings, log: Logger): Promise<Bus> {
  const listeners = new Map<string, Set<Listener>>();
  const counts = createListenerCounts();
  const breakListeners: (() => void)[] = [];

  function tell(topic: string, notice: unknown): void {
    for (const listener of [...(listeners.get(topic) ?? [])]) {
      try {
        listener(notice as never);
      } catch (error) {
        log.error({ err: error, topic }, "a bus listener failed");
      }
    }
  }

  const bridge = await openRedisBridge(settings, log, {
    topics: () => [...listeners.keys()],
    tell,
    broke: () => breakListeners.forEach((listener) => listener()),
  });

  return {
    publish(channel, id, notice) {
      const topic = busTopicOf(channel, id);
      bridge?.publish(topic, JSON.stringify(notice));
      tell(topic, notice);
    },
    publishEncoded([topic, json]) {
      bridge?.publish(topic, json);
      if (listeners.has(topic)) tell(topic, JSON.parse(json));
    },
    listenerCounts: bridge ? null : counts,
    async subscribe(channel, id, listener) {
      const topic = busTopicOf(channel, id);
      const own: Listener = (notice) => listener(notice);
      const others = listeners.get(topic) ?? new Set();
      if (others.size === 0) countListener(counts, topic, 1);
      listeners.set(topic, others.add(own));
      await bridge?.subscribe(topic);
      return () => {
        if (!others.delete(own) || others.size > 0) return;
        listeners.delete(topic);
        countListener(counts, topic, -1);
        bridge?.unsubscribe(topic);
      };
    },
    isWhole: () => bridge?.isUp() ?? true,
    ping: async () => bridge?.ping(),
    onBreak: (listener) => void breakListeners.push(listener),
    close: () => bridge?.close(),
  };
}
