import { act, screen, waitFor } from "@testing-library/react-native";
import { emitServerEvent } from "api/events";
import { navigationRef } from "routes/links";
import { expectText, openApp, startWorld, tap } from "./support/app";
import { expectNotified } from "./support/notified";

/** An owner with one alert, whose JSON is changed on its way from the server to the app. */
async function withAlertChanged(from, to) {
  const world = await startWorld();
  const scooter = await world.pairedVehicle();
  await scooter.owner.patch("/me", { mutedAlerts: ["fall"] });
  await scooter.report({ event: "fall" });
  const { fetch } = globalThis.nodeGlobals;
  jest.spyOn(globalThis.nodeGlobals, "fetch").mockImplementation(async (url, options) => {
    const answer = await fetch(url, options);
    if (!url.includes("/alerts")) return answer;
    return new answer.constructor((await answer.text()).replaceAll(from, to), answer);
  });
  await openApp(world, scooter.owner, scooter.at);
  return { ...scooter, alert: (await scooter.owner.read("/alerts")).items[0] };
}

afterEach(() => {
  globalThis.nodeGlobals.fetch.mockRestore();
  console.error.mockRestore?.();
});

test("an alert of a type that the app does not know shows as a general one", async () => {
  const { alert } = await withAlertChanged('"fall"', '"flat_tyre"');
  await expectText("unresolved-alerts", "Alert");
  act(() => emitServerEvent("alert", { ...alert, id: "new", type: "flat_tyre", muted: false }));
  await expectNotified("Alert");
  await tap("unresolved-alerts");
  await tap("resolve");
  await screen.findByTestId("resolved");
});

test("an alert that cannot be drawn breaks only its own screen, and Unlock still works", async () => {
  jest.spyOn(console, "error").mockImplementation(() => {});
  const { alert, state } = await withAlertChanged('"createdAt":"', '"createdAt":"never ');
  act(() => navigationRef.navigate("AlertDetail", { alertId: alert.id }));
  await screen.findByTestId("screen-fault");
  act(() => navigationRef.goBack());
  await tap("unlock");
  await waitFor(async () => expect((await state()).locked).toBe(false));
});
