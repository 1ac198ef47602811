import fc from "fast-check";
import { expect, it } from "vitest";
import { movedBy } from "./geo";
import { tileAt, tilePath, tilesAlong } from "./tiles";

it("numbers tiles as every web map does, and stays on the grid at its edges", () => {
  expect(tilePath(tileAt({ lat: 52.5163, lng: 13.3777 }))).toBe("14/8800/5373");
  expect(tilePath(tileAt({ lat: 52.5163, lng: 13.3777 }, 18.5))).toBe("14/8800/5373");
  expect(tilePath(tileAt({ lat: -90, lng: 180 }, 2.9))).toBe("2/3/3");
  expect(tilePath(tileAt({ lat: 90, lng: -180 }, -1))).toBe("0/0/0");
});

it("lists each tile beside a line once, from its start, also across the date line", () => {
  const metres = (most) => fc.integer({ min: -most, max: most });
  const offset = (most) => fc.record({ east: metres(most), north: metres(most) });
  const starts = fc.record({ lat: metres(70), lng: fc.constantFrom(0, 9.5, 179.99) });
  fc.assert(
    fc.property(starts, offset(9000), fc.nat(100), offset(700), (start, way, percent, aside) => {
      const tiles = tilesAlong([start, movedBy(start, way)]).map(tilePath);
      const share = percent / 100;
      const onLine = movedBy(start, { east: way.east * share, north: way.north * share });
      expect(tiles).toContain(tilePath(tileAt(movedBy(onLine, aside))));
      expect(tiles[0]).toBe(tilePath(tileAt(start)));
      expect(new Set(tiles).size).toBe(tiles.length);
    }),
  );
});
