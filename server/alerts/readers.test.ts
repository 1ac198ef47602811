import { HOUR, MINUTE, SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { invite, lend } from "../../testing/passes";
import { testWorld } from "../../testing/vitest";

/** Everyone who could stand in some way to a vehicle, each with an open stream. */
async function gather() {
  const world = await testWorld();
  const scooter = await world.pairedVehicle();
  const now = world.clock.now();
  const people = {
    owner: scooter.owner,
    rider: await lend(world, scooter, ["unlock", "ignition"]),
    holder: await lend(world, scooter, ["viewLocation"]),
    invited: await invite(world, scooter, ["unlock"]),
    early: await lend(world, scooter, ["unlock"], { startsAt: now + HOUR }),
    expired: await lend(world, scooter, ["unlock"], { endsAt: now + SECOND }),
    revoked: await lend(world, scooter, ["unlock"]),
    stranger: await world.signUp(),
  };
  await people.revoked.revoke();
  await world.clock.jump(MINUTE);
  return { world, scooter, ...people, people };
}

const namesOf = async (people, isSo) => {
  const verdicts = await Promise.all(Object.entries(people).map(isSo));
  return Object.keys(people).filter((_, index) => verdicts[index]);
};

test.each([
  ["collision", { event: "collision" }, ["owner", "rider", "holder"]],
  ["fall", { event: "fall" }, ["owner", "rider", "holder"]],
  ["low_battery", { batteryPct: 12 }, ["owner", "rider"]],
  ["theft_motion", { event: "motion", engineState: "stopped" }, ["owner"]],
])("who is told of %s, and who is not", async (type, fields, told) => {
  const { world, scooter, owner, rider, people } = await gather();
  await scooter.run("antitheft_on");
  await scooter.run("unlock", rider);
  await scooter.run("ignition_on", rider);
  if (type === "theft_motion") await scooter.set({ engineState: "stopped", locked: true });
  const streams = {};
  for (const [name, person] of Object.entries(people)) streams[name] = await person.listen();
  const mailedBefore = (await world.mails()).length;
  await scooter.report(fields);

  const [{ id }] = (await owner.read(`${scooter.at}/alerts?type=${type}`)).items;
  const streamed = () => namesOf(people, ([name]) => streams[name].of("alert").length > 0);
  await expect.poll(streamed).toEqual(told);
  const opens = async ([, person]) => (await person.get(`/alerts/${id}`)).status === 200;
  expect(await namesOf(people, opens)).toEqual(told);
  const lists = async ([, person]) => (await person.get(`${scooter.at}/alerts`)).body.items?.length;
  expect(await namesOf(people, lists)).toEqual(told);
  const isReminded = async ([, person]) => (await person.read("/alerts")).items.length;
  expect(await namesOf(people, isReminded)).toEqual(told);
  const resolves = async ([, person]) =>
    (await person.patch(`/alerts/${id}`, { status: "resolved" })).status === 200;
  expect(await namesOf(people, resolves)).toEqual(told);
  expect(await streamed()).toEqual(told);

  const mailed = (await world.mails()).slice(mailedBefore).map(({ to }) => to);
  const gotMail = await namesOf(people, ([, { user }]) => mailed.includes(user.email));
  expect(gotMail).toEqual(type === "low_battery" ? [] : told);
});

test("without viewLocation a guest learns the place of an accident, and of nothing else", async () => {
  const { scooter, rider } = await gather();
  await scooter.run("unlock", rider);
  await scooter.run("ignition_on", rider);
  const stream = await rider.listen();
  await scooter.report({ event: "fall", batteryPct: 10 });
  const expected = [
    { type: "low_battery", lat: null, lng: null, street: null, positionAt: null },
    { type: "fall", lat: scooter.unit.state.lat },
  ];
  await expect.poll(() => stream.of("alert")).toMatchObject(expected);
  expect((await rider.read(`${scooter.at}/alerts`)).items.toReversed()).toMatchObject(expected);
});

test("a guest hears of no accident from before their pass, and of none after it ends", async () => {
  const { world, scooter, holder } = await gather();
  const newcomer = await lend(world, scooter, ["unlock"]);
  await scooter.report();
  await scooter.report({ event: "fall", ts: world.clock.now() - SECOND });
  expect((await newcomer.read(`${scooter.at}/alerts`)).items).toEqual([]);

  const [{ id }] = (await holder.read(`${scooter.at}/alerts`)).items;
  await holder.revoke();
  expect((await holder.get(`/alerts/${id}`)).body.code).toBe("access_revoked");
  const stream = await holder.listen({ lastEventId: "0" });
  await lend(world, scooter, ["unlock"], { guest: holder });
  await expect.poll(() => stream.of("access").length).toBeGreaterThan(0);
  expect(stream.of("alert")).toEqual([]);
});
