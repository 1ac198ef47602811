import { rmSync, statSync } from "node:fs";
import { VectorTile } from "@mapbox/vector-tile";
import { tileAt, tilePath } from "@svr/domain/tiles";
import { PbfReader } from "pbf";
import pino from "pino";
import { expect, it, vi } from "vitest";
import { LANDMARKS, useDemoMap } from "../../../testing/demo-map";
import { at, testFile, testFolder, village, villageFile } from "../../../testing/small-maps";
import { testWorld } from "../../../testing/vitest";
import { road, spotsIn } from "../demo-town/plan";
import { toOsmXml } from "../extract/write-xml";
import { importMap } from "../import";
import { currentMapId, mapFiles } from "../map-folder";
import { buildTilesBeside } from "./build";
import { insideOf } from "./rings";

const pathTo = (point, zoom) => `/map/tiles/${tilePath(tileAt(point, zoom))}`;
const tileFileIn = (dataDir) => mapFiles(dataDir, currentMapId(dataDir)).streetMap;
const shape = (tags, path) => ({ tags, path: spotsIn(path) });

/** Reads a server's tiles as a map would. */
async function streetMapOf(prepare) {
  const world = await testWorld({ prepare });
  const rider = await world.signUp();
  async function features(point, zoom) {
    const headers = { authorization: `Bearer ${rider.token}` };
    const response = await fetch(`${world.url}/api/v1${pathTo(point, zoom)}`, { headers });
    const { layers } = new VectorTile(new PbfReader(await response.arrayBuffer()));
    const { x, y, z } = tileAt(point, zoom);
    return Object.values(layers).flatMap((layer) =>
      Array.from({ length: layer.length }, (_, index) => layer.feature(index).toGeoJSON(x, y, z)),
    );
  }
  return {
    world,
    rider,
    around: async (point, zoom) => (await features(point, zoom)).map((each) => each.properties),
    /** The kinds of area that cover a point. */
    async under(point) {
      const covers = ({ geometry: { type, coordinates } }) =>
        ({ Polygon: coordinates, MultiPolygon: coordinates.flat() })[type]?.filter((ring) =>
          insideOf(ring)([point.lng, point.lat]),
        ).length % 2;
      return (await features(point)).filter(covers).map(({ properties }) => properties.kind);
    },
  };
}

const importing = (elements) => (dataDir) =>
  importMap({ dataDir, file: testFile(toOsmXml(elements)), country: "BR" });

function logOf({ services: { log } }) {
  const write = vi.spyOn(log[pino.symbols.streamSym], "write").mockReturnValue(true);
  log.level = "trace";
  return () => write.mock.calls.join();
}

it("draws roads by class with their names, bridges and tunnels, and leaves detail to close zooms", async () => {
  const { around } = await streetMapOf(useDemoMap);
  expect(await around(LANDMARKS.underFlyover)).toEqual(
    expect.arrayContaining([
      { kind: "main", name: "Station Road Flyover", level: "bridge" },
      { kind: "street", name: "Railway Cuttings" },
      { kind: "motorway", name: "Coast Motorway" },
      { kind: "landmark", name: "Central Station" },
      { kind: "rail" },
      { kind: "building" },
    ]),
  );
  const far = await around(LANDMARKS.home, 9);
  expect(far).toContainEqual({ kind: "main", name: "Castle Hill Tunnel", level: "tunnel" });
  expect(far).toContainEqual({ kind: "town", name: "Lindenhaven" });
  expect(far.filter(({ kind }) => /street|building|number/.test(kind))).toEqual([]);
});

it("labels a street or place that has only an English name or a brand", async () => {
  const elements = village({
    roads: [road("residential", undefined, "-200,0 200,0", { "name:en": "Palm Road" })],
    roundabouts: [],
    places: [
      { at: [0, 20], tags: { shop: "bakery", "name:en": "Seagull" } },
      { at: [20, 20], tags: { shop: "supermarket", brand: "Octan" } },
    ],
  });
  const { around } = await streetMapOf(importing(elements));
  const names = (await around(at(0, 20))).map(({ name }) => name);
  expect(names.sort()).toEqual(["Octan", "Palm Road", "Seagull"]);
});

it("joins a multipolygon from its ways, keeps its holes, and drops one that the extract cuts off", async () => {
  const outlines = [
    "50,50 250,50 250,250",
    "50,50 50,250 250,250",
    "120,120 180,120 150,180 120,120",
  ];
  const elements = village({
    scenery: [...outlines, "-50,50 -250,50 -250,250"].map((path) => shape({}, path)),
  });
  const [east, west, islet, scrap] = elements.slice(-4).map(({ id }) => id);
  const relation = (id, natural, outer, inner = []) => ({
    type: "relation",
    id,
    tags: { type: "multipolygon", natural },
    members: [...inner, ...outer].map((ref) => ({
      type: "way",
      ref,
      role: inner.includes(ref) ? "inner" : "outer",
    })),
  });
  elements.push(relation(1, "water", [east, west], [islet]), relation(2, "wood", [scrap, 9999]));
  const { under } = await streetMapOf(importing(elements));
  expect(await under(at(80, 200))).toEqual(["lake"]);
  expect(await under(at(150, 140))).toEqual([]);
  expect(await under(at(-230, 80))).toEqual([]);
});

it("puts the sea around far-flung islands, without storing every tile of it", async () => {
  const island = (x) =>
    shape({ natural: "coastline" }, `${x - 600},-600 ${x + 600},-600 ${x},900 ${x - 600},-600`);
  const plan = {
    roads: [road("residential", "Palm Road", "-200,0 200,0")],
    roundabouts: [],
    scenery: [island(0), island(900_000), shape({ route: "ferry" }, "400,0 30000,0")],
  };
  const { under, around, world } = await streetMapOf(importing(village(plan)));
  expect(await under(at(0, 100))).toEqual([]);
  for (const east of [700, 20_000, 400_000]) expect(await under(at(east, 10))).toEqual(["sea"]);
  expect(await around(at(20_000, 0))).toContainEqual({ kind: "ferry" });
  expect(statSync(tileFileIn(world.dataDir)).size).toBeLessThan(2e6);
});

it("gives tiles only to those signed in, and leaves no trace in a log or a cache", async () => {
  const { world, rider } = await streetMapOf(useDemoMap);
  const logged = logOf(world);
  expect((await world.anonymous.get(pathTo(LANDMARKS.home))).status).toBe(401);
  expect(await rider.get(pathTo(LANDMARKS.home))).toMatchObject({
    status: 200,
    headers: { "cache-control": "no-store", "content-type": "application/vnd.mapbox-vector-tile" },
  });
  expect((await rider.get(pathTo({ lat: 0, lng: 0 }))).status).toBe(204);
  for (const wrong of ["15/0/0", "2/4/0", "2/0/-1", "2/0.5/0", "2/x/0"]) {
    expect((await rider.get(`/map/tiles/${wrong}`)).body.code).toBe("invalid_request");
  }
  expect(logged()).toBe("");
});

it("still routes and searches on a map without tiles, and says that a new import adds them", async () => {
  const world = await testWorld();
  const [rider, logged] = [await world.signUp(), logOf(world)];
  await useDemoMap(world.dataDir);
  rmSync(tileFileIn(world.dataDir));

  const { home: from, station: to } = LANDMARKS;
  expect(await world.services.maps.route({ from, to, mode: "scooter" })).toMatchObject({
    ok: true,
  });
  expect((await rider.read("/places?q=ropewalk")).items[0].name).toBe("Ropewalk");
  const advice = expect.stringContaining("Import it again to add the street map");
  expect((await rider.get(pathTo(from))).body).toMatchObject({ code: "no_map", detail: advice });
  expect(logged()).toEqual(advice);

  await importing(village())(world.dataDir);
  expect((await rider.get(pathTo(at(0, 0)))).status).toBe(200);
});

it("fails an import whose tiles cannot be written", async () => {
  const files = { source: villageFile(), target: testFolder() };
  await expect(buildTilesBeside(files, async () => {})).rejects.toThrow(
    "The street map could not be built: unable to open database file",
  );
});
