import { writeFile } from "node:fs/promises";
import { join } from "node:path";
import { drawPlan } from "@svr/server/maps/demo-town/draw";
import { ORIGIN } from "@svr/server/maps/demo-town/landmarks";
import { ROADS } from "@svr/server/maps/demo-town/roads";
import { toOsmXml } from "@svr/server/maps/extract/write-xml";
import { importMap } from "@svr/server/maps/import";
import { LANDMARKS } from "../testing/demo-map";
import { until } from "../testing/until";
import { expect, screenshot } from "./support/fixtures";
import { at, drawingOf, runningTrip, seen, spoken, test, TOWN } from "./support/navigation";

const MAY_DIFFER_WITHIN_M = 15;

/** A page's manoeuvre and street, or its message, read in one go. */
const wordsOn = (page, ids) =>
  page.evaluate(
    (selectors) =>
      selectors
        .map((selector) => document.querySelector(selector)?.textContent)
        .filter(Boolean)
        .join(" | "),
    ids.map((id) => `[data-testid=${id}]`),
  );
const onPhone = (page) =>
  wordsOn(page, ["turn-instruction", "turn-street", "guidance-state-title"]);
const onDisplay = (page) =>
  wordsOn(page, ["display-instruction", "display-street", "display-message"]);

function isAtManoeuvre(view) {
  if (view.state !== "guiding") return false;
  const { manoeuvres } = view.frame;
  const riddenM =
    manoeuvres.find(({ step }) => step === view.manoeuvre.step).metres - view.manoeuvre.metres;
  return manoeuvres.some(
    ({ metres, throughM = 0 }) =>
      riddenM >= metres - MAY_DIFFER_WITHIN_M && riddenM <= metres + throughM + MAY_DIFFER_WITHIN_M,
  );
}

test("phone and display agree through a wrong turn, a closed app and a restart", async ({
  town,
  world,
}) => {
  test.slow();
  const scooter = await town();
  const { unit, pass } = scooter;
  const { display, rider } = await scooter.display();
  const agreed = new Set();

  let phone = await scooter.phone(scooter.owner, scooter.at);
  await seen(phone, "open-navigation").click();
  await seen(phone, "search").fill("cafe zo");
  await seen(phone, "place").filter({ hasText: "Café Zoë" }).click();
  await seen(phone, "mirror").click();
  await seen(phone, "start-trip").click();
  await expect(seen(phone, "turn")).toBeVisible();
  await expect(display.getByTestId("display")).toHaveAttribute("data-state", "idle");
  await seen(phone, "mirror").click();
  await expect(seen(phone, "mirror-status")).toHaveText("Mirroring");

  /** Rides on a second at a time, and after each compares the two screens. */
  async function rideUntil(isThere, { compares = true } = {}) {
    for (let seconds = 0; !isThere(unit.display.view()); seconds++) {
      expect(seconds).toBeLessThan(400);
      await pass(1);
      if (!compares || phone.isClosed()) continue;
      await until(async () => {
        const view = unit.display.view();
        if (view.state === "arrived" || isAtManoeuvre(view)) return true;
        const [mine, its] = await Promise.all([onPhone(phone), onDisplay(display)]);
        return mine === its && agreed.add(mine);
      });
    }
  }
  const nearer = (metres) => (view) => view.state === "guiding" && view.manoeuvre.metres < metres;

  await display.getByTestId("ride").click();
  await until(() => rider.canTurnOff);
  await rideUntil(nearer(480));

  const { routeRevision } = unit.display.view().frame;
  await Promise.all([
    display.waitForResponse("**/api/vehicles/*"),
    display.getByTestId("wrong-turn").click(),
  ]);
  // Each notices the wrong turn by its own fixes, so they agree again from the next report on.
  const isRerouted = (view) => view.state === "guiding" && view.frame.routeRevision > routeRevision;
  await rideUntil(isRerouted, { compares: false });
  await pass(5);
  expect((await runningTrip(scooter.owner)).routeRevision).toBeGreaterThan(routeRevision);

  await phone.close();
  const { step } = unit.display.view().manoeuvre;
  await rideUntil((view) => view.state === "guiding" && view.manoeuvre.step > step);

  await world.restart();
  await unit.settled();
  const { seq } = unit.display.parts.at(-1);
  await rideUntil(({ state }) => state === "guiding" && unit.display.parts.at(-1).seq > seq);

  phone = await scooter.phone(scooter.owner, "/");
  await expect(seen(phone, "trip-banner")).toContainText("On the way to Café Zoë");
  await seen(phone, "trip-banner").click();
  await expect(seen(phone, "mirror-status")).toHaveText("Mirroring");
  await rideUntil(({ state }) => state === "arrived");

  await expect(display.getByTestId("display-message")).toHaveText("You have arrived");
  await expect(seen(phone, "arrival")).toContainText("Café Zoë");
  await pass(10);
  await expect(display.getByTestId("display")).toHaveAttribute("data-state", "idle");
  expect((await spoken(phone)).filter((said) => said === "You have arrived.")).toHaveLength(1);
  await screenshot(phone, "navigation-arrived");
  await seen(phone, "done").click();
  await expect(seen(phone, `vehicle-${scooter.vehicle.id}`)).toBeVisible();
  await expect(seen(phone, "trip-banner")).toHaveCount(0);
  expect(agreed.size).toBeGreaterThanOrEqual(4);
});

async function expectSameDrawing(phone, display, instruction) {
  await expect(seen(phone, "turn-instruction")).toHaveText(instruction);
  await expect(display.getByTestId("display-instruction")).toHaveText(instruction);
  const drawing = await drawingOf(seen(phone, "turn-arrow"));
  expect(drawing).toEqual(await drawingOf(display.getByTestId("display-arrow")));
  return drawing;
}

/** Where the arrowhead, which is drawn last, lies across the picture: 0 is left and 100 right. */
const tipOf = (phone) =>
  seen(phone, "turn-arrow")
    .locator("path")
    .last()
    .evaluate((head) => head.getBBox().x + head.getBBox().width / 2);

test("an exit at 270° in right-hand traffic points left on phone and display", async ({ town }) => {
  const scooter = await town();
  const { display } = await scooter.display();
  const phone = await scooter.setOff({ to: { ...LANDMARKS.station, name: "Central Station" } });
  await scooter.ride([at(-150, 0)]);

  expect(await expectSameDrawing(phone, display, "Take exit 3")).toMatchObject({ exit: "3" });
  expect(await tipOf(phone)).toBeLessThan(25);
  const distance = await display.getByTestId("display-distance").textContent();
  await expect(seen(phone, "turn-distance")).toHaveText(distance);
  await expect(seen(phone, "mirror-status")).toHaveText("Mirroring");
  await screenshot(phone, "navigation-roundabout");
  await display
    .getByTestId("display")
    .screenshot({ path: "test-results/screens/navigation-display.png" });
});

async function leftHandTown(dataDir) {
  const file = join(dataDir, "town.osm");
  const roundabouts = [{ centre: [0, 0], radiusM: 25 }];
  await writeFile(
    file,
    toOsmXml(drawPlan({ roads: ROADS, roundabouts, drivingSide: "left" }, ORIGIN)),
  );
  await importMap({ file, dataDir, country: "GB" });
}

test.describe("in left-hand traffic", () => {
  test.use({ worldOptions: { ...TOWN, prepare: leftHandTown } });

  test("a first exit points left on phone and display, and the limit is in mph", async ({
    town,
  }) => {
    const scooter = await town();
    const { display } = await scooter.display();
    const phone = await scooter.setOff();
    expect(await expectSameDrawing(phone, display, "Take exit 1")).toMatchObject({ exit: "1" });
    expect(await tipOf(phone)).toBeLessThan(25);
    await expect(seen(phone, "speed-limit")).toHaveText("31mph");
  });
});
