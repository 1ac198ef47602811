import { readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { tileAt, tilePath } from "@svr/domain/tiles";
import { LANDMARKS } from "@svr/server/maps/demo-town/landmarks";
import { currentMapId, mapFiles } from "@svr/server/maps/map-folder";
import { EventSourceParserStream } from "eventsource-parser/stream";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { apiClient, succeeded } from "../testing/client";
import { buildProgram } from "../testing/program";

let program;
beforeAll(async () => {
  program = await buildProgram();
});
afterAll(() => program.remove());

async function signedIn(url, call, form) {
  const session = await apiClient(() => url).post(`/auth/${call}`, form);
  return apiClient(() => url, succeeded(session));
}

async function obeyed(owner, vehicle, type) {
  const { id } = succeeded(await owner.post(`/vehicles/${vehicle.id}/commands`, { type }));
  await expect.poll(async () => (await owner.read(`/commands/${id}`)).status).toBe("succeeded");
}

test.each(["demo", "serve", "device add", "device reset", "map import", "simulate"])(
  "%s has --help",
  async (command) => {
    const { status, stdout } = await program.run([...command.split(" "), "--help"]);
    expect(status).toBe(0);
    expect(stdout).toContain(`Usage: smart-vehicle-remote ${command}`);
  },
);

test.each([
  [["serv"], {}, /Did you mean serve/],
  [["serve"], { PORT: "eighty" }, /PORT: must be a port number/],
  [["device", "add", "a/b"], {}, /A device ID must be/],
  [["demo", "--map", "nowhere.osm.pbf"], {}, /There is no file nowhere.osm.pbf/],
  [["simulate", "--broker", "localhost", "--device", "A"], {}, /URL such as mqtt:/],
  [["simulate", "--broker", "mqtt://127.0.0.1:1", "--device", "A"], {}, /Set DEVICE_SECRET/],
])("%j fails with its cause and no stack trace", async (args, env, cause) => {
  const { status, stderr } = await program.run(args, { DATA_DIR: program.newFolder(), ...env });
  expect(status).toBe(1);
  expect(stderr).toMatch(cause);
  expect(stderr).not.toMatch(/^\s+at /m);
});

test("device add shows people a QR code, and refuses the same ID twice", async () => {
  const env = { DATA_DIR: program.newFolder() };
  const { stdout } = await program.run(["device", "add", "UNIT-1"], env);
  expect(stdout).toMatch(/█[^]*Pairing code +\d{6}/);
  const again = await program.run(["device", "add", "unit-1"], env);
  expect(again).toMatchObject({ status: 1, stderr: expect.stringMatching(/already registered/) });
});

test("serve, device add and simulate together unlock a vehicle, and stop on a signal", async () => {
  const env = { DATA_DIR: program.newFolder() };
  const server = program.start(["serve"], env);
  const url = await server.printed(/API +(http:\S+)/);
  const broker = await server.printed(/Units +(mqtt:\S+)/);
  expect(await server.printed(/filed in (\S+)/)).toContain(env.DATA_DIR);
  expect(await apiClient(() => url).read("/server")).toMatchObject({ demo: null });

  const added = await program.run(["device", "add", "UNIT-1", "--json"], env);
  const { deviceId, secret, pairingCode } = JSON.parse(added.stdout);
  const simulate = ["simulate", "--broker", broker, "--device", deviceId];
  const refused = await program.run(simulate, { DEVICE_SECRET: "wrong" });
  expect(refused).toMatchObject({ status: 1, stderr: expect.stringMatching(/refused UNIT-1/) });

  const simulator = program.start(simulate, { DEVICE_SECRET: secret });
  const page = await fetch(await simulator.printed(/(http:\S+)/));
  expect(await page.text()).toContain("Simulated vehicle");
  await simulator.printed(/is connected/);

  const form = { email: "owner@example.com", password: "correct horse" };
  const owner = await signedIn(url, "sign-up", form);
  const pair = () => owner.post("/vehicles", { deviceId, pairingCode, nickname: "Scooter" });
  await expect.poll(async () => (await pair()).status).toBe(201);
  await obeyed(owner, (await owner.read("/vehicles")).items[0], "unlock");

  expect(await simulator.stop("SIGINT")).toMatchObject({ status: 0 });
  expect(await server.stop("SIGTERM")).toMatchObject({ status: 0, stderr: "" });
});

describe("demo", () => {
  let dataDir;
  beforeAll(() => {
    dataDir = program.newFolder();
  });

  async function startDemo() {
    // Were the demo to read DATABASE_URL, it would fail to start.
    const demo = program.start(["demo"], { DATA_DIR: dataDir, DATABASE_URL: "not for the demo" });
    const url = await demo.printed(/App +(http:\S+)/);
    const pairingCode = await demo.printed(/DEMO-3, (?:code )?(\d{6}|paired)/);
    const spare = { deviceId: "DEMO-3", pairingCode };
    const { email, password } = (await apiClient(() => url).read("/server")).demo;
    const owner = await signedIn(url, "sign-in", { email, password });
    const garage = async () => (await owner.read("/vehicles")).items;
    return { ...demo, owner, password, spare, garage };
  }

  test("has rides, unlocks and guides, and a second start keeps what the user did", async () => {
    const first = await startDemo();
    const [scooter, ...others] = await first.garage();
    expect(others).toMatchObject([{ state: { online: true, locked: true } }]);
    const rides = (await first.owner.read(`/vehicles/${scooter.id}/rides`)).items;
    expect(rides.map(({ status }) => status)).toEqual(Array(4).fill("completed"));
    expect(Math.min(...rides.map(({ distanceKm }) => distanceKm))).toBeGreaterThan(1);

    await obeyed(first.owner, scooter, "unlock");
    await obeyed(first.owner, scooter, "ignition_on");
    const trip = { to: LANDMARKS.station, vehicleId: scooter.id, mirror: true };
    const { id } = succeeded(await first.owner.post("/trips", trip));
    const mirrorStatus = async () => (await first.owner.read(`/trips/${id}`)).mirrorStatus;
    await expect.poll(mirrorStatus).toBe("mirroring");
    succeeded(await first.owner.post("/vehicles", { ...first.spare, nickname: "Mine" }));
    succeeded(await first.owner.delete(`/rides/${rides[0].id}`));
    expect(await first.stop("SIGINT")).toMatchObject({ status: 0 });

    const second = await startDemo();
    expect(second.spare.pairingCode).toBe("paired");
    expect(await second.garage()).toMatchObject([
      { nickname: "Mine" },
      { state: { locked: false } },
      { state: { locked: true } },
    ]);
    expect((await second.owner.get(`/rides/${rides[0].id}`)).status).toBe(404);
    expect((await second.stop()).stderr).toBe("");
    expect(readdirSync(dataDir)).toEqual(["demo"]);
  });

  test("comes back whole after its account was deleted and a unit's secret changed", async () => {
    const first = await startDemo();
    succeeded(await first.owner.delete("/me", { password: first.password }));
    await first.stop();
    const file = path.join(dataDir, "demo/town/demo.json");
    writeFileSync(file, readFileSync(file, "utf8").replace('"secret": "', '"secret": "stale'));

    const second = await startDemo();
    const vehicles = await second.garage();
    expect(vehicles.map(({ deviceId }) => deviceId)).toEqual(["DEMO-1", "DEMO-2"]);
    await obeyed(second.owner, vehicles[0], "unlock");
  });

  test("the vehicle's page shows the pairing code that works, also after an unpairing", async () => {
    const { owner, garage, printed } = await startDemo();
    const dashboards = new URL("/api/dashboards", await printed(/page +(http:\S+)/));
    const [{ id, deviceId }] = await garage();
    async function shownCode() {
      const events = (await fetch(dashboards)).body
        .pipeThrough(new TextDecoderStream())
        .pipeThrough(new EventSourceParserStream());
      for await (const { data } of events) {
        return JSON.parse(data).find((shown) => shown.deviceId === deviceId).pairingCode;
      }
    }
    await expect.poll(shownCode).toBeNull();
    const { pairingCode } = succeeded(await owner.delete(`/vehicles/${id}`));
    await expect.poll(shownCode).toBe(pairingCode);
    succeeded(await owner.post("/vehicles", { deviceId, pairingCode, nickname: "Again" }));
    await expect.poll(shownCode).toBeNull();
  });

  test("adds the street map to a town that version 0.1 built", async () => {
    await (await startDemo()).stop();
    const town = path.join(dataDir, "demo/town");
    const file = path.join(town, "demo.json");
    writeFileSync(
      file,
      JSON.stringify({ ...JSON.parse(readFileSync(file, "utf8")), mapStamp: "0.1.0" }),
    );
    rmSync(mapFiles(town, currentMapId(town)).streetMap);

    const { owner } = await startDemo();
    expect((await owner.get(`/map/tiles/${tilePath(tileAt(LANDMARKS.home))}`)).status).toBe(200);
  });

  test("with --lan, the vehicle's page needs the printed token", async () => {
    const demo = program.start(["demo", "--lan"], { DATA_DIR: dataDir });
    const { port, search } = new URL(await demo.printed(/page +(http:\S+)/));
    const statusWith = async (query) => {
      const response = await fetch(`http://127.0.0.1:${port}/api/dashboards${query}`);
      await response.body.cancel();
      return response.status;
    };
    expect(search).toMatch(/^\?token=[\w-]{22}$/);
    expect([await statusWith(""), await statusWith(search)]).toEqual([403, 200]);
  });
});
