import { DAY, MINUTE, SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import {
  at,
  mirroredTrip,
  scooterInTown,
  STANDBY,
  startTrip,
  withoutRepeats,
} from "../../testing/trips";
import { RUNNING } from "../../testing/riding";
import { until } from "../../testing/until";

const OFF = { mirror: false, mirrorStatus: "off", status: "running" };

test("the toggle reads mirroring only while the display acknowledges", async () => {
  const scooter = await scooterInTown();
  const { unit, world } = scooter;
  const stream = await scooter.owner.listen();
  const told = () => withoutRepeats(stream.of("frame").map(({ mirrorStatus }) => mirrorStatus));
  const trip = await startTrip(scooter);
  await trip.stand(30);
  expect(told()).toEqual(["waiting", "mirroring"]);

  unit.display.isHung = true;
  await world.clock.advance(12 * SECOND);
  await until(() => told().at(-1) === "not_responding");

  unit.display.isHung = false;
  expect((await trip.stand(5))[0]).toMatchObject({ mirror: true, mirrorStatus: "mirroring" });
});

test("an acknowledgement of an old, unsent or foreign frame does not count", async () => {
  const trip = await mirroredTrip();
  const { tripId, seq } = trip.lastFrame();
  trip.unit.display.isHung = true;
  await trip.stand(15);

  trip.unit.link.send("display-acks", { tripId, seq });
  trip.unit.link.send("display-acks", { tripId, seq: seq + DAY });
  trip.unit.link.send("display-acks", { tripId: "another", seq: trip.lastFrame().seq });
  expect((await trip.read()).mirrorStatus).toBe("not_responding");
});

test("powering off turns the toggle off and says why; it comes back with the power", async () => {
  const trip = await mirroredTrip();
  await trip.ride(trip.route.slice(0, 3));
  trip.unit.powerOff();
  await trip.unit.settled();
  expect(await trip.read()).toMatchObject({ ...OFF, mirrorReason: "powered_off" });
  expect(trip.shown()).toBe("idle");
  expect(await trip.change({ mirror: true })).toMatchObject({ mirrorReason: "powered_off" });

  await trip.set(RUNNING);
  expect(await trip.read()).toMatchObject({ mirrorStatus: "mirroring", mirrorReason: null });
  expect(trip.shown()).toBe("roundabout");
});

test("the toggle turns itself off when the vehicle goes offline", async () => {
  const trip = await mirroredTrip();
  const stream = await trip.owner.listen();
  trip.unit.cutLink();
  await trip.world.clock.jump(10 * MINUTE + SECOND);
  await until(() => stream.of("frame").at(-1)?.mirrorReason === "offline");
  expect(await trip.read()).toMatchObject(OFF);
});

test("nothing is sent to a vehicle in standby, or once the rider has switched off", async () => {
  const trip = await startTrip(await scooterInTown({ state: STANDBY }));
  expect(trip.started).toMatchObject({ ...OFF, mirrorWanted: true, mirrorReason: "powered_off" });
  await trip.stand(10);
  expect(trip.states()).toEqual([]);

  await trip.set(RUNNING);
  expect(await trip.change({ mirror: false })).toMatchObject({ ...OFF, mirrorReason: null });
  await trip.set(STANDBY);
  await trip.set(RUNNING);
  await trip.stand(10);
  expect(trip.states()).toEqual(["guiding", "ended"]);
});

test("a frame goes out every five seconds, also when no report comes", async () => {
  const trip = await mirroredTrip();
  trip.unit.report = () => {};
  await trip.stand(30);

  const sentAt = trip.unit.display.frames.map(({ validUntil }) => Date.parse(validUntil));
  const gaps = withoutRepeats(sentAt).map((time, index, all) => time - all[index - 1]);
  expect(gaps.slice(1)).toEqual(Array(6).fill(5 * SECOND));
  expect(trip.states()).toEqual(["guiding", "weak_gps"]);
});

test("a dead link shows signal lost within 12 s, and afterwards only current frames", async () => {
  const trip = await mirroredTrip();
  const { unit, world } = trip;
  await trip.ride(trip.route.slice(0, 2));
  const before = unit.display.frames.length;
  unit.cutLink();
  await trip.ride(trip.route.slice(2, 4));
  await world.clock.advance(2 * SECOND);
  expect(trip.shown()).toBe("signal_lost");
  await world.clock.advance(3 * SECOND);
  await trip.ride(trip.route.slice(5, 8));

  unit.restoreLink();
  await unit.settled();
  expect((await trip.read()).mirrorStatus).toBe("mirroring");
  const since = unit.display.frames.slice(before);
  expect(Math.min(...since.map(({ seq }) => seq))).toBeGreaterThanOrEqual(world.clock.now());
  expect(unit.display.view().manoeuvre.metres).toBeCloseTo(180, -2);
});

test("frames are dated on the unit's clock, and the phone's on the server's", async () => {
  const trip = await mirroredTrip({ clockOffsetMs: -7168 * DAY });
  const [{ frame }] = await trip.ride(trip.route.slice(0, 1));

  expect(Date.parse(trip.lastFrame().fixAt)).toBe(trip.unit.now());
  expect(Date.parse(trip.lastFrame().validUntil)).toBe(trip.unit.now() + 12 * SECOND);
  expect(Date.parse(frame.fixAt)).toBe(trip.world.clock.now());
  expect(trip.shown()).toBe("roundabout");
});

test.each([
  ["utf8", ["Křivoklátská", "улица Су", "中山北路二"]],
  ["ascii", ["Krivoklatska", "ulitsa Surganova", "ZhongShanBeiLuEr"]],
])("a 16-byte %s display gets whole characters", async (charset, expected) => {
  const scooter = await scooterInTown({ display: { maxTextBytes: 16, charset } });
  const names = { display: [], phone: [] };
  for (const to of [at(-440, -780), at(-300, -850), at(200, -850)]) {
    const { started, lastFrame } = await startTrip(scooter, { from: at(-500, -700), to });
    names.phone.push(started.frame.manoeuvres.at(-1).street);
    names.display.push(lastFrame().manoeuvres.at(-1).street);
  }
  expect(names.phone).toEqual(["Křivoklátská", "улица Сурганова", "中山北路二段"]);
  expect(names.display).toEqual(expected);
});

test("units and language follow the user at once", async () => {
  const trip = await mirroredTrip();
  await trip.owner.patch("/me", { unit: "mi", language: "de" });
  await until(() => trip.lastFrame().unit === "mi");
  expect(trip.lastFrame().language).toBe("de");
});

test("seq rises across trips, toggles and restarts while the clock stands still", async () => {
  const first = await mirroredTrip();
  await first.change({ mirror: false });
  await first.change({ mirror: true });
  const second = await startTrip(first, { to: LANDMARKS.harbour });
  await first.world.restart();
  await first.unit.settled();
  await until(() => first.unit.link.isUp);
  await second.change({ mirror: true });
  await startTrip(first);

  const seqs = first.unit.display.frames.map(({ seq }) => seq);
  expect(seqs.length).toBeGreaterThan(8);
  expect(seqs).toEqual([...new Set(seqs)].sort());
  expect(first.shown()).toBe("roundabout");
});
