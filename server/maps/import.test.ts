import { readdirSync } from "node:fs";
import { join } from "node:path";
import { deflateSync, gzipSync } from "node:zlib";
import { describe, expect, it } from "vitest";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { at, stepsOf, testFile, testFolder, testMaps } from "../../testing/small-maps";
import { isRunning, village, villageFile } from "../../testing/small-maps";
import { toOsmXml } from "./extract/write-xml";
import { importMap } from "./import";

const northwards = { from: at(-300, 0), to: at(0, 300), mode: "scooter" };
const addressesIn = (...countries) => ({
  places: countries.map((country) => ({ at: [50, 10], tags: { "addr:country": country } })),
});

/** Just enough of the PBF format to write the elements of a test. */
function toPbf(elements) {
  const varint = (n) => (n < 128 ? [n] : [(n % 128) + 128, ...varint(Math.floor(n / 128))]);
  const zigzag = (n) => (n < 0 ? -2 * n - 1 : 2 * n);
  const number = (field, n) => [field * 8, ...varint(n)];
  const bytes = (field, data) => [field * 8 + 2, ...varint(data.length), ...data];
  const packed = (field, list) => bytes(field, list.flatMap(varint));
  const deltas = (field, list) =>
    packed(
      field,
      list.map((n, index) => zigzag(n - (list[index - 1] ?? 0))),
    );
  const block = (type, data) => {
    const blob = [...number(2, data.length), ...bytes(3, deflateSync(Buffer.from(data)))];
    const header = [...bytes(1, Buffer.from(type)), ...number(3, blob.length)];
    return [0, 0, 0, header.length, ...header, ...blob];
  };

  const strings = [
    "",
    ...new Set(elements.flatMap(({ tags = {} }) => Object.entries(tags).flat())),
  ];
  const indexes = (field, texts) =>
    packed(
      field,
      texts.map((text) => strings.indexOf(text)),
    );
  const data = (group) =>
    block("OSMData", [
      ...bytes(
        1,
        strings.flatMap((text) => bytes(1, Buffer.from(text))),
      ),
      ...bytes(2, group),
    ]);
  const [nodes, ways] = ["node", "way"].map((kind) => elements.filter(({ type }) => type === kind));
  const dense = [
    ...deltas(
      1,
      nodes.map(({ id }) => id),
    ),
    ...deltas(
      8,
      nodes.map(({ lat }) => Math.round(lat * 1e7)),
    ),
    ...deltas(
      9,
      nodes.map(({ lon }) => Math.round(lon * 1e7)),
    ),
  ];
  const way = ({ id, refs, tags }) =>
    bytes(3, [
      ...number(1, id),
      ...indexes(2, Object.keys(tags)),
      ...indexes(3, Object.values(tags)),
      ...deltas(8, refs),
    ]);
  return Buffer.from([
    ...block("OSMHeader", bytes(4, Buffer.from("OsmSchema-V0.6"))),
    ...data(bytes(2, dense)),
    ...data(ways.flatMap(way)),
  ]);
}

describe("the driving side", () => {
  async function roundaboutIn(options) {
    const dataDir = testFolder();
    const { info } = await importMap({ dataDir, ...options });
    const [, { driving_side, maneuver }] = stepsOf(await testMaps(dataDir).route(northwards));
    return { map: info.drivingSide, route: driving_side, exit: maneuver.exit };
  }

  it("is right where the extract's addresses say so, though it has no border", async () => {
    const file = villageFile(addressesIn("FR", "fr", "FR", "DE", "GB"));
    expect(await roundaboutIn({ file })).toEqual({ map: "right", route: "right", exit: 3 });
  });

  it.each([" uk", "SZ"])("is left for --country %j, whatever the extract says", async (country) => {
    const file = villageFile({ drivingSide: "left", ...addressesIn("DE") });
    expect(await roundaboutIn({ file, country })).toEqual({ map: "left", route: "left", exit: 1 });
  });

  it("follows a whole border inside the extract", async () => {
    const corners = [at(-600, -600), at(-100, -600), at(-100, 600), at(-600, 600)];
    const plain = village();
    const elements = [
      ...plain.filter(({ type }) => type === "node"),
      ...corners.map(({ lat, lng }, index) => ({ type: "node", id: 900 + index, lat, lon: lng })),
      ...plain.filter(({ type }) => type === "way"),
      { type: "way", id: 900, refs: [900, 901, 902, 903, 900] },
      {
        type: "relation",
        id: 1,
        members: [{ type: "way", ref: 900, role: "outer" }],
        tags: {
          type: "boundary",
          boundary: "administrative",
          admin_level: "2",
          name: "ประเทศไทย",
          "ISO3166-1": "TH",
        },
      },
    ];
    const dataDir = testFolder();
    await importMap({ dataDir, file: testFile(toOsmXml(elements)), country: "LA" });
    const steps = stepsOf(await testMaps(dataDir).route(northwards));
    expect([steps[0].driving_side, steps.at(-1).driving_side]).toEqual(["left", "right"]);
  });
});

it("reads PBF whatever the file is called, and reports its progress", async () => {
  const [dataDir, progress] = [testFolder(), []];
  const file = testFile(toPbf(village()), "download (1)");
  await importMap({ dataDir, file, country: "BR", onProgress: (step) => progress.push(step) });
  const maps = testMaps(dataDir);
  expect(stepsOf(await maps.route(northwards)).at(-1).name).toBe("Cross Road");
  expect(maps.nearestStreet(at(-300, 20))).toBe("Long Road");
  expect(maps.info()).toMatchObject({
    isDemo: false,
    credit: { text: "© OpenStreetMap contributors" },
  });
  expect([...new Set(progress.map(({ stage }) => stage))]).toEqual([
    "reading",
    "indexing",
    "roads",
  ]);
  expect(progress.filter(({ stage }) => stage === "roads").length).toBeGreaterThan(4);
});

it("names the fault of a bad file, and leaves the old map working", async () => {
  const dataDir = testFolder();
  await useDemoMap(dataDir);
  const maps = testMaps(dataDir);
  const before = { info: maps.info(), files: readdirSync(join(dataDir, "maps")) };
  const [xml, pbf] = [toOsmXml(village()), toPbf(village())];
  const cases = [
    [{ file: join(dataDir, "missing.osm") }, /There is no file/],
    [{ file: dataDir }, /is not a file/],
    [{ file: testFile("") }, /village.osm is empty/],
    [{ file: testFile("<html>Not found</html>") }, /not an OpenStreetMap extract/],
    [{ file: testFile(gzipSync(xml)) }, /unpacked/],
    [{ file: testFile(xml.slice(0, -200)) }, /cut short or damaged/],
    [{ file: testFile(pbf.subarray(0, -20)) }, /cut short or damaged/],
    [{ file: testFile(Buffer.from(pbf).fill(0, 100, 150)) }, /cut short or damaged/],
    [{ file: testFile('<osm version="0.6"></osm>') }, /no roads/],
    [{ file: testFile(toOsmXml(village().reverse())) }, /osmium sort/],
    [{ file: testFile(xml.replace(/lat="[^"]+"/, 'lat="north"')) }, /Node 1 has no valid position/],
    [{ file: testFile(xml) }, /does not say which country.*--country/],
    [{ file: villageFile(addressesIn("TH", "LA")) }, /different sides \(TH, LA\).*--country/],
    [{ file: testFile(xml), country: "Germany" }, /not a two-letter country code/],
    [{ file: testFile(xml), country: "XX" }, /not a two-letter country code/],
  ];
  for (const [options, message] of cases) {
    await expect(importMap({ dataDir, ...options })).rejects.toThrow(message);
  }

  expect({ info: maps.info(), files: readdirSync(join(dataDir, "maps")) }).toEqual(before);
  const { home: from, station: to } = LANDMARKS;
  expect(await maps.route({ from, to, mode: "scooter" })).toMatchObject({ ok: true });
});

it("switches a running server to the new map, one import at a time", async () => {
  const dataDir = testFolder();
  await useDemoMap(dataDir);
  const maps = testMaps(dataDir);
  await maps.warm();
  const oldRouter = maps.routerPid();

  const options = { dataDir, file: villageFile(), country: "BR" };
  const imports = await Promise.allSettled([importMap(options), importMap(options)]);
  expect(imports.flatMap(({ reason }) => reason?.message ?? [])).toEqual([
    "Another import is running in this data folder.",
  ]);

  expect(await maps.route(northwards)).toMatchObject({ ok: true });
  expect(maps.searchPlaces("long").map(({ name }) => name)).toEqual(["Long Road"]);
  expect(maps.chargers()).toEqual([]);
  expect(readdirSync(join(dataDir, "maps")).sort()).toEqual(
    [maps.info().id, "current", "lock"].sort(),
  );
  await expect.poll(() => isRunning(oldRouter)).toBe(false);
});
