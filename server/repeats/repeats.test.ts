import { REPEAT_WITHIN_MS } from "@svr/domain/repeats";
import { MINUTE } from "@svr/domain/time";
import { expect, test } from "vitest";
import { passForm } from "../../testing/passes";
import { testWorld } from "../../testing/vitest";
import { PASSWORD } from "../../testing/world";

/** Gives a function that makes the same write under the same key each time. */
const repeatable =
  (client, method, path, body, key = crypto.randomUUID()) =>
  async () => {
    const answer = await client.call(method, path, body, { "Idempotency-Key": key });
    return { status: answer.status, body: answer.body };
  };
const SIGN_UP = { email: "new@example.com", password: PASSWORD };
const signingUp = (world, key) =>
  repeatable(world.anonymous, "POST", "/auth/sign-up", SIGN_UP, key);

test("a repeated sign-up gets its session, also after a restart, and the store cannot", async () => {
  const world = await testWorld();
  const key = crypto.randomUUID();
  const first = await signingUp(world, key)();
  await world.restart();
  expect(await signingUp(world, `"${key}"`)()).toEqual({ status: 201, body: first.body });

  const [row] = await world.db.selectFrom("writes").selectAll().execute();
  const stored = JSON.stringify(row) + Buffer.from(row.sealedAnswer, "base64");
  for (const secret of [first.body.token, PASSWORD, SIGN_UP.email, key]) {
    expect(stored).not.toContain(secret);
  }
  expect((await signingUp(world)()).body.code).toBe("email_taken");
});

test("a repeat that arrives while the first try is at work gets the same pass", async () => {
  const world = await testWorld();
  const { owner, at } = await world.pairedVehicle();
  const invite = repeatable(owner, "POST", `${at}/passes`, passForm(world, "guest@example.com"));
  const [first, ...repeats] = await Promise.all([invite(), invite(), invite()]);
  expect(first.status).toBe(201);
  expect(repeats).toEqual([first, first]);
  expect((await owner.read(`${at}/passes`)).items).toHaveLength(1);
});

test("a refused write is tried anew, and pairing and unpairing then succeed once", async () => {
  const world = await testWorld();
  const [owner, unit] = [await world.signUp(), await world.addUnit()];
  const { deviceId, pairingCode } = unit;
  const pair = repeatable(owner, "POST", "/vehicles", { deviceId, pairingCode, nickname: "Blue" });
  unit.cutLink();
  await world.clock.jump(11 * MINUTE);
  expect((await pair()).body.code).toBe("device_offline");
  unit.restoreLink();
  await unit.settled();
  const { body } = await pair();
  expect(await pair()).toEqual({ status: 201, body });

  const unpair = repeatable(owner, "DELETE", `/vehicles/${body.id}`);
  const first = await unpair();
  expect(first.status).toBe(200);
  expect(await unpair()).toEqual(first);
});

test("a key gives nothing to another caller, or for another request", async () => {
  const world = await testWorld();
  const [{ owner, at }, stranger] = [await world.pairedVehicle(), await world.signUp()];
  const key = crypto.randomUUID();
  const invite = (by, email) =>
    repeatable(by, "POST", `${at}/passes`, passForm(world, email), key)();
  await invite(owner, "a@example.com");
  expect((await invite(stranger, "a@example.com")).status).toBe(404);
  expect((await invite(owner, "b@example.com")).body.inviteeEmail).toBe("b@example.com");
});

test("a write whose server died before it answered is not done a second time", async () => {
  const world = await testWorld();
  const signUp = signingUp(world);
  await signUp();
  await world.db.updateTable("writes").set({ status: null, sealedAnswer: null }).execute();
  await world.clock.jump(MINUTE);
  expect((await signUp()).body.code).toBe("outcome_unknown");
});

test("answers are forgotten after an hour, and a key that could be guessed is refused", async () => {
  const world = await testWorld();
  expect((await signingUp(world, "1")()).body.detail).toMatch(/^Idempotency-Key: must be/);
  expect((await signingUp(world)()).status).toBe(201);
  await world.clock.jump(REPEAT_WITHIN_MS + MINUTE);
  expect(await world.db.selectFrom("writes").selectAll().execute()).toEqual([]);
});
