import { COMMAND_TIMEOUT_MS, OPPOSITE_OF, REQUEST_LIFE_MS } from "@svr/domain/commands";
import { HOUR, SECOND } from "@svr/domain/time";
import fc from "fast-check";
import { expect, test } from "vitest";
import { startPhone } from "../../app/tests/support/screenless";
import { badNetwork, LOST } from "../../testing/bad-network";
import { testWorld } from "../../testing/vitest";

const { constantFrom: oneOf, record } = fc;
const LINKS = {
  good: { requestMs: 0, answerMs: 0, failsAtOnce: false },
  slow: { requestMs: 1000, answerMs: 3000, failsAtOnce: false },
  silent: { requestMs: LOST, answerMs: 0, failsAtOnce: false },
  down: { requestMs: LOST, answerMs: 0, failsAtOnce: true },
};
const on = oneOf(0, 0, 1);
const clockStep = oneOf(-HOUR, -40 * SECOND, 40 * SECOND, HOUR);
const mishap = record({
  requestMs: oneOf(0, 0, 4000, 9000, 12_000, LOST),
  answerMs: oneOf(0, 6000, LOST),
  failsAtOnce: fc.boolean(),
  againMs: oneOf(0, 0, 5000, 30_000),
});
const STEPS = {
  gesture: [
    10,
    {
      on,
      control: oneOf("unlock", "unlock", "unlock", "ignition_on", "antitheft_on"),
      // From the look at the button to the first tap, and from each tap to the next.
      gapsMs: oneOf([0], [300], [0, 100], [0, 350], [250, 200, 300, 300, 300]),
      post: fc.oneof(fc.constant(null), mishap),
    },
  ],
  changeOfMind: [1, { on, thenOn: on }],
  wait: [6, { ms: oneOf(250, 1000, 1000, 3750, 11_000, 21_000) }],
  link: [
    3,
    { on, is: oneOf("good", "good", "good", "slow", "silent", "down"), stream: fc.boolean() },
  ],
  unit: [
    2,
    {
      mode: oneOf(
        "acknowledge",
        "acknowledge",
        "delay",
        "delay",
        "delay_ack",
        "lose_ack",
        "refuse",
      ),
      delayMs: oneOf(1000, 5000, 14_000, 22_000),
    },
  ],
  unitClock: [1, { ms: clockStep }],
  phoneClock: [1, { on, ms: clockStep }],
  sleep: [1, { on }],
  restart: [1, { on }],
};
const step = fc.oneof(
  ...Object.entries(STEPS).map(([name, [weight, fields]]) => ({
    weight,
    arbitrary: record({ name: fc.constant(name), ...fields }),
  })),
);

const tapOn = (on) => ({ name: "gesture", on, control: "unlock", gapsMs: [0], post: null });
/** What random stories seldom reach: a tap that crosses another phone's, and a unit's refusal. */
const RARE_STORY = [
  { name: "link", on: 1, is: "good", stream: false },
  { name: "unit", mode: "delay", delayMs: 5000 },
  { name: "wait", ms: 1000 },
  tapOn(0),
  tapOn(1),
  { name: "wait", ms: 11_000 },
  { name: "unit", mode: "refuse" },
  tapOn(0),
];

/** An owner with two phones, and a simulated vehicle on the real server. */
async function play(world, network, steps) {
  const { clock } = world;
  const scooter = await world.pairedVehicle();
  const { unit } = scooter;
  const links = [network.addLink(), network.addLink()];
  const phones = [];
  for (const { origin } of links) phones.push(await startPhone(world, scooter, origin));
  const [gestures, actedAt] = [[], []];
  unit.onChange(() => unit.executed.forEach((_, index) => (actedAt[index] ??= clock.now())));

  async function pass(ms) {
    await network.settled();
    for (let left = ms; left > 0; left -= 250) {
      await clock.advance(Math.min(left, 250));
      await network.settled();
    }
  }
  const perform = {
    async gesture({ on, control, gapsMs, post }) {
      const gesture = { on, meant: phones[on].offered(control), sent: [] };
      gestures.push(gesture);
      links[on].post = post;
      for (const gap of gapsMs) {
        await pass(gap);
        // Whoever has been told of trouble and taps on is trying again.
        const told = phones[on].statements.findLast(({ id }) => id === gesture.sent[0]?.id);
        const isTrouble = told && !["pending", "succeeded"].includes(told.status);
        if (isTrouble && clock.now() - gesture.sent[0].tappedAt > 350) break;
        const attempt = phones[on].tap(control);
        if (attempt) gesture.sent.push({ ...attempt, on, tappedAt: clock.now() });
      }
      await pass(50);
    },
    /** The first tap is held up, and two more get through before it. */
    async changeOfMind({ on, thenOn }) {
      const tap = { control: "unlock", gapsMs: [0] };
      await perform.gesture({ ...tap, on, post: { requestMs: 9000, failsAtOnce: true } });
      for (let taps = 0; taps < 2; taps++) {
        await pass(SECOND);
        await perform.gesture({ ...tap, on: thenOn });
      }
    },
    wait: ({ ms }) => pass(ms),
    link({ on, is, stream }) {
      Object.assign(links[on], LINKS[is]);
      phones[on].hasStream = stream && is === "good";
    },
    unit: ({ mode, delayMs }) => unit.answer(mode, { delayMs }),
    unitClock: ({ ms }) => unit.clock.step(ms),
    phoneClock: ({ on, ms }) => phones[on].stepClock(ms),
    sleep: ({ on }) => phones[on].sleepThrough(() => pass(15 * SECOND)),
    restart: ({ on }) => phones[on].restart(),
  };
  for (const next of steps) await perform[next.name](next);

  for (const on of [0, 1]) perform.link({ on, is: "good", stream: false });
  await pass(45 * SECOND);
  const stillOpen = phones.flatMap((phone) => phone.openAttempts());
  const { items: stored } = await scooter.owner.read(`${scooter.at}/commands?limit=200`);
  for (const phone of phones) phone.quit();
  unit.close();
  return {
    gestures,
    stored,
    stillOpen,
    received: unit.received.map(({ commandId }) => commandId),
    acts: unit.executed.map(({ commandId }, index) => ({ id: commandId, at: actedAt[index] })),
    statements: phones.flatMap((phone) => phone.statements),
  };
}

const withId = (list, id) => list.find((each) => each.id === id);

function expectOnlyWhatWasMeant({ gestures, stored, acts }) {
  for (const { meant, sent } of gestures) {
    expect(
      sent.map(({ type }) => type),
      "one gesture",
    ).toEqual(sent.length > 0 ? [meant] : []);
  }
  const taps = acts.map(({ id }) =>
    withId(
      gestures.flatMap(({ sent }) => sent),
      id,
    ),
  );
  expect(new Set(taps).size, "never twice").toBe(acts.length);
  taps.forEach(({ id, type, on, tappedAt }, index) => {
    const takenAt = Date.parse(withId(stored, id).createdAt);
    expect(takenAt - tappedAt, "taken late").toBeLessThanOrEqual(REQUEST_LIFE_MS);
    expect(acts[index].at - takenAt, "acted late").toBeLessThanOrEqual(COMMAND_TIMEOUT_MS);
    const overtakers = taps
      .slice(0, index)
      .filter((before) => [type, OPPOSITE_OF[type]].includes(before.type))
      .filter((before) => before.tappedAt > tappedAt + (before.on === on ? 0 : SECOND));
    expect(overtakers, "against the last intent").toEqual([]);
  });
}

function expectOnlyTheTruth({ statements, stored, received, acts, stillOpen }) {
  expect(stillOpen, "never learned").toEqual([]);
  const untrue = statements.filter(({ id, status, at }) => {
    const act = withId(acts, id);
    return {
      pending: !withId(stored, id),
      succeeded: !(act?.at <= at),
      failed: act !== undefined,
      timeout: act?.at > at,
      unsent: received.includes(id),
    }[status];
  });
  expect(untrue, "stated falsely").toEqual([]);
}

test("the vehicle does only what was meant, and the app says only what is true", async () => {
  const world = await testWorld();
  const network = badNetwork(world);
  const seen = new Set();

  async function holds(steps) {
    const story = await play(world, network, steps);
    expectOnlyWhatWasMeant(story);
    expectOnlyTheTruth(story);
    for (const { status, reason } of story.statements) seen.add(status).add(reason);
  }

  const stories = fc.array(step, { minLength: 30, maxLength: 50 });
  await holds(RARE_STORY);
  await fc.assert(fc.asyncProperty(stories, holds), { numRuns: 20, endOnFailure: true });
  // The runs must have reached every outcome, or they showed little.
  const outcomes = ["succeeded", "failed", "timeout", "unknown", "unsent"];
  for (const met of [...outcomes, "unreachable", "command_pending"]) {
    expect(seen).toContain(met);
  }
});
