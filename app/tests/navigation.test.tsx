import { movedBy } from "@svr/domain/geo";
import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import * as Audio from "expo-audio";
import * as KeepAwake from "expo-keep-awake";
import * as Location from "expo-location";
import * as Speech from "expo-speech";
import { Linking, Platform } from "react-native";
import { queryClient } from "api/cache";
import { navigationRef } from "routes/links";
import { locator } from "utils/locator";
import { fixOf } from "utils/phoneFix";
import { expectText, openApp, startWorld, tap } from "./support/app";
import { movePhone, phone, readingOf, sendLink, setAppState } from "./support/phone";
import { importRemote } from "./support/remote";

async function scooterInTown() {
  const { LANDMARKS, useDemoMap: prepare } = await importRemote("testing/demo-map.ts");
  const { RUNNING } = await importRemote("testing/riding.ts");
  const world = await startWorld({ prepare });
  const scooter = await world.pairedVehicle({ state: { ...RUNNING, ...LANDMARKS.home } });
  const preview = ({ lat, lng }) =>
    openApp(
      world,
      scooter.owner,
      `navigation?vehicleId=${scooter.vehicle.id}&lat=${lat}&lng=${lng}`,
    );
  return { ...scooter, world, LANDMARKS, preview };
}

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

test("a trip on the vehicle asks for the phone's location only once it has begun", async () => {
  const { LANDMARKS, preview } = await scooterInTown();
  await preview(LANDMARKS.station);
  await expectText("route-distance", "1.4 km");
  expect(phone.permissions.location).toBe("undetermined");
  await tap("start-trip");
  await expectText("mirror-status", "Mirroring");
  await waitFor(() => expect(phone.permissions.location).toBe("granted"));
});

test("with the screen off, fixes come from the background task and turns are spoken", async () => {
  const { LANDMARKS, world, owner } = await scooterInTown();
  const { from, to } = LANDMARKS.closeTurns;
  const north = (metres) => movedBy(from, { east: 0, north: metres });
  phone.permissions.location = "granted";
  await openApp(world, owner);
  await owner.post("/trips", { from: north(70), to });
  await waitFor(() => expect(phone.locationTask).not.toBeNull());
  expect(Location.startLocationUpdatesAsync).toHaveBeenCalledWith(
    phone.locationTask,
    expect.objectContaining({
      foregroundService: expect.anything(),
      pausesUpdatesAutomatically: false,
    }),
  );

  setAppState("background");
  const setOffAt = performance.now();
  await waitFor(() => {
    const metres = Math.min(145, 70 + (performance.now() - setOffAt) / 100);
    movePhone({ ...north(metres), speed: 10 }, { isScreenOff: true });
    expect(Speech.speak.mock.lastCall[0]).toMatch(/^Turn right onto Garden Row/);
  });

  Speech.speak.mock.lastCall[1].onDone();
  const onIos = (call) => (Platform.OS === "ios" ? [call] : undefined);
  const audible = { playsInSilentMode: true, shouldPlayInBackground: true };
  expect(Audio.setAudioModeAsync.mock.lastCall).toEqual(onIos(expect.objectContaining(audible)));
  expect(Audio.setIsAudioActiveAsync.mock.lastCall).toEqual(onIos(false));
});

test("a speed or heading that the phone does not know is not taken for standing or north", () => {
  const fixWith = (value) => fixOf(readingOf({ lat: 1, lng: 2, speed: value, heading: value }));
  const unknown = { speedKmh: null, headingDeg: null };
  expect(fixWith(-1)).toMatchObject(unknown);
  expect(fixWith(NaN)).toMatchObject(unknown);
  expect(fixWith(0)).toMatchObject(
    Platform.OS === "android" ? unknown : { speedKmh: 0, headingDeg: 0 },
  );
  expect(fixWith(10)).toMatchObject({ speedKmh: expect.closeTo(36), headingDeg: 10 });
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

test.each(["denied", "approximate"])(
  "%s location gives no distance and no trip, and leads to the settings",
  async (access) => {
    const { LANDMARKS, world, owner, at } = await scooterInTown();
    phone.permissions.location = access;
    movePhone(LANDMARKS.station);
    const openSettings = jest.spyOn(Linking, "openSettings").mockResolvedValue();
    await openApp(world, owner, at);
    await tap("location-settings");
    expect(screen.getByText(/so the distance is unknown/)).toBeOnTheScreen();
    expect(screen.queryByText(/ away/)).toBeNull();

    await tap("open-live-map");
    await tap("navigate-here");
    fireEvent.press(
      within(await screen.findByTestId(`location-${access}`)).getByText("Open settings"),
    );
    expect(openSettings).toHaveBeenCalledTimes(2);
    expect(screen.queryByTestId("start-trip")).toBeNull();
  },
);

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
