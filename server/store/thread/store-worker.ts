import { parentPort, type MessagePort } from "node:worker_threads";
import { createLog } from "../../log";
import { openMaps } from "../../maps/maps";
import type { Settings } from "../../settings";
import { storeBatch, type StoreBatch } from "../../telemetry/batch";
import type { Engine } from "../migrations/columns";
import { openStore } from "../store";
import { answerCallsOn } from "./channel";
import { statementsOn, type Statements } from "./statements";

/** All but `open` are there once it has answered. */
export interface StoreCalls extends Statements {
  open(settings: Settings): Promise<Engine>;
  storeBatch: StoreBatch;
  close(): Promise<void>;
}

/** Only a router would ask for the time, and this thread looks up nothing but street names. */
const STOPPED_CLOCK = { now: () => 0, after: () => () => {}, every: () => () => {} };

parentPort!.on("message", (port: MessagePort) => {
  const calls: Partial<StoreCalls> = {
    async open(settings) {
      const log = createLog(settings.logLevel);
      const store = await openStore(settings, { asServer: true, log });
      store.keepDeadlines();
      const maps = openMaps({ dataDir: settings.dataDir, clock: STOPPED_CLOCK, log });
      Object.assign(calls, statementsOn(store.db));
      calls.storeBatch = (job) => storeBatch({ store, settings, log, maps }, job);
      calls.close = () => maps.close().then(store.close);
      return store.engine;
    },
  };
  answerCallsOn(port, calls);
});
