import { movedBy } from "@svr/domain/geo";
import { act, screen, waitFor } from "@testing-library/react-native";
import * as KeepAwake from "expo-keep-awake";
import * as Speech from "expo-speech";
import { Linking, Platform } from "react-native";
import { queryClient } from "api/cache";
import { navigationRef } from "routes/links";
import { locator } from "utils/locator";
import { expectText, openApp, tap } from "./support/app";
import { movePhone, phone, sendLink } from "./support/phone";
import { scooterInTown } from "./support/town";

const fixesSent = () => phone.requests.filter((request) => request.endsWith("/fixes")).length;

test("a trip speaks, keeps the screen on and sends fixes, until it is stopped", async () => {
  const { LANDMARKS, preview, unit } = await scooterInTown();
  phone.permissions.location = "granted";
  movePhone(LANDMARKS.home);
  await preview(LANDMARKS.station);
  await expectText("route-distance", "1.4 km");
  expect(KeepAwake.activateKeepAwakeAsync).not.toHaveBeenCalled();

  await tap("start-trip");
  await expectText("mirror-status", "Mirroring");
  await expectText("turn-instruction", "Take exit 3");
  expect(Speech.speak).toHaveBeenCalledWith(
    expect.stringContaining("at the roundabout, take the third exit to Station Road"),
    expect.objectContaining({ language: "en" }),
  );
  expect(KeepAwake.activateKeepAwakeAsync).toHaveBeenCalled();
  expect(KeepAwake.deactivateKeepAwake).not.toHaveBeenCalled();
  await waitFor(() => expect(fixesSent()).toBe(1));

  Speech.stop.mockClear();
  await tap("mute");
  expect(Speech.stop).toHaveBeenCalled();

  await tap("stop-trip");
  await waitFor(async () => expect(await unit.display.view()).toEqual({ state: "idle" }));
  expect(KeepAwake.deactivateKeepAwake).toHaveBeenCalled();
  expect(phone.positionWatchers.size).toBe(0);
  expect(phone.locationTask).toBeNull();
});

test("a geo: link opens the preview on the user's vehicle, or the search for its words", async () => {
  const { LANDMARKS, world, owner } = await scooterInTown();
  const { lat, lng } = LANDMARKS.station;
  await openApp(world, owner);
  act(() => sendLink(`geo:0,0?q=${lat},${lng}(Caf%C3%A9%20%26%20Bar)`));
  await expectText("route-distance", "1.4 km");
  await expectText("preview", "Café & Bar");
  await expectText("mirror-status", "Starts with the trip");
  expect((await owner.read("/trips")).items).toEqual([]);

  act(() => sendLink("GEO:0,0?q=Garden+Row"));
  await waitFor(() => expect(screen.getAllByTestId("place")[0]).toHaveTextContent(/Garden Row/));
});

test("an alert starts guidance with no preview, once the phone knows where it is", async () => {
  const { LANDMARKS, world, owner, report, at } = await scooterInTown();
  await report({ event: "collision" });
  const [alert] = (await owner.read(`${at}/alerts`)).items;
  let answer;
  jest.spyOn(locator, "ask").mockImplementationOnce(() => new Promise((done) => (answer = done)));
  await openApp(world, owner);
  act(() => navigationRef.navigate("Navigation", { alertId: alert.id, startNow: true }));
  await expectText("start-trip", "Finding your position");
  await waitFor(() => expect(locator.ask).toHaveBeenCalledTimes(1));
  await waitFor(() => expect(queryClient.isFetching()).toBe(0));
  answer((phone.permissions.location = "granted"));
  await waitFor(() => expect(phone.positionWatchers.size).toBe(1));

  act(() => movePhone(movedBy(LANDMARKS.home, { east: 300, north: 0 })));
  await expectText("turn-distance", "300 m");
  expect((await owner.read("/trips")).items).toMatchObject([{ mode: "walk", mirror: false }]);
  expect(phone.requests.filter((request) => /POST .*\/(routes|trips)$/.test(request))).toEqual([
    expect.stringMatching(/trips$/),
  ]);
});

test("outside the map, the destination goes to the phone's own maps app", async () => {
  const { preview } = await scooterInTown();
  const openURL = jest.spyOn(Linking, "openURL").mockResolvedValue(true);
  await preview({ lat: 48.5, lng: -3.25 });
  await expectText("no-route", "No road near this point");
  await tap("open-maps-app");
  expect(openURL).toHaveBeenCalledWith(
    Platform.OS === "ios"
      ? "maps://?daddr=48.500000,-3.250000"
      : "google.navigation:q=48.500000,-3.250000",
  );

  openURL.mockRejectedValue(new Error("No activity found"));
  await tap("open-maps-app");
  await expectText("toast", "This phone has no maps app");
});
