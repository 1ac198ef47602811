import { distanceM } from "@svr/domain/geo";
import { expect, test, vi } from "vitest";
import { routeThrough, spot, way } from "../../testing/routes";
import { routeAhead } from "./route-ahead";

const turningOff = (...bearings) => ({
  ...routeThrough(way(0, 0, 20, 0, 20, 300)),
  junctions: [{ atM: 20, bearings, hasManoeuvre: true }],
});
const STRAIGHT_ON = routeThrough(way(30, 0, 200, 0, 200, 300));
const REQUEST = { from: spot([0, 0]), headingDeg: 90, leadM: 30 };
const routerGiving = (first, second) =>
  vi.fn().mockResolvedValueOnce(first).mockResolvedValue(second);

test("a route that turns off before the rider can see it gives way to one from beyond the turn", async () => {
  const find = routerGiving(turningOff(90, 180), STRAIGHT_ON);
  expect(await routeAhead(REQUEST, find)).toBe(STRAIGHT_ON);
  expect(distanceM(find.mock.lastCall[0].from, spot([30, 0]))).toBeLessThan(1);
});

test.each([
  ["the rider is slow enough to take it", 10, 90, STRAIGHT_ON],
  ["no road goes straight on", 30, 180, STRAIGHT_ON],
  ["there is no way from beyond it", 30, 90, "no_route"],
  ["the other route starts elsewhere", 30, 90, routeThrough(way(30, 60, 200, 60))],
])("the early turn stays when %s", async (_, leadM, bearing, other) => {
  const route = turningOff(bearing);
  expect(await routeAhead({ ...REQUEST, leadM }, routerGiving(route, other))).toBe(route);
});
