import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import * as Location from "expo-location";
import { Linking, Platform } from "react-native";
import { locator } from "utils/locator";
import { fixOf } from "utils/phoneFix";
import { expectText, openApp, tap } from "./support/app";
import { movePhone, phone, readingOf, setAppState } from "./support/phone";
import { scooterInTown } from "./support/town";

test("a trip on the vehicle asks for the phone's location only once it has begun", async () => {
  const { LANDMARKS, preview } = await scooterInTown();
  await preview(LANDMARKS.station);
  await expectText("route-distance", "1.4 km");
  expect(phone.permissions.location).toBe("undetermined");
  await tap("start-trip");
  await expectText("mirror-status", "Mirroring");
  await waitFor(() => expect(phone.permissions.location).toBe("granted"));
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

test.each(["denied", "approximate"])(
  "%s location lets a trip on the vehicle start, and counts as soon as the settings allow it",
  async (access) => {
    const { LANDMARKS, preview } = await scooterInTown();
    phone.permissions.location = access;
    await preview(LANDMARKS.station);
    await expectText(`location-${access}`, "also guides in dead zones");
    await tap("start-trip");
    await expectText("turn-instruction", "Take exit 3");
    expect([phone.positionWatchers.size, phone.locationTask]).toEqual([0, null]);

    act(() => setAppState("background"));
    phone.permissions.location = "granted";
    act(() => setAppState("active"));
    await waitFor(() => expect(phone.locationTask).not.toBeNull());
  },
);

if (Platform.OS === "android") {
  test("location that is switched off is named, and can be switched on from there", async () => {
    const { LANDMARKS, world, owner } = await scooterInTown();
    phone.isLocationOn = false;
    movePhone(LANDMARKS.home);
    Location.enableNetworkProviderAsync.mockRejectedValueOnce(new Error("Declined"));
    await openApp(world, owner, `navigation?${new URLSearchParams(LANDMARKS.station)}`);
    await expectText("location-off", "Your phone's location is off");
    expect(Location.enableNetworkProviderAsync).toHaveBeenCalledTimes(1);

    fireEvent.press(screen.getByText("Switch it on"));
    await expectText("route-distance", "1.4 km");
  });

  test("a first refusal counts as denied, though Android would ask again", async () => {
    const refusal = { status: "denied", granted: false, canAskAgain: true };
    Location.requestForegroundPermissionsAsync.mockResolvedValueOnce(refusal);
    expect(await locator.access()).toBe("unasked");
    expect([await locator.ask(), await locator.access()]).toEqual(["denied", "denied"]);
    expect(await locator.ask()).toBe("granted");
  });
}
