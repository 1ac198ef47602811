import { expect, onTestFinished, test } from "vitest";
import { buildProgram } from "../../testing/program";
import { signInAgain } from "../../testing/sessions";
import { testWorld } from "../../testing/vitest";

test("beside a running server, the operator invites, lists and resets a password", async () => {
  const program = await buildProgram();
  onTestFinished(program.remove);
  const world = await testWorld({ start: Date.now(), env: { SIGN_UP: "invited" } });
  const env = { DATA_DIR: world.dataDir, PUBLIC_URL: "https://scooter.example.com" };
  const cli = (...args) => program.run(args, env);

  await cli("user", "invite", " Owner@Example.com");
  const owner = await world.signUp("owner@example.com");
  await world.pairedVehicle({ owner, deviceId: "UNIT-A" });
  await world.addDevice("UNIT-B");
  expect(JSON.parse((await cli("user", "list", "--json")).stdout)).toMatchObject([
    { email: "owner@example.com", emailConfirmed: true, vehicles: 1, sessions: 1 },
  ]);
  expect((await cli("device", "list")).stdout).toMatch(
    /^deviceId +owner .*\nUNIT-A +owner@example.com +Scooter .*\nUNIT-B +- /,
  );

  const { stdout } = await cli("user", "reset-link", "OWNER@example.com");
  const [, token] = /^https:\/\/scooter\.example\.com\/reset\/(\S+)\n$/.exec(stdout);
  const password = "a new password";
  await world.anonymous.post("/auth/password-reset/confirm", { token, password });
  await signInAgain(world, { ...owner, password });
  expect(await cli("user", "reset-link", "nobody@example.com")).toMatchObject({
    status: 1,
    stderr: expect.stringContaining("has no account"),
  });
});
