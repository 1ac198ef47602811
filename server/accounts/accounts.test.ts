import { HOUR, MINUTE } from "@svr/domain/time";
import { expect, test } from "vitest";
import { mailedResetToken } from "../../testing/sessions";
import { testWorld } from "../../testing/vitest";
import { PASSWORD } from "../../testing/world";

const email = "owner@example.com";
const signIn = (world, password, address = email) =>
  world.anonymous.post("/auth/sign-in", { email: address, password });

const confirm = (world, token) =>
  world.anonymous.post("/auth/password-reset/confirm", { token, password: "a new password" });

test("an address is the same account in any case and with stray spaces", async () => {
  const world = await testWorld();
  const owner = await world.signUp("  Owner@Example.COM ");
  expect(owner.user).toMatchObject({ email, displayName: "owner", unit: "km" });
  expect((await signIn(world, PASSWORD, "OWNER@example.com ")).body.user.id).toBe(owner.user.id);
  const again = await world.anonymous.post("/auth/sign-up", { email, password: PASSWORD });
  expect(again).toMatchObject({ status: 409, body: { code: "email_taken" } });
});

test("a password matches however its accents are composed", async () => {
  const world = await testWorld();
  await world.signUp(email, { password: "Größenwahn".normalize("NFC") });
  expect((await signIn(world, "Größenwahn".normalize("NFD"))).status).toBe(200);
});

test("sign-up names each wrong field", async () => {
  const world = await testWorld();
  const form = { email: "owner@example.com\r\nBcc: x@example.com", password: "1234567" };
  const { status, body } = await world.anonymous.post("/auth/sign-up", form);
  expect(status).toBe(400);
  expect(body.detail).toBe(
    "email: must be an e-mail address; password: must be at least 8 characters",
  );
});

test("the store holds neither password nor token", async () => {
  const world = await testWorld();
  const owner = await world.signUp();
  const [user] = await world.db.selectFrom("users").selectAll().execute();
  const sessions = await world.db.selectFrom("sessions").selectAll().execute();
  expect(user.passwordHash).toMatch(/^\$argon2id\$/);
  expect(sessions).toHaveLength(1);
  expect(JSON.stringify(sessions)).not.toContain(owner.token);
});

test("an unknown address and a wrong password get the same answer", async () => {
  const world = await testWorld();
  await world.signUp(email);
  const wrong = await signIn(world, "not the password");
  expect(wrong).toMatchObject({ status: 401, body: { code: "wrong_credentials" } });
  expect((await signIn(world, PASSWORD, "nobody@example.com")).body).toEqual(wrong.body);
});

test("failed sign-ins pause signing in, also when they come at once", async () => {
  const world = await testWorld();
  await world.signUp(email);
  const guesses = await Promise.all(Array.from({ length: 25 }, () => signIn(world, "a guess")));
  expect(guesses.filter(({ status }) => status === 401).length).toBeLessThanOrEqual(10);
  for (let more = 0; more < 10; more++) await signIn(world, "a guess");

  expect((await signIn(world, PASSWORD)).body.code).toBe("sign_in_paused");
  await world.clock.jump(15 * MINUTE);
  expect((await signIn(world, PASSWORD)).status).toBe(200);
});

test("signing out ends that session and its stream, and no other", async () => {
  const world = await testWorld();
  const phone = await world.signUp(email);
  const tablet = (await signIn(world, PASSWORD)).body.token;
  const stream = await phone.listen();

  expect((await phone.post("/auth/sign-out")).status).toBe(204);
  expect((await phone.get("/me")).status).toBe(401);
  await expect.poll(() => stream.isOpen).toBe(false);
  const asTablet = { authorization: `bearer ${tablet}` };
  expect((await world.anonymous.call("GET", "/me", undefined, asTablet)).status).toBe(200);
});

test("a reset link works once and signs out every phone", async () => {
  const world = await testWorld();
  const phone = await world.signUp(email);
  const stream = await phone.listen();
  const [first, second] = [
    await mailedResetToken(world, email),
    await mailedResetToken(world, email),
  ];

  expect((await confirm(world, second)).status).toBe(204);
  expect((await confirm(world, second)).body.code).toBe("reset_link_invalid");
  expect((await confirm(world, first)).body.code).toBe("reset_link_invalid");
  expect((await phone.get("/me")).status).toBe(401);
  await expect.poll(() => stream.isOpen).toBe(false);
  expect((await signIn(world, PASSWORD)).status).toBe(401);
  expect((await signIn(world, "a new password")).status).toBe(200);
});

test("a reset link lasts an hour", async () => {
  const world = await testWorld();
  await world.signUp(email);
  const token = await mailedResetToken(world, email);
  await world.clock.jump(HOUR);
  expect((await confirm(world, token)).body.code).toBe("reset_link_invalid");
});

test("reset mail goes only to accounts, in their language, with the public address", async () => {
  const world = await testWorld({ env: { PUBLIC_URL: "https://scooter.example.com/" } });
  await world.signUp(email, { language: "de" });
  for (const address of ["nobody@example.com", email]) {
    expect((await world.anonymous.post("/auth/password-reset", { email: address })).status).toBe(
      204,
    );
  }
  expect(await world.mails()).toEqual([
    {
      to: email,
      subject: "Passwort zurücksetzen",
      text: expect.stringContaining("https://scooter.example.com/reset/"),
    },
  ]);
});

test("preferences change one at a time", async () => {
  const world = await testWorld();
  const owner = await world.signUp();
  await owner.patch("/me", { unit: "mi" });
  await owner.patch("/me", { mutedAlerts: ["fall", "fall"] });
  expect((await owner.patch("/me", {})).body).toMatchObject({ unit: "mi", mutedAlerts: ["fall"] });
});
