import { execFileSync } from "node:child_process";
import { once } from "node:events";
import { readFileSync, writeFileSync } from "node:fs";
import https from "node:https";
import { connect } from "node:net";
import path from "node:path";
import { json } from "node:stream/consumers";
import tls from "node:tls";
import { API_PREFIX } from "@svr/domain/server-info";
import { MINUTE } from "@svr/domain/time";
import { startUnit } from "@svr/simulator/unit";
import { sql } from "kysely";
import { expect, onTestFinished, test, vi } from "vitest";
import { rawUnit, testWorld } from "../../testing/vitest";
import { refusePlainText } from "../network";
import { startServer } from "../server";
import { readSettings } from "../settings";

const PROXIED = { BEHIND_PROXY: "true", PUBLIC_URL: "https://scooter.example.com" };

function makeCertificate(folder) {
  const [tlsCert, tlsKey] = ["cert.pem", "key.pem"].map((name) => path.join(folder, name));
  const request = `req -x509 -nodes -days 2 -newkey ec -pkeyopt ec_paramgen_curve:prime256v1
    -subj /CN=test -addext subjectAltName=IP:127.0.0.1`.split(/\s+/);
  execFileSync("openssl", [...request, "-out", tlsCert, "-keyout", tlsKey], { stdio: "pipe" });
  return { tlsCert, tlsKey };
}

/** Starts another server with the world's settings, on free ports unless `changes` name some. */
async function startBeside({ settings, clock }, changes) {
  const server = await startServer({
    settings: { ...settings, port: 0, mqttPort: 0, ...changes },
    clock,
  });
  onTestFinished(() => server.close());
  return server;
}

test("with a certificate both ports speak TLS, and unlock works over it", async () => {
  const world = await testWorld();
  const { owner, unit: plainUnit, at } = await world.pairedVehicle();
  plainUnit.close();
  await world.stop();
  const files = makeCertificate(world.dataDir);
  const { url, mqttUrl } = await startBeside(world, files);
  expect([url, mqttUrl].map((text) => new URL(text).protocol)).toEqual(["https:", "mqtts:"]);

  const ca = readFileSync(files.tlsCert);
  const { deviceId, secret } = plainUnit;
  const unit = startUnit({ brokerUrl: mqttUrl, clock: world.clock, deviceId, secret, ca });
  onTestFinished(() => unit.close());
  await unit.settled();
  async function call(method, route, body) {
    const headers = { authorization: `Bearer ${owner.token}`, "content-type": "application/json" };
    const request = https.request(url + API_PREFIX + route, { method, headers, ca });
    const [response] = await once(request.end(JSON.stringify(body)), "response");
    return json(response);
  }
  const { id } = await call("POST", `${at}/commands`, { type: "unlock" });
  await expect.poll(() => call("GET", `/commands/${id}`)).toMatchObject({ status: "succeeded" });
  expect(unit.state.locked).toBe(false);
  await expect(fetch(url.replace("https", "http"))).rejects.toThrow();
});

test("the log says why a unit failed to set up TLS, and nothing of a port check", async () => {
  const world = await testWorld();
  await world.stop();
  const { mqttUrl, services } = await startBeside(world, makeCertificate(world.dataDir));
  const info = vi.spyOn(services.log, "info");
  await once(connect(new URL(mqttUrl).port, "127.0.0.1").end().resume(), "close");

  const withoutTls = { mqttUrl: mqttUrl.replace("mqtts", "mqtt") };
  void rawUnit(withoutTls, { deviceId: "UNIT-1", secret: "a secret" }).catch(() => {});
  await expect
    .poll(() => info.mock.calls)
    .toMatchObject([
      [{ address: "127.0.0.1", cause: "TLS failed: wrong version number" }, "unit refused"],
    ]);
});

test("a renewed certificate is taken up on both ports, and half a renewal is not", async () => {
  const world = await testWorld({ env: { LOG_LEVEL: "silent" } });
  await world.stop();
  const files = makeCertificate(world.dataDir);
  const { url, mqttUrl } = await startBeside(world, files);
  const isTrustedBy = (ca) =>
    Promise.all(
      [url, mqttUrl].map((address) => {
        const socket = tls.connect({ host: "127.0.0.1", port: new URL(address).port, ca });
        const outcome = once(socket, "secureConnect").then(Boolean, () => false);
        return outcome.finally(() => socket.destroy());
      }),
    );
  const first = readFileSync(files.tlsCert);

  writeFileSync(files.tlsKey, "");
  await world.clock.jump(MINUTE);
  expect(await isTrustedBy(first)).toEqual([true, true]);

  makeCertificate(world.dataDir);
  await world.clock.jump(MINUTE);
  expect(await isTrustedBy(first)).toEqual([false, false]);
  expect(await isTrustedBy(readFileSync(files.tlsCert))).toEqual([true, true]);
});

test("a key that is not a key is refused by the settings' names", async () => {
  const world = await testWorld();
  const { tlsCert } = makeCertificate(world.dataDir);
  await expect(startBeside(world, { tlsCert, tlsKey: tlsCert })).rejects.toThrow("TLS_KEY");
});

test("off loopback, plain text is refused unless a proxy ends TLS", async () => {
  const check = (env) => () => refusePlainText(readSettings(env));
  for (const HOST of ["0.0.0.0", "::", "192.0.2.1", "127.0.0.1.example.com"]) {
    expect(check({ HOST })).toThrow("needs TLS");
    expect(check({ HOST, ...PROXIED })).not.toThrow();
    expect(check({ HOST, TLS_CERT: "cert.pem", TLS_KEY: "key.pem" })).not.toThrow();
  }
  for (const HOST of ["127.0.0.1", "localhost", "::1"]) expect(check({ HOST })).not.toThrow();
  await expect(startBeside(await testWorld(), { host: "0.0.0.0" })).rejects.toThrow("needs TLS");
});

test.each([
  ["is ignored by default", {}, [200, 429, 429]],
  ["is believed behind a proxy, but only the proxy's own entry", PROXIED, [200, 200, 429]],
])("a forwarded address %s", async (_, env, expected) => {
  const { anonymous } = await testWorld({ env: { ...env, CALLS_PER_MINUTE: "1" } });
  const statuses = [];
  for (const address of ["192.0.2.1", "192.0.2.2", "192.0.2.3, 192.0.2.1"]) {
    const headers = { "x-forwarded-for": address };
    statuses.push((await anonymous.call("GET", "/health", undefined, headers)).status);
  }
  expect(statuses).toEqual(expected);
});

test("a second server on one store is refused, and the first goes on", async () => {
  const world = await testWorld();
  const { run } = await world.pairedVehicle();
  await expect(startBeside(world)).rejects.toThrow("A server is already running");
  expect((await run("unlock")).status).toBe("succeeded");
});

test.each([
  ["port", "PORT"],
  ["mqttPort", "MQTT_PORT"],
])("a taken %s names %s, and the failed start lets go of its store", async (key, setting) => {
  const world = await testWorld();
  const [dataDir, port] = [path.join(world.dataDir, "other"), world.settings[key]];
  await expect(startBeside(world, { dataDir, [key]: port })).rejects.toThrow(
    `Port ${port} is already in use. Stop what uses it, or set ${setting}.`,
  );
  await startBeside(world, { dataDir });
});

test("a store from a newer release is refused", async () => {
  const world = await testWorld();
  await sql`insert into kysely_migration values ('999-later', '2999-01-01')`.execute(world.db);
  await world.stop();
  await expect(startBeside(world)).rejects.toThrow("from a newer release");
});
