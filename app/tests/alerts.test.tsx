import AsyncStorage from "@react-native-async-storage/async-storage";
import { MINUTE } from "@svr/domain/time";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { openURL } from "expo-linking";
import * as Notifications from "expo-notifications";
import { Platform } from "react-native";
import { signOut } from "api/account";
import { english } from "i18n/english";
import { expectText, fill, openApp, reopenApp, startWorld, tap } from "./support/app";
import { expectNotified, notified } from "./support/notified";
import { phone, setAppState } from "./support/phone";
import { importRemote } from "./support/remote";

const buttonOf = ({ content }) =>
  Object.fromEntries(Notifications.setNotificationCategoryAsync.mock.calls)[
    content.categoryIdentifier
  ][0];
const responseTo = (request, actionIdentifier = Notifications.DEFAULT_ACTION_IDENTIFIER) => ({
  actionIdentifier,
  notification: { request },
});

async function inTown() {
  const { useDemoMap, LANDMARKS } = await importRemote("testing/demo-map.ts");
  const world = await startWorld({ prepare: useDemoMap });
  phone.permissions.location = "granted";
  phone.position = LANDMARKS.home;
  const scooter = await world.pairedVehicle({ state: LANDMARKS.station });
  async function expectGuidance() {
    await screen.findByTestId("stop-trip");
    const { items } = await scooter.owner.read("/trips");
    expect(items).toMatchObject([{ to: { lat: expect.closeTo(LANDMARKS.station.lat, 6) } }]);
  }
  return { ...scooter, world, expectGuidance };
}

test("acceptance check 7: a collision is notified, opens, and Navigate starts guidance", async () => {
  const { world, owner, report, expectGuidance } = await inTown();
  await openApp(world, owner);
  await report({ event: "collision" });
  await expectNotified("Collision detected");
  expect(notified()[0].trigger).toEqual({ channelId: "safety" });
  const channels = Object.fromEntries(Notifications.setNotificationChannelAsync.mock.calls);
  expect(channels.safety?.enableVibrate).toBe(Platform.OS === "android" || undefined);

  const [onTap] = Notifications.addNotificationResponseReceivedListener.mock.lastCall;
  act(() => onTap(responseTo(notified()[0])));
  await expectText("alert-summary", "Scooter");
  await tap("call-emergency");
  expect(openURL).toHaveBeenCalledWith("tel:999");
  await tap("navigate-to-alert");
  await expectGuidance();
});

test("a notification's Navigate button starts guidance from a cold start", async () => {
  const { world, owner, report, expectGuidance } = await inTown();
  await report({ event: "fall" });
  await openApp(world, owner);
  await expectNotified("Fall detected");
  const button = buttonOf(notified()[0]);
  expect(button.buttonTitle).toBe("Navigate");
  Notifications.getLastNotificationResponse.mockReturnValueOnce(
    responseTo(notified()[0], button.identifier),
  );
  await reopenApp();
  await expectGuidance();
});

test("acceptance check 8: 22, 19, 18 and 17 are notified and listed once", async () => {
  const world = await startWorld();
  const { owner, at, report } = await world.pairedVehicle();
  await openApp(world, owner, `${at}/alerts`);
  await screen.findByTestId("no-alerts");
  for (const batteryPct of [22, 19, 18, 17]) await report({ batteryPct });
  await expectNotified("Low battery: 19%");
  await expectText("alert-row", "Low battery: 19%");
  expect((await owner.read(`${at}/alerts`)).items).toHaveLength(1);

  await tap("alert-row");
  await tap("resolve");
  await expectText("alert-row", "Resolved");
  const { identifier } = notified()[0];
  await waitFor(() =>
    expect(Notifications.dismissNotificationAsync).toHaveBeenCalledWith(identifier),
  );
});

test("each alert is notified once across restarts, a muted one never, none after sign-out", async () => {
  const world = await startWorld();
  const { owner, at, report } = await world.pairedVehicle();
  await owner.patch("/me", { mutedAlerts: ["low_battery"] });
  await report({ event: "fall" });
  await openApp(world, owner);
  await expectNotified("Fall detected");
  const [{ id }] = (await owner.read(`${at}/alerts`)).items;
  await waitFor(async () =>
    expect(await AsyncStorage.getItem("cache")).toContain(`"data":"${id}"`),
  );

  phone.isOffline = true;
  await reopenApp();
  await report({ batteryPct: 10 });
  await report({ event: "collision" });
  phone.isOffline = false;
  await expectNotified("Fall detected", "Collision detected");

  Notifications.dismissAllNotificationsAsync.mockClear();
  await act(signOut);
  await waitFor(() => expect(Notifications.dismissAllNotificationsAsync).toHaveBeenCalled());
});

test("with notifications denied, a banner says so and an alert shows in the app", async () => {
  const world = await startWorld();
  const { owner, report } = await world.pairedVehicle();
  phone.permissions.notifications = "denied";
  await openApp(world, owner);
  await expectText("notifications-off", "Safety alerts will not arrive");
  await report({ event: "collision" });
  await expectText("alert-push", "Collision detected");
  expect(notified()).toEqual([]);
});

test("a notification tapped while signed out opens its alert after sign-in", async () => {
  const world = await startWorld();
  const { owner, at, report } = await world.pairedVehicle();
  await report({ event: "fall" });
  const [alert] = (await owner.read(`${at}/alerts`)).items;
  Notifications.getLastNotificationResponse.mockReturnValueOnce(
    responseTo({ identifier: "alert", content: { data: { alert } } }),
  );
  await openApp(world, null);
  await fill({ email: owner.user.email, password: owner.password });
  await tap("sign-in");
  expect(await screen.findByTestId("call-emergency")).toBeOnTheScreen();
});

test("the banner follows the phone's settings: Allow while the system would ask, else Settings", async () => {
  const world = await startWorld();
  const { owner, report } = await world.pairedVehicle();
  const comeBack = () => act(() => ["background", "active"].forEach(setAppState));
  await openApp(world, owner);
  await screen.findByText("Scooter");

  phone.permissions.notifications = "undetermined";
  comeBack();
  fireEvent.press(await screen.findByText(english.alerts.permission.allow));
  await waitFor(() => expect(screen.queryByTestId("notifications-off")).toBeNull());

  if (Platform.OS === "android") phone.mutedChannels = ["safety"];
  else phone.permissions.notifications = "denied";
  comeBack();
  await expectText("notifications-off", english.common.openSettings);
  await report({ event: "collision" });
  await expectText("alert-push", "Collision detected");
});

test("the Lock button of a left-open notification locks the vehicle from a cold start", async () => {
  const world = await startWorld();
  const { owner, run, report, state } = await world.pairedVehicle();
  await run("unlock");
  await world.clock.jump(11 * MINUTE);
  await report();
  await openApp(world, owner);
  await expectNotified("Left open");
  const [request] = notified();
  const button = buttonOf(request);
  expect(button.buttonTitle).toBe("Lock");
  Notifications.getLastNotificationResponse.mockReturnValueOnce(
    responseTo(request, button.identifier),
  );
  await reopenApp();
  await waitFor(async () => expect((await state()).locked).toBe(true));
  await screen.findByTestId("unlock");
});
