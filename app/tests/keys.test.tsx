import { MINUTE } from "@svr/domain/time";
import { screen, waitFor } from "@testing-library/react-native";
import { authenticateAsync } from "expo-local-authentication";
import { passScreenLockFor } from "utils/screenLock";
import { expectText, fill, openApp, reopenApp, startWorld, tap } from "./support/app";
import { phone } from "./support/phone";

const writes = () => phone.requests.filter((request) => /^(POST|DELETE)/.test(request));

async function borrowedPhone(screenLock, pathOf, state) {
  const world = await startWorld();
  const scooter = await world.pairedVehicle({ state });
  phone.screenLock = screenLock;
  await openApp(world, scooter.owner, pathOf(scooter));
  return scooter;
}

test("Unlock waits for face, finger or PIN, which then holds for a few minutes", async () => {
  await borrowedPhone("lockout", ({ at }) => at);
  await tap("unlock");
  await expectText("toast", "could not confirm that it is you");
  expect(writes()).toEqual([]);

  phone.screenLock = "passed";
  await tap("unlock");
  await expectText("lock-state", "Unlocked");
  expect(authenticateAsync).toHaveBeenCalledTimes(2);

  phone.screenLock = "user_cancel";
  expect(await passScreenLockFor(["ignition_on"])).toBe(true);
  const { now } = Date;
  const afterSleep = jest.spyOn(Date, "now").mockImplementation(() => now() + 3 * MINUTE);
  const isPassed = await passScreenLockFor(["ignition_on"]);
  afterSleep.mockRestore();
  expect(isPassed).toBe(false);
});

test("locking, switching off and arming never ask, and their opposites do", async () => {
  await borrowedPhone("user_cancel", ({ at }) => at, { locked: false });
  await tap("lock");
  await waitFor(() => expect(screen.getByTestId("lock-state")).toHaveTextContent("Locked"));
  expect(await passScreenLockFor(["ignition_off", "antitheft_on"])).toBe(true);
  expect(authenticateAsync).not.toHaveBeenCalled();
  for (const type of ["unlock", "ignition_on", "antitheft_off"]) {
    expect(await passScreenLockFor([type])).toBe(false);
  }
});

test("a pass is made only after face, finger or PIN", async () => {
  await borrowedPhone("authentication_failed", ({ at }) => `${at}/keys/new`);
  await fill({ inviteeEmail: "guest@example.com" });
  await tap("save-pass");
  await expectText("toast", "could not confirm that it is you");
  expect(writes()).toEqual([]);
  phone.screenLock = "passed";
  await tap("save-pass");
  await screen.findByTestId("invite");
});

test("turning the question off takes its answer, and lasts", async () => {
  await borrowedPhone("lockout", () => "settings");
  await tap("screen-lock");
  await expectText("toast", "could not confirm that it is you");
  expect(screen.getByTestId("screen-lock")).toBeChecked();

  phone.screenLock = "passed";
  await tap("screen-lock");
  await waitFor(() => expect(screen.getByTestId("screen-lock")).not.toBeChecked());
  phone.screenLock = "user_cancel";
  await reopenApp();
  expect(await passScreenLockFor(["unlock"])).toBe(true);
});

test("a phone without a screen lock is not asked, and signs in under its model's name", async () => {
  const world = await startWorld();
  const { user, password } = await world.signUp();
  await openApp(world, null, "settings");
  await fill({ email: user.email, password });
  await tap("sign-in");
  await screen.findByText("Test phone");
  expect(screen.queryByTestId("screen-lock")).toBeNull();
  expect(await passScreenLockFor(["unlock"])).toBe(true);
  expect(authenticateAsync).not.toHaveBeenCalled();
});
