import { expect, test } from "vitest";
import { useDemoMap } from "../../testing/demo-map";
import { distanceErrors, GPS_ERRORS } from "../../testing/road-rides";
import { testWorld } from "../../testing/vitest";

test.each(Object.keys(GPS_ERRORS))(
  "twelve seeded rides through the demo town, with 5 m of %s GPS error, are measured within 5 percent",
  async (kind) => {
    const world = await testWorld({ prepare: useDemoMap });
    const errors = await distanceErrors(world, GPS_ERRORS[kind], 12);
    expect(Math.max(...errors.map(Math.abs))).toBeLessThan(0.05);
  },
);
