import fc from "fast-check";
import { expect, it } from "vitest";
import { spotsIn } from "../demo-town/plan";
import { insideOf } from "./rings";
import { seaAround } from "./sea";

const ISLAND = "0,0 4,0 4,4 0,4 0,0";

/** Positions are in hundredths of a degree. Land is on a coastline's left. */
const SHORES = {
  "a coast that crosses the map": { coasts: ["0,0 5,1 9,0"], roads: "1,3 8,5", wet: "5,0 5,-50" },
  "a peninsula": { coasts: ["0,9 1,0 8,0 9,9"], roads: "4,8 4,2", wet: "4,-1 0,1 9,1" },
  "a bay": { coasts: ["2,0 2,5 7,5 7,0"], roads: "0,1 9,1 5,9", wet: "5,3 5,-9" },
  islands: { coasts: [ISLAND, "7,0 9,0 9,3 7,0"], roads: "2,2 8.5,1", wet: "5,2 -9,-9" },
  "a strait": { coasts: ["0,6 9,6", "9,3 0,3"], roads: "4,9 4,0", wet: "4,5 -9,5 30,5" },
  "land between two seas": { coasts: ["0,0 9,1", "9,9 0,8"], roads: "4,4", wet: "4,0 4,9" },
  "a coast with a piece missing": {
    coasts: ["0,0 3,3 4,3", "5,3 6,3 9,0"],
    roads: "1,9 8,9 4.5,4",
    wet: "4.5,2 3,1 6,1",
  },
  "an island beside a scrap of the mainland": {
    coasts: [ISLAND, "8,9 9,8"],
    roads: "2,2",
    wet: "6,6 -3,2",
  },
  "an inland sea": { coasts: ["2,2 2,6 6,6 6,2 2,2"], roads: "0,0 9,9", wet: "4,4" },
};

const isAtSea = (sea, point) =>
  sea.some(
    ([outline, ...holes]) =>
      insideOf(outline)(point) && !holes.some((hole) => insideOf(hole)(point)),
  );

it.each(Object.entries(SHORES))("finds the sea of %s, however it is turned or cut", (_, shore) => {
  fc.assert(
    fc.property(fc.nat(3), fc.gen(), (quarters, pick) => {
      const turned = ([x, y], left = quarters) =>
        left ? turned([0 - y, x], left - 1) : [x / 100, y / 100];
      const read = (text) => spotsIn(text).map((spot) => turned(spot));
      const ways = shore.coasts
        .map(read)
        .flatMap((line) => line.slice(1).map((to, at) => [line[at], to]));
      const sea = seaAround(
        pick(fc.shuffledSubarray, ways, { minLength: ways.length }),
        read(shore.roads),
      );
      expect(read(shore.wet).filter((point) => !isAtSea(sea, point))).toEqual([]);
      expect(read(shore.roads).filter((point) => isAtSea(sea, point))).toEqual([]);
    }),
  );
});

it.each([
  ["drawn the wrong way round", "9,0 0,1"],
  ["only a rock far inland", "4,4 5,4 5,5 4,4"],
])("floods no town when the coastline is %s", (_, coast) => {
  expect(seaAround([spotsIn(coast)], spotsIn("1,3 2,8 8,8"))).toEqual([]);
});
