import { SECOND } from "@svr/domain/time";
import { expect, onTestFinished, test } from "vitest";
import { startMailServer } from "../../testing/mail-server";
import { invite, lend, passForm } from "../../testing/passes";
import { signInAgain } from "../../testing/sessions";
import { until } from "../../testing/until";
import { testWorld } from "../../testing/vitest";
import { inviteAddress } from "./invited-addresses";

async function worldWithMail(env) {
  const inbox = await startMailServer();
  onTestFinished(inbox.close);
  const world = await testWorld({ env: { SMTP_URL: inbox.url, ...env } });
  async function subjectsTo(address) {
    await world.clock.jump(SECOND);
    await until(async () => !(await world.db.selectFrom("mail").select("id").executeTakeFirst()));
    return inbox.to(address).map(({ subject }) => subject);
  }
  async function codeFor(address) {
    await world.clock.jump(SECOND);
    return (await inbox.linkFor(address)).replace("/confirm/", "");
  }
  return { world, subjectsTo, codeFor };
}

const confirm = (client, code) => client.post("/me/email/confirm", { code });
const correct = (client, email, password = client.password) =>
  client.post("/me/email", { email, password });

test("until an address is confirmed it gets no other mail, and the rest works", async () => {
  const { world, subjectsTo, codeFor } = await worldWithMail();
  const scooter = await world.pairedVehicle();
  const { email, emailConfirmed } = scooter.owner.user;
  expect(emailConfirmed).toBe(false);
  expect((await scooter.run("unlock")).status).toBe("succeeded");
  const guest = await world.signUp();
  await confirm(guest, await codeFor(guest.user.email));
  const giveCauseForMail = async (event) => {
    await scooter.report({ event });
    await world.anonymous.post("/auth/password-reset", { email });
    await (await lend(world, scooter, ["unlock"], { guest })).revoke();
  };

  await giveCauseForMail("fall");
  expect(await subjectsTo(email)).toEqual(["Confirm your e-mail address"]);

  const confirmed = await confirm(scooter.owner, `${await codeFor(email)}.`);
  expect(confirmed.body.emailConfirmed).toBe(true);
  await world.clock.jump(300 * SECOND);
  await giveCauseForMail("collision");
  expect(await subjectsTo(email)).toHaveLength(4);
});

test("an unconfirmed account neither accepts nor declines a pass", async () => {
  const { world, codeFor } = await worldWithMail();
  const guest = await invite(world, await world.pairedVehicle());
  await expect(guest.accept()).rejects.toThrow("email_unconfirmed");
  await expect(guest.decline()).rejects.toThrow("email_unconfirmed");
  await confirm(guest, await codeFor(guest.user.email));
  expect((await guest.accept()).status).toBe("active");
});

test("a link that went to a mistyped address works for nobody once it is corrected", async () => {
  const { world, codeFor } = await worldWithMail();
  const [owner, stranger] = [await world.signUp("onwer@example.com"), await world.signUp()];
  const astray = await codeFor("onwer@example.com");
  expect((await confirm(world.anonymous, astray)).status).toBe(401);
  expect((await confirm(stranger, astray)).body.code).toBe("confirmation_link_invalid");

  expect((await correct(owner, "owner@example.com", "a guess")).body.code).toBe("wrong_password");
  expect((await correct(owner, stranger.user.email)).body.code).toBe("email_taken");
  const { body: user } = await correct(owner, " Owner@Example.com");
  expect(user).toMatchObject({ email: "owner@example.com", emailConfirmed: false });
  expect((await confirm(owner, astray)).body.code).toBe("confirmation_link_invalid");
  expect((await confirm(owner, await codeFor(user.email))).body.emailConfirmed).toBe(true);
  expect((await correct(owner, "thief@example.com")).body.code).toBe("email_confirmed");
  await signInAgain(world, { ...owner, user });
});

test("the link can be sent again, five times an hour in all, and the first still works", async () => {
  const { world, subjectsTo, codeFor } = await worldWithMail();
  const owner = await world.signUp();
  const first = await codeFor(owner.user.email);
  for (let more = 0; more < 4; more++) await owner.post("/me/email/resend");
  expect((await owner.post("/me/email/resend")).status).toBe(429);
  expect((await correct(owner, "next@example.com")).status).toBe(429);
  expect(await subjectsTo(owner.user.email)).toHaveLength(5);
  expect((await confirm(owner, first)).status).toBe(200);
});

test("with mail off an address counts as confirmed, and nothing is filed", async () => {
  const world = await testWorld();
  expect((await world.signUp()).user.emailConfirmed).toBe(true);
  expect(await world.mails()).toEqual([]);
});

test("closed sign-up admits those whom the operator or an open pass invites", async () => {
  const { world } = await worldWithMail({ SIGN_UP: " Invited " });
  await expect(world.signUp("owner@example.com")).rejects.toThrow("sign_up_closed");
  await inviteAddress(world.db, "owner@example.com");
  const { owner, at } = await world.pairedVehicle({
    owner: await world.signUp("Owner@example.com"),
  });
  const offer = async (email) => (await owner.post(`${at}/passes`, passForm(world, email))).body;

  await owner.post(`/passes/${(await offer("former@example.com")).id}/revoke`);
  await expect(world.signUp("former@example.com")).rejects.toThrow("sign_up_closed");
  await offer("guest@example.com");
  const guest = await world.signUp("guest@example.com");
  expect((await correct(guest, "uninvited@example.com")).body.code).toBe("sign_up_closed");
});
