import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";
import * as Audio from "expo-audio";
import * as Location from "expo-location";
import * as Speech from "expo-speech";
import { Platform } from "react-native";
import { navigationRef } from "routes/links";
import { expectText, reopenApp, tap } from "./support/app";
import { movePhone, phone, setAppState } from "./support/phone";
import { scooterInTown } from "./support/town";

const PEPPER_LANE = [400, 150];
/** Right into Garden Row, left into Salt Lane, and right into Orchard Road. */
const [GARDEN_ROW, SALT_LANE, ORCHARD_ROAD, ORCHARD] = [
  [400, 300],
  [430, 300],
  [430, 600],
  [600, 600],
];
const POCKETED = { isScreenOff: true };

const spoken = () => Speech.speak.mock.calls.map(([sentence]) => sentence).join(" ");
const saved = () => AsyncStorage.getItem("cache");
const callsTo = (path) => phone.requests.filter((request) => request.endsWith(path)).length;
const runningTrips = async (owner) => (await owner.read("/trips")).items;

/** A trip whose plan the phone holds, and whose positions it gets in the background. */
async function setOff(options) {
  const town = await scooterInTown({ from: PEPPER_LANE, ...options });
  phone.permissions.location = "granted";
  movePhone(town.place(PEPPER_LANE));
  await town.preview(town.place(ORCHARD));
  await screen.findByTestId("route-distance");
  await tap("start-trip");
  await waitFor(() => expect(phone.locationTask).not.toBeNull());
  await waitFor(async () => expect(await saved()).toContain("Orchard Road"));
  return town;
}

test("with the screen off, the server's turns are spoken over the rider's music", async () => {
  const { ride } = await setOff();
  expect(Location.startLocationUpdatesAsync).toHaveBeenCalledWith(
    phone.locationTask,
    expect.objectContaining({
      foregroundService: expect.objectContaining({ notificationTitle: "Navigation is running" }),
      pausesUpdatesAutomatically: false,
    }),
  );
  act(() => setAppState("background"));
  await ride([[400, 270]], POCKETED);
  await waitFor(() => expect(spoken()).toContain("Turn right onto Garden Row"));
  expect(callsTo("/fixes")).toBeGreaterThan(10);

  Speech.speak.mock.lastCall[1].onDone();
  const onIos = (call) => (Platform.OS === "ios" ? [call] : undefined);
  const audible = {
    playsInSilentMode: true,
    shouldPlayInBackground: true,
    interruptionMode: "duckOthers",
  };
  expect(Audio.setAudioModeAsync.mock.lastCall).toEqual(onIos(audible));
  expect(Audio.setIsAudioActiveAsync.mock.lastCall).toEqual(onIos(false));
});

test("with the screen off and no server, every turn is spoken, and the arrival ends the trip", async () => {
  phone.isStreamCut = true;
  const { ride, unit, owner } = await setOff();
  act(() => setAppState("background"));
  phone.isOffline = true;
  await unit.cutLink();
  await ride([GARDEN_ROW, SALT_LANE, ORCHARD_ROAD, ORCHARD], POCKETED);
  expect(spoken()).toMatch(
    /Turn right onto Garden Row.*urn left onto Salt Lane.*Turn right onto Orchard Road.*arrived\.$/,
  );
  expect(spoken()).not.toMatch(/signal|arrived.*arrived/);
  await waitFor(() => expect(phone.locationTask).toBeNull());

  phone.isOffline = false;
  await waitFor(async () => expect(await runningTrips(owner)).toEqual([]));
});

test("an app that is started again in a dead zone goes on speaking", async () => {
  const { ride, place, pass } = await setOff();
  await reopenApp("navigation", async () => {
    phone.isOffline = true;
    await pass(30);
    phone.position = place([430, 400]);
  });
  await expectText("mirror-status", "Unknown");
  await waitFor(() => expect(phone.locationTask).not.toBeNull());
  await ride([[430, 580]], POCKETED);
  expect(spoken()).toMatch(/Turn right onto Orchard Road\.$/);
});

test("a new destination whose plan cannot be read drops the old plan, and is asked for again", async () => {
  const { owner, LANDMARKS } = await setOff();
  const [{ id }] = await runningTrips(owner);
  act(() => setAppState("background"));
  phone.unreachable = /plan$/;
  await owner.patch(`/trips/${id}`, { to: LANDMARKS.harbour });
  await waitFor(async () => expect(await saved()).not.toContain("Orchard Road"));
  await waitFor(() => expect(callsTo("/plan")).toBeGreaterThan(1));

  phone.unreachable = null;
  await waitFor(async () => expect(await saved()).toContain(`"lat":${LANDMARKS.harbour.lat}`));
});

test("the voice waits while the vehicle is off, and gives the next turn once it is on", async () => {
  const { ride, run } = await setOff({ state: { powerState: "standby", engineState: "stopped" } });
  act(() => setAppState("background"));
  await ride([[385, 150], PEPPER_LANE], { ...POCKETED, isOnFoot: true });
  expect(spoken()).toBe("");
  await run("ignition_on");
  await waitFor(() => expect(spoken()).toMatch(/^In 1\d0 metres, turn right onto Garden Row/));
});

test("a reading that reaches the background task late is not taken for a new one", async () => {
  const { pass, place } = await setOff();
  const before = callsTo("/fixes");
  for (const timestamp of [5000, 5000, 4000, 6000]) {
    await pass(1);
    act(() => movePhone({ ...place(PEPPER_LANE), timestamp }, POCKETED));
  }
  expect(callsTo("/fixes") - before).toBe(2);
});

describe("signing out in mid-trip", () => {
  async function signOut(answer) {
    act(() => navigationRef.navigate("Settings"));
    await tap("sign-out");
    await expectText("question", "A trip is still running");
    await tap(answer);
  }

  test.each([
    ["ends the trip if asked to", "confirm", "idle"],
    ["leaves the display guiding otherwise", "option-1", "guiding"],
  ])("%s, and the phone keeps nothing of it", async (_, answer, state) => {
    const { unit, owner } = await setOff();
    await waitFor(async () => expect((await unit.display.view()).state).toBe("guiding"));
    await signOut(answer);
    await waitFor(async () => expect((await owner.get("/me")).status).toBe(401));
    await waitFor(async () => expect(await saved()).toBeNull());
    await waitFor(async () => expect((await unit.display.view()).state).toBe(state));
    expect([phone.positionWatchers.size, phone.locationTask]).toEqual([0, null]);
  });

  test("waits while the trip cannot be ended, and ends it once it can", async () => {
    const { owner } = await setOff();
    phone.isOffline = true;
    await signOut("confirm");
    await expectText("toast", "The trip could not be ended");
    phone.isOffline = false;
    await waitFor(async () => expect(await runningTrips(owner)).toEqual([]));
  });
});
