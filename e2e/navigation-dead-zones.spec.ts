import { LANDMARKS } from "../testing/demo-map";
import { lend } from "../testing/passes";
import { until } from "../testing/until";
import { cutStream } from "./support/browser";
import { expect, expectAccessible, screenshot } from "./support/fixtures";
import { at, loseServer, phoneAt, seen, spoken, test } from "./support/navigation";

const PARKED = { powerState: "standby", engineState: "stopped" };
const { from: PEPPER_LANE, to: SALT_LANE } = LANDMARKS.closeTurns;
/** Right into Garden Row, left into Salt Lane, and right into Orchard Road. */
const THREE_TURNS = [at(400, 300), at(430, 300), at(430, 600), at(600, 600)];
const ORCHARD = { ...THREE_TURNS.at(-1), name: "The orchard" };

const state = (page) => seen(page, "guidance-state-title");
const status = (page) => seen(page, "mirror-status");

/** A rider whose phone holds the route, and then loses the server together with the vehicle. */
async function intoDeadZone(town, { to = ORCHARD, stops } = {}) {
  const scooter = await town({ from: PEPPER_LANE });
  const { owner, vehicle, unit } = scooter;
  await owner.post("/trips", { to, stops, vehicleId: vehicle.id, mirror: true });
  const page = await scooter.navigation({ ...phoneAt(PEPPER_LANE), before: cutStream });
  await expect(status(page)).toHaveText("Mirroring");
  await expect.poll(() => scooter.savedOn(page)).toContain("Garden Row");
  const regain = await loseServer(page);
  unit.cutLink();
  return { ...scooter, page, regain, ride: (corners) => scooter.ride(corners, { carrying: page }) };
}

test("a trip planned with the vehicle off guides to the arrival with no phone and no link", async ({
  town,
}) => {
  const scooter = await town({ from: PEPPER_LANE, state: PARKED });
  const { unit, pass, owner } = scooter;
  const { display } = await scooter.display();
  const phone = await scooter.navigation({ to: ORCHARD });
  await expect(status(phone)).toHaveText("Starts when you switch on");
  await seen(phone, "start-trip").click();
  await expect(status(phone)).toHaveText("Off until the vehicle is switched on");
  await phone.close();
  await pass(30);
  await expect(display.getByTestId("display-instruction")).toHaveCount(0);

  await scooter.run("ignition_on");
  await expect(display.getByTestId("display-street")).toHaveText("Garden Row");
  await display.getByTestId("cut-link").click();
  await until(() => !unit.link.isUp);

  for (const [corners, instruction, street] of [
    [[at(400, 270)], "Turn right", "Garden Row"],
    [[at(400, 300), at(420, 300)], "Turn left", "Salt Lane"],
    [[at(430, 300), at(430, 500)], "Turn right", "Orchard Road"],
  ]) {
    await scooter.ride(corners);
    await expect(display.getByTestId("display-instruction")).toHaveText(instruction);
    await expect(display.getByTestId("display-street")).toHaveText(street);
  }
  await scooter.ride(THREE_TURNS.slice(2));
  await expect(display.getByTestId("display-message")).toHaveText("You have arrived");
  expect(unit.link.isUp).toBe(false);

  const [{ id }] = (await owner.read("/trips")).items;
  unit.restoreLink();
  await until(async () => (await owner.read(`/trips/${id}`)).status === "arrived");
});

test("in a dead zone the phone shows and speaks every turn, and the arrival", async ({ town }) => {
  const { page, ride, regain, owner } = await intoDeadZone(town);
  await ride([at(400, 300), at(430, 300), at(430, 450)]);
  await expect(seen(page, "turn-street")).toHaveText("Orchard Road");
  await expect(seen(page, "turn-distance")).toHaveText(/^1[456]0 m$/);
  await expect(seen(page, "by-phone")).toHaveText("Offline: guiding by phone");
  await expectAccessible(page);
  await screenshot(page, "navigation-dead-zone");

  await ride(THREE_TURNS.slice(2));
  await expect(seen(page, "arrival")).toContainText("The orchard");
  const said = (await spoken(page)).join(" ");
  expect(said).toMatch(
    /Turn right onto Garden Row.*urn left onto Salt Lane.*Turn right onto Orchard Road/,
  );
  expect(said.match(/You have arrived/g)).toHaveLength(1);
  expect(said).not.toContain("signal");

  await regain();
  await until(async () => (await owner.read("/trips")).items.length === 0);
  await expect(seen(page, "arrival")).toBeVisible();
});

test("off the route in a dead zone it points back, and the returning server reroutes", async ({
  town,
}) => {
  const { page, ride, regain, unit, passUntil } = await intoDeadZone(town);
  await ride([at(400, 300), at(600, 300)]);
  await expect(state(page)).toHaveText("Off route");
  await expect(seen(page, "guidance-state")).toContainText(/\d+ m .*west/);
  // The rider is going east, so the pointer points behind them.
  const pointer = await seen(page, "guidance-state-picture").getAttribute("style");
  expect(Math.cos((parseFloat(pointer.split("rotate(")[1]) * Math.PI) / 180)).toBeLessThan(-0.7);
  await screenshot(page, "navigation-off-route");

  await regain();
  unit.restoreLink();
  await until(() => unit.link.isUp);
  await ride([at(700, 300)]);
  await passUntil((soon) => expect(seen(page, "turn-street")).toHaveText("Mill Lane", soon));
});

test("a stop that is passed in a dead zone stays passed, and the server guides again", async ({
  town,
}) => {
  const stops = [{ ...SALT_LANE, name: "Bakery" }];
  const { page, ride, regain, owner, passUntil } = await intoDeadZone(town, { stops });
  await expect(seen(page, "next-stop")).toHaveText("Via Bakery");
  await ride([at(400, 300), at(430, 300), SALT_LANE]);
  await expect(state(page)).toHaveText("Stop reached");
  await ride([at(430, 520)]);
  await expect(seen(page, "next-stop")).toHaveCount(0);

  await regain();
  await ride([at(430, 560)]);
  await until(async () => (await owner.read("/trips")).items[0].stops.length === 0);
  await page.waitForResponse("**/trips");
  await passUntil((soon) => expect(seen(page, "by-phone")).toHaveCount(0, soon));
  await expect(status(page)).toHaveText(/^Guiding on its own since \d+:\d\d/);
  await expect(seen(page, "turn-street")).toHaveText("Orchard Road");
  await screenshot(page, "navigation-on-its-own");
});

test("an app that is started again in a dead zone goes on, and forgets the route at the end", async ({
  town,
}) => {
  const { page, ride, savedOn } = await intoDeadZone(town);
  await ride([at(400, 300), at(430, 300), at(430, 350)]);
  await page.reload();
  await expect(seen(page, "riding")).toBeVisible();
  await ride([at(430, 500)]);
  await expect(seen(page, "turn-street")).toHaveText("Orchard Road");
  await seen(page, "stop-trip").click();
  await expect.poll(() => savedOn(page)).not.toContain("Garden Row");
});

test("in a tunnel the countdown goes on, marked as an estimate", async ({ town }) => {
  const scooter = await town({ from: LANDMARKS.tunnel.north });
  const page = await scooter.setOff({ to: LANDMARKS.tunnel.south });
  await scooter.ride([at(-1300, -200)]);
  await expect(seen(page, "turn-estimate")).toHaveCount(0);
  await scooter.ride([at(-1300, -450)], { sensed: { lat: null, lng: null, accuracyM: null } });
  await expect(seen(page, "turn-estimate")).toHaveText("Estimated");
  await expect(seen(page, "turn-distance")).toHaveText(/^≈1[3-7]0 m$/);
  await screenshot(page, "navigation-tunnel");
});

test("without positions it names the cause: switched off, no link, or a revoked pass", async ({
  town,
  world,
}) => {
  const scooter = await town({ state: PARKED });
  const { unit, pass } = scooter;
  const guest = await lend(world, scooter, ["unlock", "ignition", "viewLocation"]);
  await scooter.run("ignition_on", guest);
  const page = await scooter.setOff({ by: guest });

  await scooter.run("ignition_off", guest);
  await pass(20);
  await expect(state(page)).toHaveText("Vehicle is off");
  await screenshot(page, "navigation-switched-off");
  await scooter.run("ignition_on", guest);
  await expect(status(page)).toHaveText("Mirroring");
  await expect(seen(page, "turn")).toBeVisible();

  unit.cutLink();
  await pass(30);
  await expect(state(page)).toHaveText("Vehicle has no connection");
  await guest.revoke();
  await expect(state(page)).toHaveText("Your access has ended");
  expect((await spoken(page)).join(" ")).not.toContain("GPS");
});
