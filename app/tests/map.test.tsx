import { NavigationContext } from "@react-navigation/native";
import { QueryClientProvider } from "@tanstack/react-query";
import { movedBy } from "@svr/domain/geo";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import fc from "fast-check";
import { Platform } from "react-native";
import { queryClient } from "api/cache";
import { MapPane } from "components/map/MapPane";
import { pixelOf, viewportOf } from "components/map/viewport";
import { ChargerRow } from "components/navigation/PlaceRow";
import "i18n/setup";
import { setAppState } from "./support/phone";

jest.mock("expo-constants", () => ({
  expoConfig: { extra: { hasMapsKey: { ios: true, android: true } } },
}));

const point = { lat: 47.141, lng: 9.521 };

const pane = (props, isFocused = true) => (
  <QueryClientProvider client={queryClient}>
    <NavigationContext value={{ isFocused: () => isFocused, addListener: () => () => {} }}>
      <MapPane
        label="Map"
        camera={{ follow: point, spanM: 100 }}
        pin={{ point, accuracyM: 10 }}
        {...props}
      />
    </NavigationContext>
  </QueryClientProvider>
);

function show(props) {
  render(pane(props));
  fireEvent(screen.getByTestId("map"), "layout", {
    nativeEvent: { layout: { width: 400, height: 300 } },
  });
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  queryClient.clear();
  jest.useRealTimers();
});

test("with a key it is Google's map, and stays so once its tiles have loaded", () => {
  show();
  fireEvent(screen.getByTestId("map-tiles"), "mapLoaded");
  act(() => jest.advanceTimersByTime(60_000));
  expect(screen.getByTestId("map-tiles")).toHaveProp("provider", "google");
  // iOS says "loaded" of tiles that have failed too.
  expect(screen.queryByText("47.14100, 9.52100") !== null).toBe(Platform.OS === "ios");
});

test("when tiles never load it becomes the plain panel, with the circle to scale", () => {
  show();
  act(() => jest.advanceTimersByTime(8000));
  expect(screen.queryByTestId("map-tiles")).toBeNull();
  expect(screen.getByTestId("map-coordinates")).toHaveTextContent("47.14100, 9.52100");
  expect(screen.getByTestId("accuracy-circle").props.r).toBeCloseTo(30);
});

test("time in the background or under another screen does not count against the tiles", () => {
  show();
  act(() => setAppState("background"));
  act(() => jest.advanceTimersByTime(60_000));
  act(() => setAppState("active"));
  screen.rerender(pane({}, false));
  expect(screen.queryByTestId("map-tiles")).toBeNull();
  act(() => jest.advanceTimersByTime(60_000));
  screen.rerender(pane());
  expect(screen.getByTestId("map-tiles")).toBeOnTheScreen();
});

test("a moved pin is kept, and is drawn anew when a marker comes or changes colour", () => {
  show();
  const isRedrawnBy = (props) => {
    const before = screen.getByTestId("mark-pin");
    screen.rerender(pane(props));
    return screen.getByTestId("mark-pin") !== before;
  };
  const charger = { id: "charger", point, label: "Charger" };
  expect(isRedrawnBy({ pin: { point: { ...point, lat: 47 }, accuracyM: 3 } })).toBe(false);
  expect(isRedrawnBy({ markers: [charger] })).toBe(true);
  expect(isRedrawnBy({ markers: [{ ...charger, tone: "info" }] })).toBe(true);
});

test("a map that was panned goes back to its camera when that has something new to show", () => {
  show({ interactive: true });
  fireEvent(screen.getByTestId("map-tiles"), "regionChangeStart", {}, { isGesture: true });
  screen.rerender(pane({ interactive: true }));
  expect(screen.getAllByRole("button")).toHaveLength(1);
  screen.rerender(pane({ interactive: true, camera: { fit: [point] } }));
  expect(screen.queryByRole("button")).toBeNull();
});

test("dashes keep their size on the screen, in each platform's measure", () => {
  const lines = [{ id: "beeline", points: [point, point], dashed: true }];
  show({ lines, camera: { follow: point, spanM: 30_000 } });
  const dash = Platform.OS === "ios" ? 800 : 8;
  expect(screen.UNSAFE_getByType("MapPolyline").props.lineDashPattern).toEqual([dash, dash]);
});

test.each([
  [["schuko", "type2"], "Household socket"],
  [["type2"], "Type 2, needs an adapter"],
  [[], "Plug unknown"],
])("a charger with the sockets %j says %s", (sockets, label) => {
  const charger = { ...point, id: "node/1", name: "Volt Hub", operator: null, sockets };
  render(
    <QueryClientProvider client={queryClient}>
      <ChargerRow charger={charger} near={null} onPress={() => {}} />
    </QueryClientProvider>,
  );
  expect(screen.getByText(label)).toBeOnTheScreen();
});

test("a fitted camera shows every point, also across the date line", () => {
  const metres = fc.integer({ min: -30_000, max: 30_000 });
  const origins = fc.record({
    lat: fc.integer({ min: -70, max: 70 }),
    lng: fc.constantFrom(-180, 0, 9, 179.99),
  });
  const offsets = fc.array(fc.record({ east: metres, north: metres }), { minLength: 1 });
  const size = { width: 360, height: 200 };
  fc.assert(
    fc.property(origins, offsets, (origin, steps) => {
      const fit = steps.map((step) => movedBy(origin, step));
      const viewport = viewportOf({ fit }, size);
      for (const { x, y } of fit.map((each) => pixelOf(each, viewport, size))) {
        expect(Math.min(x, y, size.width - x, size.height - y)).toBeGreaterThan(20);
      }
    }),
    { seed: 1 },
  );
});
