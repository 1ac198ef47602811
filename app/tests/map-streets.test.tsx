import { tileAt, tilesAlong } from "@svr/domain/tiles";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { queryClient } from "api/cache";
import { glide } from "components/map/street/glide";
import { expectText, openApp, startWorld, tap } from "./support/app";
import { phone } from "./support/phone";
import { importRemote } from "./support/remote";

async function scooterAt(landmark) {
  const { LANDMARKS, useDemoMap: prepare } = await importRemote("testing/demo-map.ts");
  const { RUNNING } = await importRemote("testing/riding.ts");
  const world = await startWorld({ prepare });
  const scooter = await world.pairedVehicle({ state: { ...RUNNING, ...LANDMARKS[landmark] } });
  return { ...scooter, world, LANDMARKS, open: (path) => openApp(world, scooter.owner, path) };
}

/** What the app hands to the web view. Chromium tests the far side. */
const canvas = () => screen.UNSAFE_getByType("DomComponent").props;

test("without a key the web view gets tiles but no token, and replaces the plain panel once drawn", async () => {
  const { open, at, owner, LANDMARKS } = await scooterAt("home");
  await open(`${at}/map`);
  await waitFor(canvas);
  expect(screen.getByTestId("map-panel")).toBeOnTheScreen();
  expect(atob(await canvas().loadTile(tileAt(LANDMARKS.home)))).toContain("High Street");
  expect(canvas().scene.markers).toMatchObject([{ id: "pin", circle: { radiusM: 3 } }]);
  expect(JSON.stringify(canvas())).not.toContain(owner.token);

  act(() => canvas().onDrawn(true));
  expect(screen.queryByTestId("map-panel")).toBeNull();
  act(() => canvas().onMove());
  expect(canvas().scene.isMoved).toBe(true);
  fireEvent.press(screen.getByRole("button", { name: "Recentre" }));
  expect(canvas().scene.isMoved).toBe(false);

  act(() => canvas().onDrawn(false));
  expect(screen.getByTestId("map-panel")).toBeOnTheScreen();
});

test("a vehicle that leaves the server's map is shown by its coordinates", async () => {
  const { open, at, set, world, LANDMARKS } = await scooterAt("home");
  await open(`${at}/map`);
  await waitFor(canvas);
  act(() => canvas().onDrawn(true));
  await world.clock.jump(1_800_000);
  await set(LANDMARKS.outside);
  await expectText("map-coordinates", LANDMARKS.outside.lng.toFixed(4).slice(0, -1));
  expect(screen.UNSAFE_queryByType("DomComponent")).toBeNull();
});

test("guidance turns the map with the rider, moves on between fixes, and has its tiles in a dead zone", async () => {
  const { open, vehicle, set, LANDMARKS } = await scooterAt("home");
  const { lat, lng } = LANDMARKS.windmill;
  await open(`navigation?vehicleId=${vehicle.id}&lat=${lat}&lng=${lng}`);
  await tap("start-trip");
  await screen.findByTestId("riding");
  await waitFor(() => expect(canvas().scene.camera.headingDeg).toBeCloseTo(90, 0));
  await set({ speedKmh: 36 });
  await waitFor(() =>
    expect(canvas().scene.camera.centre.lng).toBeGreaterThan(LANDMARKS.home.lng + 0.0002),
  );

  await waitFor(() => expect(queryClient.isFetching({ queryKey: ["kept-tiles"] })).toBe(0));
  const tileCalls = () => phone.requests.filter((request) => request.includes("/tiles/")).length;
  const before = tileCalls();
  const points = await canvas().loadPoints(canvas().scene.lines[0].pointsId);
  const tiles = tilesAlong(points.map(([lng, lat]) => ({ lat, lng })));
  expect(tiles.length).toBeGreaterThan(3);
  for (const tile of tiles) await canvas().loadTile(tile);
  expect(tileCalls()).toBe(before);
});

test("a glide turns the short way round, is the same at any frame rate, and ends", () => {
  const from = { lat: 47, lng: 9, turnDeg: 350, zoom: 15 };
  const to = { lat: 47.001, lng: 9, turnDeg: 10, zoom: 16 };
  const [once, twice] = [glide(from, to, 100), glide(glide(from, to, 50), to, 50)];
  expect(once.turnDeg).toBeGreaterThan(350);
  expect(once.lat).toBeLessThan(47.0005);
  for (const part of Object.keys(to)) expect(twice[part]).toBeCloseTo(once[part], 8);
  expect(glide(glide(from, to, 5000), to, 16)).toBe(to);
});
