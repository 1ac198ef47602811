import { MessageChannel, Worker } from "node:worker_threads";
import { SECOND } from "@svr/domain/time";
import type { Settings } from "../../settings";
import type { StoreBatch } from "../../telemetry/batch";
import { Kysely } from "kysely";
import { StoreOutage } from "../outage";
import type { Store } from "../store";
import type { Tables } from "../tables";
import { callsOver } from "./channel";
import { dialectOver } from "./dialect";
import type { Statements } from "./statements";
import type { StoreCalls } from "./store-worker";

/** The engines' own deadlines are shorter. This one is for a thread that a dead disk has blocked. */
const ANSWER_WITHIN_MS = 12 * SECOND;

/** One thread serves every server in the process, and does not keep it alive. */
let worker: Worker | undefined;

function startWorker(): Worker {
  const entry = import.meta.url.endsWith(".ts") ? "store-worker-from-source.js" : "store-worker.js";
  return new Worker(new URL(entry, import.meta.url), { execArgv: [] });
}

/** Fails a call that takes too long, and every further one until that call has come back. */
function deadlineKeeper(): <Result>(call: () => Promise<Result>) => Promise<Result> {
  let overdue = 0;
  return (call) =>
    new Promise((resolve, reject) => {
      if (overdue > 0) throw new StoreOutage();
      const timer = setTimeout(() => {
        overdue++;
        void settled.then(() => overdue--);
        reject(new StoreOutage());
      }, ANSWER_WITHIN_MS);
      const settled = call().then(resolve, reject);
      void settled.then(() => clearTimeout(timer));
    });
}

/** Opens the store on a thread of its own, so that no query and no report rule holds up a call. */
export async function openStoreThread(
  settings: Settings,
): Promise<Store & { storeBatch: StoreBatch }> {
  const { port1: port, port2: workersPort } = new MessageChannel();
  worker ??= startWorker();
  worker.unref();
  worker.postMessage(workersPort, [workersPort]);
  const calls = callsOver<StoreCalls>(port);
  const engine = await calls.open(settings).catch((error: unknown) => {
    port.close();
    throw error;
  });

  const inTime = deadlineKeeper();
  const statements: Statements = {
    begin: (id) =>
      inTime(() => calls.begin(id)).catch((error: unknown) => {
        // It may yet begin, with nobody left to end it.
        void calls.end(id, false);
        throw error;
      }),
    run: (id, sql, parameters) => inTime(() => calls.run(id, sql, parameters)),
    end: async (id, commits) =>
      commits ? inTime(() => calls.end(id, true)) : void calls.end(id, false),
  };
  return {
    engine,
    db: new Kysely<Tables>({ dialect: dialectOver(statements, engine) }),
    storeBatch: (job) => inTime(() => calls.storeBatch(job)),
    close: () => inTime(() => calls.close()).finally(() => port.close()),
  };
}
