import type { Server as HttpsServer } from "node:https";
import type { Clock } from "@svr/domain/time";
import { createMqttCloud } from "./cloud/mqtt-cloud";
import { openBus } from "./events/bus";
import type { Services } from "./feature";
import { createFeatures } from "./features";
import { createHttp, type HttpOptions } from "./http/http";
import { createLog } from "./log";
import { openMaps } from "./maps/maps";
import { createMetrics } from "./monitoring/metrics";
import {
  explainingPort,
  followCertificate,
  LISTEN_BACKLOG,
  readTls,
  refusePlainText,
  urlOf,
} from "./network";
import type { Settings } from "./settings";
import { openStoreThread } from "./store/thread/store-thread";
import { transactor } from "./store/transaction";
import { startSweeps } from "./sweeper";

export interface ServerOptions extends HttpOptions {
  settings: Settings;
  clock: Clock;
}

export interface RunningServer {
  url: string;
  mqttUrl: string;
  services: Services;
  /** Finishes the work in hand, then lets go of ports and store. */
  close(): Promise<void>;
}

export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const { settings, clock } = options;
  // The demo has no real vehicle to lose, and must reach a phone on the local network.
  if (!options.demo) refusePlainText(settings);
  const tls = readTls(settings);
  const log = createLog(settings.logLevel);
  const closers: (() => unknown)[] = [];
  const close = async (): Promise<void> => {
    while (closers.length > 0) await closers.pop()?.();
  };

  try {
    const store = await openStoreThread(settings);
    closers.push(() => store.close());
    const bus = await openBus(settings, log);
    closers.push(() => bus.close());
    const maps = openMaps({ dataDir: settings.dataDir, clock, log });
    closers.push(() => maps.close());

    let url = "";
    const metrics = createMetrics();
    const cloud = createMqttCloud({ settings, tls, bus, clock, log, metrics });
    const services: Services = {
      settings,
      clock,
      log,
      db: store.db,
      transact: transactor(store, clock, bus.publish),
      storeBatch: store.storeBatch,
      metrics,
      bus,
      cloud,
      maps,
      linkTo: (path) => `${settings.publicUrl ?? url}/${path}`,
    };
    const features = createFeatures(services);

    // Units connect first, so that an answer from /health means that both ports are open.
    for (const feature of features) {
      closers.push(() => feature.stop?.());
      await feature.start?.();
    }

    const http = await createHttp(services, features, tls, options);
    closers.push(() =>
      Promise.all([http.close(), ...features.map((feature) => feature.close?.())]),
    );
    const { host, port } = settings;
    await explainingPort("PORT", http.listen({ host, port, backlog: LISTEN_BACKLOG }));
    url = urlOf("http", http.server, host, tls);

    const sweeps = features.flatMap((feature) => feature.sweeps ?? []);
    if (tls) sweeps.push(followCertificate(settings, tls, [http.server as HttpsServer, cloud]));
    closers.push(startSweeps(services, sweeps));
    return { url, mqttUrl: cloud.url(), services, close };
  } catch (error) {
    await close();
    throw error;
  }
}
