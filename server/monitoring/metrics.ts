import type { Downlink, Uplink } from "@svr/domain/protocol";
import { Counter, Gauge, Histogram, Registry } from "prom-client";

const SECONDS = [0.002, 0.005, 0.01, 0.025, 0.05, 0.1, 0.25, 1, 5];

/** No label names a user, a vehicle or a place. */
export interface Metrics {
  registry: Registry;
  connectedUnits: Gauge;
  connectionEvents: Counter<"event">;
  countMessage(topic: Uplink | Downlink): void;
  batchSeconds: Histogram;
  callSeconds: Histogram<"method" | "route" | "status">;
}

export function createMetrics(): Metrics {
  const registry = new Registry();
  const named = (name: string, help: string) => ({
    name: `svr_${name}`,
    help,
    registers: [registry],
  });
  const messages = new Counter({
    ...named("unit_messages_total", "Messages from and to units"),
    labelNames: ["topic"],
  });
  return {
    registry,
    connectedUnits: new Gauge(named("units_connected", "Units connected to this instance")),
    connectionEvents: new Counter({
      ...named("unit_connections_total", "Connections of units that were made, refused or dropped"),
      labelNames: ["event"],
    }),
    countMessage: (topic) => messages.inc({ topic }),
    batchSeconds: new Histogram({
      ...named("batch_seconds", "Time to store a batch of messages"),
      buckets: SECONDS,
    }),
    callSeconds: new Histogram({
      ...named("call_seconds", "Time to answer an API call"),
      labelNames: ["method", "route", "status"],
      buckets: SECONDS,
    }),
  };
}
