import { MINUTE } from "@svr/domain/time";
import { LANDMARKS } from "../testing/demo-map";
import { lend } from "../testing/passes";
import { cutStream } from "./support/browser";
import { expect, test } from "./support/fixtures";
import { CRAMPED, tourOf } from "./support/layout";
import { at, loseServer, phoneAt, seen, test as testInTown } from "./support/navigation";

test("a guest's Unlock stays in view above old values and warnings", async ({ world, open }) => {
  const scooter = await world.pairedVehicle();
  const guest = await lend(world, scooter, ["unlock", "ignition", "viewLocation"]);
  await world.clock.jump(4 * MINUTE);
  await scooter.report({
    locked: undefined,
    batteryPct: undefined,
    lat: undefined,
    lng: undefined,
  });
  scooter.unit.cutLink();
  const page = await open(guest, scooter.at, CRAMPED);
  const { tap, expectFits } = tourOf(page, "guest");
  await expect(seen(page, "unlock")).toBeInViewport({ ratio: 1 });
  await expectFits("unlock");

  await page.route("**/commands", (route) => route.abort());
  await tap("unlock");
  await expectFits("command-trouble");
  await tap("open-live-map");
  await expectFits("navigate-here");
  await tap("leave");
  await tap("leave");
  await expectFits("command-note");
});

test("anti-theft's question, its pause and its alerts fit in large text", async ({
  world,
  open,
}) => {
  const scooter = await world.pairedVehicle();
  await scooter.run("antitheft_on");
  const page = await open(scooter.owner, scooter.at, CRAMPED);
  const { tap, expectFits } = tourOf(page, "anti-theft");
  await expect(seen(page, "mini-map")).toBeVisible();
  await scooter.report({ event: "motion" });
  await expectFits("close-alert");
  await tap("close-alert");
  await expect(seen(page, "unlock")).toBeInViewport({ ratio: 1 });
  await expectFits("unresolved-alerts");

  await tap("unlock");
  await expectFits("option-1");
  await tap("confirm");
  await expect(seen(page, "lock")).toBeEnabled();
  await expectFits("anti-theft");

  await world.clock.jump(11 * MINUTE);
  await expectFits("lock-from-alert");
});

testInTown("a trip's stop, a dead zone and the way back fit in large text", async ({ town }) => {
  const { from, to: bakery } = LANDMARKS.closeTurns;
  const scooter = await town({ from });
  await scooter.owner.post("/trips", {
    to: { ...at(600, 600), name: "Obstgarten" },
    stops: [{ ...bakery, name: "Bäckerei" }],
    vehicleId: scooter.vehicle.id,
    mirror: true,
  });
  const before = (page) => Promise.all([CRAMPED.before(page), cutStream(page)]);
  const page = await scooter.navigation({ ...CRAMPED, ...phoneAt(from), before });
  const { expectFits } = tourOf(page, "dead-zone");
  await expectFits("next-stop");
  await expect.poll(() => scooter.savedOn(page)).toContain("Garden Row");

  await loseServer(page);
  scooter.unit.cutLink();
  await scooter.ride([at(400, 300), at(430, 300), at(430, 350)], { carrying: page });
  await expectFits("by-phone");
  await scooter.ride([at(630, 350)], { carrying: page });
  await expectFits("guidance-state");
  await expect(seen(page, "stop-trip")).toBeInViewport({ ratio: 1 });
});

testInTown("the walk to a vehicle fits in large text", async ({ town }) => {
  const scooter = await town();
  const options = { ...CRAMPED, ...phoneAt(at(-200, 0)) };
  const page = await scooter.phone(scooter.owner, `${scooter.at}/map`, options);
  const { tap, expectFits } = tourOf(page, "walk");
  await tap("navigate-here");
  await expectFits("route-distance");
  await tap("start-trip");
  await expectFits("target-seen");
  await tap("open-plan");
  await expectFits("mode-ride");
});
