import { DAY, HOUR, MINUTE, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { mailedResetToken, signInAgain } from "../../testing/sessions";
import { testWorld } from "../../testing/vitest";

const devicesOf = async (client) => (await client.read("/me/sessions")).items;
const statusesOf = (...clients) =>
  Promise.all(clients.map(async (client) => (await client.get("/me")).status));

async function threeDevices() {
  const world = await testWorld();
  const phone = await world.signUp(undefined, { deviceName: " Pixel\n9 " });
  const lost = await signInAgain(world, phone, "iPhone 16");
  const tablet = await signInAgain(world, phone);
  return { world, phone, lost, tablet };
}

test("the signed-in devices are listed with their last use", async () => {
  const { world, phone, lost } = await threeDevices();
  const signedInAt = toIso(world.clock.now());
  await world.clock.jump(HOUR);
  await lost.read("/vehicles");
  await expect
    .poll(() => devicesOf(phone))
    .toMatchObject([
      { name: null, current: false, lastUsedAt: signedInAt },
      { name: "iPhone 16", current: false, signedInAt, lastUsedAt: toIso(world.clock.now()) },
      { name: "Pixel 9", current: true },
    ]);
});

test("one device signs out another and ends its stream, but a stranger cannot", async () => {
  const { world, phone, lost, tablet } = await threeDevices();
  const [ownStream, lostStream] = [await phone.listen(), await lost.listen()];
  const { id } = (await devicesOf(lost)).find(({ current }) => current);
  await (await world.signUp()).delete(`/me/sessions/${id}`);
  expect(await statusesOf(lost)).toEqual([200]);

  expect((await phone.delete(`/me/sessions/${id}`)).status).toBe(204);
  await expect.poll(() => lostStream.isOpen).toBe(false);
  expect(await statusesOf(phone, lost, tablet)).toEqual([200, 401, 200]);

  const tabletStream = await tablet.listen();
  await phone.delete("/me/sessions");
  await expect.poll(() => tabletStream.isOpen).toBe(false);
  expect(await statusesOf(phone, tablet)).toEqual([200, 401]);
  expect(ownStream.isOpen).toBe(true);
});

test("a new password takes the old one, and ends other devices and reset links", async () => {
  const { world, phone, lost, tablet } = await threeDevices();
  const token = await mailedResetToken(world, phone.user.email);
  const stream = await lost.listen();
  const newPassword = "a new password";
  const change = (password) => phone.post("/me/password", { password, newPassword });
  expect((await change("a guess")).body.code).toBe("wrong_password");
  expect((await change(phone.password)).status).toBe(204);

  await expect.poll(() => stream.isOpen).toBe(false);
  expect(await statusesOf(phone, lost, tablet)).toEqual([200, 401, 401]);
  const reset = { token, password: "the thief's own" };
  expect((await world.anonymous.post("/auth/password-reset/confirm", reset)).status).toBe(400);
  await expect(signInAgain(world, phone)).rejects.toThrow("wrong_credentials");
  await signInAgain(world, { ...phone, password: newPassword });
});

test("guesses on a lost phone are throttled, and do not stop the owner's change", async () => {
  const { phone, lost } = await threeDevices();
  const change = (by, password) => by.post("/me/password", { password, newPassword: "12345678" });
  for (let guess = 0; guess < 10; guess++) await change(lost, "a guess");
  expect((await change(lost, lost.password)).body.code).toBe("sign_in_paused");
  expect((await change(phone, phone.password)).status).toBe(204);
});

test("a session ends after 90 days without use, and its row is pruned", async () => {
  const { world, phone, lost } = await threeDevices();
  await world.clock.jump(90 * DAY - MINUTE);
  const own = async () => (await devicesOf(phone)).find(({ current }) => current);
  await expect.poll(own).toMatchObject({ lastUsedAt: toIso(world.clock.now()) });

  await world.clock.jump(MINUTE);
  expect(await statusesOf(phone, lost)).toEqual([200, 401]);
  await world.clock.jump(10 * MINUTE);
  expect(await world.db.selectFrom("sessions").selectAll().execute()).toHaveLength(1);
});

test("a reset lifts the pause that strangers' guesses and the owner's own have caused", async () => {
  const env = { BEHIND_PROXY: "true", PUBLIC_URL: "https://scooter.example.com" };
  const world = await testWorld({ env });
  const { user, password } = await world.signUp();
  const signInFrom = (host, password) =>
    world.anonymous.call(
      "POST",
      "/auth/sign-in",
      { email: user.email, password },
      { "x-forwarded-for": `192.0.2.${host}` },
    );
  for (let guess = 0; guess < 100; guess++) await signInFrom(guess % 10, "a guess");
  expect((await signInFrom(99, password)).body.code).toBe("sign_in_paused");

  const reset = { token: await mailedResetToken(world, user.email), password: "a new password" };
  await world.anonymous.post("/auth/password-reset/confirm", reset);
  expect((await signInFrom(0, reset.password)).status).toBe(200);
});

test("calls with wrong tokens meet the limit, which leaves signed-in neighbours alone", async () => {
  const world = await testWorld({ env: { CALLS_PER_MINUTE: "10" } });
  const owner = await world.signUp();
  const answers = [];
  for (let guess = 0; guess < 20; guess++) {
    const headers = { authorization: `Bearer guess-${guess}` };
    answers.push(await world.anonymous.call("GET", "/vehicles", undefined, headers));
  }
  expect(answers.map(({ status }) => status)).toEqual([
    ...Array(9).fill(401),
    ...Array(11).fill(429),
  ]);
  expect(answers.at(-1).headers).toHaveProperty("retry-after");
  expect(await statusesOf(owner)).toEqual([200]);
});
