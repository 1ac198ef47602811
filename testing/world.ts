import { mkdtempSync, readdirSync, readFileSync, existsSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { outboxOf } from "@svr/server/mail/delivery";
import { startServer } from "@svr/server/server";
import { readSettings } from "@svr/server/settings";
import { addDevice } from "@svr/server/vehicles/devices";
import { startUnit } from "@svr/simulator/unit";
import PostalMime from "postal-mime";
import { apiClient, succeeded } from "./client";
import { TestClock } from "./clock";
import { testStore } from "./store";
import { until } from "./until";

export const PASSWORD = "correct horse battery";

/**
 * A real server with its broker and store, on free loopback ports and a clock that the test moves.
 * `prepare(dataDir)` runs before the start, as for a map; `env` adds settings.
 */
export async function startWorld({ running, start, webRoot, demo, intercept, prepare, env } = {}) {
  const dataDir = mkdtempSync(path.join(tmpdir(), "svr-test-"));
  await prepare?.(dataDir);
  const store = await testStore();
  const clock = new TestClock({ running, start });
  const settings = readSettings({
    DATA_DIR: dataDir,
    PORT: "0",
    MQTT_PORT: "0",
    LOG_LEVEL: process.env.LOG_LEVEL ?? "error",
    CALLS_PER_MINUTE: "10000000",
    ...store.env,
    ...env,
  });
  const launch = () => startServer({ settings, clock, webRoot, demo, intercept });
  let server = await launch();
  settings.port = Number(new URL(server.url).port);
  settings.mqttPort = Number(new URL(server.mqttUrl).port);
  const units = [];
  let count = 0;

  const world = {
    url: server.url,
    mqttUrl: server.mqttUrl,
    dataDir,
    settings,
    clock,
    anonymous: apiClient(() => server.url),
    get services() {
      return server.services;
    },
    get db() {
      return server.services.db;
    },

    /** A new account, as a client with `user`, `token` and `password`. */
    async signUp(email = `user${++count}@example.com`, more = {}) {
      const form = { email, password: PASSWORD, ...more };
      const session = succeeded(await world.anonymous.post("/auth/sign-up", form));
      return apiClient(() => server.url, { ...session, password: form.password });
    },

    addDevice: (deviceId = `UNIT-${++count}`) => addDevice(world.db, deviceId),

    /** A registered unit that is connected and has reported. It carries its code and secret. */
    async addUnit({ deviceId, ...options } = {}) {
      const credentials = await world.addDevice(deviceId);
      const unit = startUnit({ brokerUrl: world.mqttUrl, clock, ...credentials, ...options });
      units.push(Object.assign(unit, { pairingCode: credentials.pairingCode }));
      unit.secret = credentials.secret;
      await unit.settled();
      return unit;
    },

    /** An owner with a paired, online vehicle. Other options go to the unit. */
    async pairedVehicle({ owner, nickname = "Scooter", ...unitOptions } = {}) {
      owner ??= await world.signUp();
      const unit = await world.addUnit(unitOptions);
      const { deviceId, pairingCode } = unit;
      const vehicle = succeeded(await owner.post("/vehicles", { deviceId, pairingCode, nickname }));
      const at = `/vehicles/${vehicle.id}`;
      const send = (type, more = {}, by = owner) => by.post(`${at}/commands`, { type, ...more });
      return {
        owner,
        unit,
        vehicle,
        /** The vehicle's path in the API. */
        at,
        /** Posts a command, and gives the HTTP answer. */
        send,
        /** Sends a command, and gives it back once it has its outcome. */
        async run(type, by = owner) {
          const { id } = succeeded(await send(type, {}, by));
          const command = await until(async () => {
            const current = await by.read(`/commands/${id}`);
            return current.status !== "pending" && current;
          });
          await unit.settled();
          return command;
        },
        /** Changes the unit, and waits until the server has stored its report. */
        async set(changes) {
          unit.set(changes);
          await unit.settled();
        },
        /** Sends one report with these values, and waits until it is stored. */
        async report(overrides) {
          unit.report(overrides);
          await unit.settled();
        },
        state: () => owner.read(`${at}/state`),
        /** The audit log, oldest first, as "action result". */
        audit: async () =>
          (await owner.read(`${at}/audit?limit=200`)).items
            .map(({ action, result }) => `${action} ${result}`)
            .reverse(),
      };
    },

    /** Every mail so far, oldest first, as `{to, subject, text}`. It lets a second pass. */
    async mails() {
      await clock.jump(1000);
      const outbox = outboxOf(settings);
      const files = existsSync(outbox) ? readdirSync(outbox).sort() : [];
      const parse = (file) => PostalMime.parse(readFileSync(path.join(outbox, file)));
      const mails = await Promise.all(files.map(parse));
      return mails.map(({ to, subject, text }) => ({ to: to[0].address, subject, text }));
    },

    stop: () => server.close(),
    /** Starts a stopped server again, on the same ports and store. */
    async resume() {
      server = await launch();
    },
    async restart() {
      await world.stop();
      await world.resume();
    },
    async close() {
      for (const unit of units) unit.close();
      await server.close();
      await store.close();
      rmSync(dataDir, { recursive: true, force: true });
    },
  };
  return world;
}
