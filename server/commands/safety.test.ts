import { randomUUID } from "node:crypto";
import { commandTypeSchema } from "@svr/domain/commands";
import { SECOND } from "@svr/domain/time";
import { decide } from "@svr/simulator/firmware";
import { PARKED, readingsOf, withChanges } from "@svr/simulator/state";
import fc from "fast-check";
import { expect, test } from "vitest";
import { rawUnit, testWorld } from "../../testing/vitest";

const pick = fc.nat(5);
const step = fc.oneof(
  {
    weight: 6,
    arbitrary: fc.record({
      tap: fc.constantFrom(...commandTypeSchema.options, "unlock", "ignition_on", "ignition_off"),
      travelS: fc.constantFrom(0, 0, 0, 9, 11),
      smooth: fc.boolean(),
    }),
  },
  { weight: 1, arbitrary: fc.record({ retap: pick }) },
  { weight: 4, arbitrary: fc.record({ deliver: pick }) },
  { weight: 2, arbitrary: fc.record({ ack: pick }) },
  { weight: 3, arbitrary: fc.record({ waitS: fc.constantFrom(1, 6, 14, 16, 21) }) },
  { weight: 2, arbitrary: fc.record({ speedKmh: fc.constantFrom(0, 4, 30), told: fc.boolean() }) },
  { weight: 1, arbitrary: fc.record({ restart: fc.constant(true) }) },
);

/**
 * The real server and firmware, with the test as the network between them. It keeps every command
 * and ack for ever, and delivers each never, once or many times, in any order.
 */
async function play(world, steps) {
  const { clock } = world;
  const scooter = await world.pairedVehicle({ state: { locked: false } });
  scooter.unit.close();
  const { deviceId } = scooter.unit;
  const firmware = { deviceId, lastCounter: 0, state: withChanges(PARKED, { locked: false }) };
  const [taps, accepted, onTheWire, acks, acts] = [[], new Map(), [], [], []];
  let refusals = 0;
  let link = await rawUnit(world, scooter.unit);
  const recent = (list, back) => list.at(-1 - (back % (list.length || 1)));
  const report = () =>
    link.publish("telemetry", { ts: clock.now(), ...readingsOf(firmware.state) });

  async function post(tap) {
    const { status, body } = await scooter.send(tap.type, tap);
    if (status !== 202) return void refusals++;
    if (accepted.has(body.id)) return;
    accepted.set(body.id, tap);
    await expect.poll(() => link.commands).toMatchObject([{ commandId: body.id }]);
    onTheWire.push(link.commands.pop());
  }

  function deliver(command) {
    const decision = command && decide(firmware, command, clock.now());
    if (!decision || decision.verdict === "drop") return;
    firmware.lastCounter = command.counter;
    acks.push({ commandId: command.commandId, ok: decision.verdict !== "refuse" });
    if (decision.verdict === "refuse") return;
    acts.push({ ...command, at: clock.now(), speedKmh: firmware.state.speedKmh });
    firmware.state = withChanges(firmware.state, decision.changes);
  }

  for (const next of steps) {
    if (next.tap) {
      taps.push({
        id: randomUUID(),
        type: next.tap,
        requestedAt: clock.now() - next.travelS * SECOND,
      });
      await post(taps.at(-1));
    }
    if (next.smooth || "deliver" in next) deliver(recent(onTheWire, next.deliver ?? 0));
    if (acks.length > 0 && (next.smooth || "ack" in next)) {
      await link.publish("acks", recent(acks, next.ack ?? 0));
    }
    if (taps.length > 0 && "retap" in next) await post(recent(taps, next.retap));
    if (next.waitS) await clock.jump(next.waitS * SECOND);
    if ("speedKmh" in next) firmware.state = { ...firmware.state, speedKmh: next.speedKmh };
    if (next.told || next.smooth) await report();
    if (next.restart) {
      await world.restart();
      link = await rawUnit(world, scooter.unit, { clean: false });
    }
  }
  await clock.jump(21 * SECOND);
  await report();
  link.client.end(true);
  const audit = (await scooter.owner.read(`${scooter.at}/audit?limit=200`)).items.reverse();
  return { accepted, acts, audit, refusals, unasked: link.commands };
}

test("whatever the network does, no command acts late, twice, out of order or at speed", async () => {
  const world = await testWorld();
  const seen = new Set();

  async function holds(steps) {
    const { accepted, acts, audit, refusals, unasked } = await play(world, steps);
    expect(unasked).toEqual([]);
    const actedIds = acts.map(({ commandId }) => commandId);
    expect(actedIds).toEqual([...accepted.keys()].filter((id) => actedIds.includes(id)));
    expect(audit.filter(({ result }) => result === "refused")).toHaveLength(refusals);

    for (const [id, { requestedAt }] of accepted) {
      const [sent, outcome] = audit.filter(({ commandId }) => commandId === id);
      const act = acts.find(({ commandId }) => commandId === id);
      expect(sent.result).toBe("pending");
      expect(Date.parse(sent.at) - requestedAt).toBeLessThanOrEqual(10 * SECOND);
      expect(outcome.result).toBeOneOf([act ? "succeeded" : "failed", "timeout"]);
      if (!act) continue;
      expect(act.at - Date.parse(sent.at)).toBeLessThanOrEqual(15 * SECOND);
      if (/^(lock|ignition_off)$/.test(act.type)) expect(act.speedKmh).toBeLessThanOrEqual(5);
    }
    for (const { result } of audit) seen.add(result);
    for (const { type } of acts) seen.add(type);
  }

  const runs = fc.array(step, { minLength: 15, maxLength: 40 });
  await fc.assert(fc.asyncProperty(runs, holds), { numRuns: 30, endOnFailure: true });
  // The runs must have reached every outcome, or they showed little.
  for (const met of ["succeeded", "failed", "timeout", "refused", ...commandTypeSchema.options]) {
    expect(seen).toContain(met);
  }
});
