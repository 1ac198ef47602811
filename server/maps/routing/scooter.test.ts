import { distanceM } from "@svr/domain/geo";
import { readRoute, speedLimitAt } from "@svr/domain/guidance/route";
import { afterAll, beforeAll, expect, it } from "vitest";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { at, silentLog, village } from "../../../testing/small-maps";
import { road } from "../demo-town/plan";
import { toOsmXml } from "../extract/write-xml";
import { importMap } from "../import";
import { openMaps } from "../maps";

const IN_WINTER = { "motor_vehicle:conditional": "no @ (Nov-Apr)" };

/** The tags of Short Cut, in valleys that also have a Long Way round it. */
const VALLEYS = {
  plain: {},
  gravel: { surface: "gravel" },
  mofaCycleway: { highway: "cycleway", mofa: "yes" },
  mopedCycleway: { highway: "cycleway", moped: "designated" },
  cycleway: { highway: "cycleway" },
  noMofas: { mofa: "no" },
  mofaContraflow: { oneway: "-1", "oneway:mofa": "no" },
  dismount: { moped: "dismount" },
  motorroad: { highway: "trunk", motorroad: "yes" },
  privateToMopeds: { moped: "private" },
  tooFast: { minspeed: "60" },
  alwaysClosed: { "motor_vehicle:conditional": "no @ (Mo-Su 00:00-24:00)" },
  pass: { highway: "primary", ...IN_WINTER },
  openInSummer: { access: "no", "access:conditional": "yes @ (May-Oct)" },
  seasonal: { seasonal: "winter" },
  closedBySeason: { "access:summer": "no" },
  mopedsExempt: { moped: "yes", ...IN_WINTER },
  closedToLorries: { "motor_vehicle:conditional": "no @ (weight>3.5)" },
  gated: {},
  closedEastwards: { "motor_vehicle:forward:conditional": "no @ (Nov-Apr)" },
  slowEastwards: { maxspeed: "50", "maxspeed:forward:conditional": "30 @ (Nov-Apr)" },
  limits: { maxspeed: "80", "maxspeed:forward": "50" },
  oneLimit: { "maxspeed:backward": "30 mph" },
  slowInWinter: { maxspeed: "50", "maxspeed:conditional": "30 @ (Nov-Apr)" },
};
const LOOSE_ENDS = [
  { surface: "gravel" },
  { surface: "sand" },
  { tracktype: "grade4" },
  { surface: "rock" },
];
const northOf = (valley) => 1000 * Object.keys(VALLEYS).indexOf(valley);
const [JANUARY, JULY] = [Date.UTC(2026, 0, 15), Date.UTC(2026, 6, 15)];

function drawValleys() {
  const roads = Object.entries(VALLEYS).flatMap(([valley, tags], index) => {
    const y = northOf(valley);
    return [
      road("residential", "West End", `-300,${y} 0,${y}`),
      road("residential", "Short Cut", `0,${y} 3,${y} 500,${y} 1000,${y}`, tags),
      road("residential", "Long Way", `0,${y} 0,${y + 600} 1000,${y + 600} 1000,${y}`),
      road("residential", "East End", `1000,${y} 1300,${y}`),
      road("residential", "Farm Lane", `1300,${y} 2300,${y}`, LOOSE_ENDS[index] ?? IN_WINTER),
    ];
  });
  const elements = village({ roads, roundabouts: [] });
  const gate = at(500, northOf("gated"));
  elements.find(({ lat, lon }) => distanceM({ lat, lng: lon }, gate) < 1).tags = {
    barrier: "lift_gate",
    access: "yes",
    ...IN_WINTER,
  };
  return toOsmXml(elements);
}

const dataDir = mkdtempSync(join(tmpdir(), "svr-map-"));
let now = JANUARY;
const maps = openMaps({ dataDir, clock: { now: () => now }, log: silentLog });
beforeAll(async () => {
  const file = join(dataDir, "valleys.osm");
  writeFileSync(file, drawValleys());
  // Valhalla opens Belgian cycleways to mopeds.
  await importMap({ dataDir, file, country: "BE" });
});
afterAll(async () => {
  await maps.close();
  rmSync(dataDir, { recursive: true });
});

function route(
  valley,
  { from = -200, via = [], to = 1200, time = JANUARY, mode = "scooter" } = {},
) {
  const spot = (east) => at(east, northOf(valley));
  now = time;
  return maps.route({ from: spot(from), via: via.map(spot), to: spot(to), mode });
}
const streets = async (...args) =>
  (await route(...args)).reply.routes[0].legs.flatMap(({ steps }) => steps.map(({ name }) => name));
const read = async (...args) => readRoute((await route(...args)).reply);

it.each(["plain", "mopedCycleway", "noMofas", "mopedsExempt", "closedToLorries"])(
  "takes a short cut that a moped may: %s",
  async (valley) => expect(await streets(valley)).not.toContain("Long Way"),
);

it.each(
  "gravel mofaCycleway cycleway mofaContraflow dismount motorroad privateToMopeds tooFast alwaysClosed".split(
    " ",
  ),
)("goes the long way round: %s", async (valley) => {
  expect(await streets(valley)).toContain("Long Way");
});

it.each(LOOSE_ENDS.map((tags, index) => [tags, Object.keys(VALLEYS)[index]]))(
  "reaches a house on a road with %j, and leaves it, at a believable pace",
  async (_, valley) => {
    for (const ends of [
      { from: 1200, to: 2200 },
      { from: 2200, to: 1200 },
    ]) {
      const { distanceM, durationS } = await read(valley, ends);
      expect(distanceM).toBeCloseTo(1000, -1);
      expect(durationS).toBeLessThan(360);
    }
  },
);

it("keeps off other gravel on the way to a house on a loose road", async () => {
  expect(await streets("gravel", { to: 2200 })).toContain("Long Way");
});

// The valleys lie south of the equator, where July is in winter.
it.each(["pass", "openInSummer", "seasonal", "closedBySeason", "gated"])(
  "avoids a road only while it is closed: %s",
  async (valley) => {
    expect(await streets(valley)).toContain("Long Way");
    expect(await streets(valley, { from: 1200, to: -200 })).toContain("Long Way");
    expect(await streets(valley, { time: JULY })).not.toContain("Long Way");
  },
);

it("avoids a road that is closed one way only in that direction", async () => {
  expect(await streets("closedEastwards")).toContain("Long Way");
  expect(await streets("closedEastwards", { from: 1200, to: -200 })).not.toContain("Long Way");
  expect(await streets("closedEastwards", { time: JULY })).not.toContain("Long Way");
});

it("avoids a closed road after a stop too, but walks along it", async () => {
  expect(await streets("pass", { via: [-100] })).toContain("Long Way");
  expect(await streets("pass", { mode: "foot" })).not.toContain("Long Way");
});

it("leaves a closed road by the shortest way", async () => {
  for (const from of [0, 100]) expect(await streets("pass", { from })).toContain("Long Way");
  expect((await read("pass", { from: 900 })).distanceM).toBeCloseTo(300, -1);
});

it("ends where a closure starts if the rest is a short walk, and else says why not", async () => {
  expect((await read("pass", { from: 1100, to: 1500 })).distanceM).toBeCloseTo(200, -1);
  expect(await route("pass", { to: 2200 })).toMatchObject({
    code: "no_route",
    detail: expect.stringContaining("closed"),
  });
});

it("gives the speed limit of the direction and the time, or none", async () => {
  const limit = async (...args) => speedLimitAt(await read(...args), 600);
  const back = { from: 1200, to: -200 };
  expect([await limit("limits"), await limit("limits", back)]).toEqual([50, 80]);
  expect([await limit("oneLimit"), await limit("oneLimit", back)]).toEqual([null, 48]);
  expect([await limit("slowEastwards"), await limit("slowEastwards", back)]).toEqual([30, 50]);
  expect([await limit("slowInWinter"), await limit("slowInWinter", { time: JULY })]).toEqual([
    30, 50,
  ]);
});
