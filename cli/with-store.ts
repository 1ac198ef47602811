import type { Settings } from "@svr/server/settings";
import type { Db } from "@svr/server/store/store";
import type { Transact } from "@svr/server/store/transaction";
import { systemClock } from "./clock";

export interface OperatorStore {
  settings: Settings;
  db: Db;
  transact: Transact;
}

/** Opens the store that the environment names, beside a server that may be running on it. */
export async function withStore<Result>(
  work: (store: OperatorStore) => Promise<Result>,
): Promise<Result> {
  const { readSettings } = await import("@svr/server/settings");
  const { openStore } = await import("@svr/server/store/store");
  const { transactorWithoutBus } = await import("@svr/server/events/relay");
  const settings = readSettings(process.env);
  const store = await openStore(settings);
  try {
    return await work({
      settings,
      db: store.db,
      transact: transactorWithoutBus(store, systemClock),
    });
  } finally {
    await store.close();
  }
}
