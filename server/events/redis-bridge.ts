import { randomUUID } from "node:crypto";
import { SECOND } from "@svr/domain/time";
import { Redis, type RedisOptions } from "ioredis";
import type { Logger } from "pino";
import type { Settings } from "../settings";

const OPTIONS: RedisOptions = {
  lazyConnect: true,
  // A notice that cannot go now is dropped: held back, it could deliver a command late.
  enableOfflineQueue: false,
  autoResendUnfulfilledCommands: false,
  maxRetriesPerRequest: 0,
  autoResubscribe: false,
  connectTimeout: 5 * SECOND,
  socketTimeout: 5 * SECOND,
  keepAlive: 5 * SECOND,
  retryStrategy: (tries) => Math.min(tries * 50, SECOND),
};

/** A frozen Redis shows only to a connection that waits for an answer. */
const PING_EVERY_MS = SECOND;

interface LocalBus {
  topics(): string[];
  tell(topic: string, notice: unknown): void;
  broke(): void;
}

export interface Bridge {
  publish(topic: string, json: string): void;
  subscribe(topic: string): Promise<unknown>;
  unsubscribe(topic: string): void;
  isUp(): boolean;
  ping(): Promise<unknown>;
  close(): void;
}

/** Joins this instance's bus to the others'. Null when the settings name no Redis. */
export async function openRedisBridge(
  { redisUrl, databaseUrl }: Settings,
  log: Logger,
  local: LocalBus,
): Promise<Bridge | null> {
  if (!redisUrl || !databaseUrl) return null;
  // Redis channels ignore its database number, so the store's name keeps installations apart.
  const prefix = `svr${new URL(databaseUrl).pathname}/`;
  const self = randomUUID();
  const [speaker, hearer] = [new Redis(redisUrl, OPTIONS), new Redis(redisUrl, OPTIONS)];
  let isHearing = false;
  let isOpen = false;
  let lastError = "";
  const isUp = (): boolean => isHearing && speaker.status === "ready";
  // A failed call means a lost connection, which `close` reports and `ready` repairs.
  const ignore = (): void => {};

  async function hearAll(): Promise<void> {
    await Promise.all(local.topics().map((topic) => hearer.subscribe(prefix + topic)));
    isHearing = true;
  }

  hearer.on("ready", () => void hearAll().catch(ignore));
  hearer.on("close", () => (isHearing = false));
  hearer.on("message", (channel: string, text: string) => {
    if (text.startsWith(self)) return;
    local.tell(channel.slice(prefix.length), JSON.parse(text.slice(self.length)));
  });
  for (const connection of [speaker, hearer]) {
    let wasReady = false;
    connection.on("error", (error: Error) => (lastError = error.message));
    connection.on("ready", () => (wasReady = true));
    connection.on("close", () => {
      if (!wasReady || !isOpen) return;
      wasReady = false;
      log.error("lost Redis: commands and event streams are refused until it is back");
      local.broke();
    });
  }

  const ping = (): Promise<unknown> => Promise.allSettled([speaker.ping(), hearer.ping()]);
  const pinging = setInterval(ping, PING_EVERY_MS);

  function close(): void {
    clearInterval(pinging);
    isOpen = false;
    speaker.disconnect();
    hearer.disconnect();
  }

  try {
    await Promise.all([speaker.connect(), hearer.connect()]);
    await hearAll();
    isOpen = true;
  } catch (error) {
    close();
    throw new Error(`Redis cannot be reached at REDIS_URL: ${lastError}`, { cause: error });
  }
  return {
    publish: (topic, json) => void speaker.publish(prefix + topic, self + json).catch(ignore),
    subscribe: (topic) => hearer.subscribe(prefix + topic).catch(ignore),
    unsubscribe: (topic) => void hearer.unsubscribe(prefix + topic).catch(ignore),
    isUp,
    ping,
    close,
  };
}
