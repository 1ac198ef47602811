import { act, screen, waitFor } from "@testing-library/react-native";
import * as BackgroundTask from "expo-background-task";
import * as Notifications from "expo-notifications";
import * as SecureStore from "expo-secure-store";
import { signOut } from "api/account";
import { queryClient } from "api/cache";
import { accountStore } from "api/session";
import { expectText, fill, openApp, reopenApp, startWorld, tap } from "./support/app";
import { expectNotified, notified } from "./support/notified";
import { phone, tasks } from "./support/phone";

const { Success, Failed } = BackgroundTask.BackgroundTaskResult;

/** The system starts the app's code afresh and without screens, and runs the registered task. */
function wakeClosedApp() {
  accountStore.set(null);
  queryClient.clear();
  const [name] = BackgroundTask.registerTaskAsync.mock.lastCall;
  return tasks.get(name)({});
}

test("a closed app notifies each alert once, and opening it repeats none", async () => {
  const world = await startWorld();
  const { owner, run, report, set } = await world.pairedVehicle();
  await owner.patch("/me", { mutedAlerts: ["low_battery"] });
  await run("antitheft_on");
  await openApp(world, owner);
  await screen.findByText("Scooter");
  expect(BackgroundTask.registerTaskAsync.mock.lastCall[1]).toEqual({ minimumInterval: 15 });
  await reopenApp(undefined, async () => {
    await report({ event: "fall", batteryPct: 9 });
    await set({ engineState: "running" });
    phone.isOffline = true;
    expect(await wakeClosedApp()).toBe(Failed);
    phone.isOffline = false;
    expect(await wakeClosedApp()).toBe(Success);
    expect(await wakeClosedApp()).toBe(Success);
    await expectNotified("Fall detected", "Possible theft");
    expect(notified()[1].content.body).toContain("started without the app");
    await report({ event: "collision" });
  });
  await expectNotified("Fall detected", "Possible theft", "Collision detected");
  await expectText("unresolved-alerts", "Also open: Possible theft, Fall detected");
});

test("a closed app takes back what was resolved, and stops once it is signed out elsewhere", async () => {
  const world = await startWorld();
  const { owner, report } = await world.pairedVehicle();
  await report({ event: "fall", batteryPct: 9 });
  await openApp(world, owner);
  await expectNotified("Low battery: 9%", "Fall detected");
  await reopenApp(undefined, async () => {
    await report({ batteryPct: 100 });
    await wakeClosedApp();
    expect(Notifications.dismissNotificationAsync.mock.calls).toEqual([[notified()[0].identifier]]);

    await owner.post("/auth/sign-out");
    expect(BackgroundTask.unregisterTaskAsync).not.toHaveBeenCalled();
    await wakeClosedApp();
    expect(BackgroundTask.unregisterTaskAsync).toHaveBeenCalled();
  });
  await screen.findByTestId("sign-in");
});

test("the token is kept so that a locked phone can read it, and signing out ends the check", async () => {
  const world = await startWorld();
  const owner = await world.signUp();
  await openApp(world, null);
  await fill({ email: owner.user.email, password: owner.password });
  await tap("sign-in");
  await screen.findByTestId("garage-empty");
  // The default, WHEN_UNLOCKED, and `requireAuthentication` would each need the user present.
  expect(SecureStore.setItemAsync).toHaveBeenCalledWith("account", expect.any(String), {
    keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  });
  await waitFor(async () => expect((await owner.read("/me")).timeZone).toBe("Europe/London"));

  await act(signOut);
  await waitFor(() => expect(BackgroundTask.unregisterTaskAsync).toHaveBeenCalled());
});
