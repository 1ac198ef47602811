import { SECOND } from "@svr/domain/time";
import fc from "fast-check";
import { expect, test } from "vitest";
import { succeeded } from "../../testing/client";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { reconnected } from "../../testing/operations";
import { lend } from "../../testing/passes";
import { flushLink, HOLDS_ROUTES, scooterInTown } from "../../testing/trips";
import { testWorld } from "../../testing/vitest";

const { station, harbour, windmill, observatory } = LANDMARKS;
/** The last takes several parts. */
const PLANS = [
  { to: station, stops: [] },
  { to: harbour, stops: [] },
  { to: windmill, stops: [observatory, harbour, observatory, harbour, observatory] },
];

/** Holds back all that a display and the server say to each other, until the test lets it through. */
function holdMessages({ display, link }) {
  const held = { messages: [], isOpen: false };
  function hold(object, method, applies = () => true) {
    const pass = object[method].bind(object);
    object[method] = (...args) =>
      held.isOpen || !applies(...args) ? pass(...args) : held.messages.push(() => pass(...args));
  }
  hold(display, "takeFrame");
  hold(display, "takePart");
  hold(link, "send", (_, message) => "tripId" in message);
  return held;
}

async function sharedScooter(world, holdsRoutes) {
  const scooter = await scooterInTown({ world, display: { ...HOLDS_ROUTES, holdsRoutes } });
  const { unit, vehicle } = scooter;
  const users = [scooter.owner, await lend(world, scooter, ["ignition", "viewLocation"])];
  const held = holdMessages(unit);
  const tripsOf = [[], []];
  const newestShown = [0, 0];
  let rider = 0;

  const pathOf = (user) => `/trips/${tripsOf[user].at(-1)}`;
  const actions = {
    async start({ user, pick }) {
      const request = { ...PLANS[pick % 3], vehicleId: vehicle.id, mirror: true };
      tripsOf[user].push(succeeded(await users[user].post("/trips", request)).id);
    },
    replan: ({ user, pick }) => users[user].patch(pathOf(user), PLANS[pick % 3]),
    toggle: ({ user, pick }) => users[user].patch(pathOf(user), { mirror: pick % 3 > 0 }),
    stop: ({ user }) => users[user].delete(pathOf(user)),
    async handOver({ user }) {
      await scooter.run("ignition_off");
      await world.clock.advance(SECOND);
      await scooter.run("ignition_on", users[(rider = user)]);
    },
    wait: ({ pick }) => world.clock.advance((pick % 12) * SECOND),
    // A message stays held, so it can come again at any later time, or never.
    deliverAny: ({ pick }) => held.messages[pick % held.messages.length]?.(),
    deliverNewest: ({ pick }) =>
      held.messages
        .slice(-1 - (pick % 6))
        .reverse()
        .forEach((pass) => pass()),
    restartDisplay: () => unit.display.restart(),
    restartServer: () => world.restart().then(() => reconnected(unit)),
  };

  /** Gives whether the display shows a trip afterwards. */
  async function act(step) {
    await world.clock.advance(1);
    await actions[step.action](step);
    await flushLink(unit);
    await Promise.all(users.map((user) => user.read("/trips")));
    await flushLink(unit);

    const { frame } = unit.display.view();
    if (!frame) return false;
    expect(tripsOf[rider], "the rider's own trip").toContain(frame.tripId);
    const age = 1000 * tripsOf[rider].indexOf(frame.tripId) + frame.routeRevision;
    expect(age, "no older route").toBeGreaterThanOrEqual(newestShown[rider]);
    newestShown[rider] = age;
    return true;
  }

  async function expectToCatchUp() {
    held.isOpen = true;
    for (let round = 0; round < 9; round++) await act({ action: "wait", pick: 10 });
    const { mirror, id, routeRevision } = await users[rider].read(pathOf(rider));
    const expected = mirror
      ? { state: "guiding", frame: { tripId: id, routeRevision } }
      : { state: "idle" };
    expect(unit.display.view()).toMatchObject(expected);
  }

  async function close() {
    unit.close();
    for (const user of [0, 1]) await actions.stop({ user });
  }
  for (const user of [0, 1]) await act({ action: "start", user, pick: user });
  return { act, expectToCatchUp, close };
}

const WEIGHTS = {
  start: 3,
  replan: 5,
  toggle: 2,
  stop: 1,
  handOver: 3,
  wait: 4,
  deliverAny: 12,
  deliverNewest: 10,
  restartDisplay: 2,
  restartServer: 1,
};
const step = fc.record({
  action: fc.oneof(
    ...Object.entries(WEIGHTS).map(([name, weight]) => ({ weight, arbitrary: fc.constant(name) })),
  ),
  user: fc.nat(1),
  pick: fc.nat(999),
});

test.each([
  ["holds routes", true, 12],
  ["takes frames", false, 4],
])(
  "no loss, order, repeat or restart puts an older route or another rider's on a display that %s",
  async (_, holdsRoutes, numRuns) => {
    const world = await testWorld({ prepare: useDemoMap });
    let stepsShown = 0;
    const property = fc.asyncProperty(
      fc.array(step, { minLength: 40, maxLength: 40 }),
      async (steps) => {
        const scooter = await sharedScooter(world, holdsRoutes);
        for (const each of steps) if (await scooter.act(each)) stepsShown++;
        await scooter.expectToCatchUp();
        await scooter.close();
      },
    );
    await fc.assert(property, { numRuns, endOnFailure: true });
    expect(stepsShown, "a blank display would prove nothing").toBeGreaterThan(5 * numRuns);
  },
);
