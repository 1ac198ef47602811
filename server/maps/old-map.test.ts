import { cpSync } from "node:fs";
import { expect, it } from "vitest";
import { at, stepsOf, testFolder, testMaps } from "../../testing/small-maps";

it("routes and searches on an invented village as version 0.1 imported it", async () => {
  const dataDir = testFolder();
  cpSync(new URL("../../testing/map-of-0.1", import.meta.url), dataDir, { recursive: true });
  const maps = testMaps(dataDir);

  const result = await maps.route({ from: at(200, 500), to: at(500, 800), mode: "scooter" });
  expect(stepsOf(result).map(({ name }) => name)).toEqual([
    "Long Road",
    "5th Street",
    "5th Street",
  ]);
  expect(maps.nearestStreet(at(200, 510))).toBe("Long Road");
  expect(maps.chargers()).toMatchObject([{ name: "Slow" }]);
  for (const [typed, name] of [
    ["5th street", "5th Street"],
    ["salt & pep", "Salt & Pepper"],
    ["12 Long Road, 9494 Aston, Brazil", "Long Road 12"],
  ]) {
    expect(maps.searchPlaces(typed), typed).toMatchObject([{ name }]);
  }
});
