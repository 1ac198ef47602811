// Records all that a release stores, for the upgrade tests of later ones. 0.1.0.tar.gz was made by
// copying this file into a built checkout of f39a35b, with pg_dump on the PATH, and running there:
//
//   npx tsx testing/releases/record.ts 0.1.0.tar.gz
import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { chromium } from "@playwright/test";
import { SECOND } from "@svr/domain/time";
import { backUp } from "@svr/server/store/backup";
import { LAUNCH, PHONE, signedInAs, WEB_ROOT } from "../../e2e/support/browser";
import { succeeded } from "../client";
import { startPostgres } from "../daemons";
import { LANDMARKS, useDemoMap } from "../demo-map";
import { lend } from "../passes";
import { takeRide } from "../rides";
import { along } from "../riding";
import { startWorld } from "../world";

const folder = mkdtempSync(path.join(tmpdir(), "svr-release-"));
const save = (name, text) => writeFileSync(path.join(folder, name), text);

/** An owner in the demo town with a ride, an alert and two guests, partway through a mirrored trip. */
async function liveIn(world) {
  const scooter = await world.pairedVehicle({ state: LANDMARKS.home });
  const { owner, unit, vehicle } = scooter;
  const guest = await lend(world, scooter, ["unlock", "viewLocation"]);
  const revoked = await lend(world, scooter);
  await takeRide(world, scooter, { metres: 300, from: LANDMARKS.home });
  await revoked.revoke();
  await scooter.set(LANDMARKS.home);
  await world.clock.jump(SECOND);
  await scooter.report({ event: "fall" });
  await owner.patch("/me", { mutedAlerts: ["low_battery"] });
  await scooter.run("unlock");
  await scooter.run("ignition_on");
  const request = { to: LANDMARKS.station, vehicleId: vehicle.id, mirror: true };
  const trip = succeeded(await owner.post("/trips", request));
  const ahead = along(trip.route.line, 50).slice(1);
  for (const point of ahead.splice(0, 4)) {
    unit.sense({ ...point, speedKmh: 36 });
    await world.clock.advance(5 * SECOND);
    await unit.settled();
  }
  return { ...scooter, guest, revoked, tripId: trip.id, ahead };
}

/** What a test needs to take the scene up again, and what the release answered its owner. */
async function factsOf(world, { owner, guest, revoked, unit, vehicle, at, tripId, ahead }) {
  const answers = {};
  const lists = ["passes", "audit", "rides", "alerts"].map((list) => `${at}/${list}`);
  for (const call of ["/me", at, ...lists]) answers[call] = await owner.read(call);
  const [rideId, alertId] = lists.slice(2).map((list) => answers[list].items.at(-1).id);
  answers[`/rides/${rideId}/points`] = await owner.read(`/rides/${rideId}/points`);
  const { deviceId, secret, pairingCode, state } = unit;
  return {
    now: world.clock.now(),
    people: { owner, guest, revoked },
    unit: { deviceId, secret, pairingCode, state },
    ids: { vehicleId: vehicle.id, tripId, rideId, alertId },
    ahead,
    answers,
  };
}

/** What the web app has saved after showing each screen that keeps anything. */
async function phoneStorage(world, { people, ids }) {
  const at = `/vehicles/${ids.vehicleId}`;
  const screens = [
    "/",
    at,
    ...["map", "keys", "audit", "rides", "alerts"].map((name) => `${at}/${name}`),
  ];
  screens.push(`/rides/${ids.rideId}`, `/alerts/${ids.alertId}`);
  screens.push(...["settings", "navigation"].map((name) => `/${name}?vehicleId=${ids.vehicleId}`));
  const browser = await chromium.launch(LAUNCH);
  const page = await browser.newPage({ ...PHONE, ...signedInAs(world, people.owner) });
  for (const screen of screens) {
    await page.goto(world.url + screen);
    await page.getByRole("main").last().waitFor();
    await page.waitForTimeout(3 * SECOND);
  }
  const storage = await page.evaluate(() => ({ ...localStorage }));
  await browser.close();
  return { origin: world.url, screens, storage };
}

const embedded = await startWorld({ prepare: useDemoMap, webRoot: WEB_ROOT });
const facts = await factsOf(embedded, await liveIn(embedded));
save("embedded.json", JSON.stringify(facts));
save("phone.json", JSON.stringify(await phoneStorage(embedded, facts)));
await backUp(embedded.settings, path.join(folder, "store.backup"));
await embedded.stop();
cpSync(embedded.dataDir, path.join(folder, "data"), { recursive: true });
await embedded.close();

const postgres = await startPostgres();
const shared = await startWorld({ prepare: useDemoMap, env: { DATABASE_URL: postgres.url } });
save("postgres.json", JSON.stringify(await factsOf(shared, await liveIn(shared))));
await shared.close();
const dump = execFileSync("pg_dump", ["--inserts", "--no-owner", postgres.url], {
  encoding: "utf8",
});
// Without its settings and psql commands, the dump loads into any version of PostgreSQL.
save("postgres.sql", dump.replace(/^(SET |\\).*\n/gm, ""));
await postgres.close();

execFileSync("tar", ["--numeric-owner", "-czf", process.argv[2], "-C", folder, "."]);
rmSync(folder, { recursive: true });
