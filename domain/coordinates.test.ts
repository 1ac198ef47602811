import fc from "fast-check";
import { expect, it } from "vitest";
import { parseCoordinates } from "./coordinates";

const closeTo = (lat, lng) => ({ lat: expect.closeTo(lat, 5), lng: expect.closeTo(lng, 5) });

it.each([
  "47.125, -9.51",
  "47.125,-9.51",
  " 47.125\t−9.51\n",
  "47,125 -9,51",
  "47,125; -9,51",
  "47,125, -9,51",
  "47,125,-9,51",
  "(+47.125, -9.51)",
  "\u200e47.125°\u00a0N, 9.51°\u00a0W",
  "47.125n 9.51w",
  "N 47.125 W 9.51",
  "N47.125° W9.51°",
  "9.51 W 47.125 N",
  "lat: 47.125, lng: -9.51",
  "Latitude 47.125 Longitude -9.51",
  "lng: -9.51, lat: 47.125",
  `47°07'30.0"N 9°30'36.0"W`,
  "47° 7′ 30″ N, 9° 30′ 36″ W",
  "47º7’30’’N 9º30’36’’W",
  "N 47° 07.500' W 009° 30.600'",
  "N 47° 07.500 W 009° 30.600",
  `47°7'30", -9°30'36"`,
])("reads %j", (pasted) => {
  expect(parseCoordinates(pasted)).toEqual(closeTo(47.125, -9.51));
});

it("reads the south and east, and a minus before no whole degree", () => {
  expect(parseCoordinates("33,5° S 151,25° O")).toEqual(closeTo(-33.5, 151.25));
  expect(parseCoordinates("-0°30', 73°15'")).toEqual(closeTo(-0.5, 73.25));
});

it.each([
  "",
  "Landstrasse 12",
  "12 34",
  "47,125",
  "47.125",
  "1.2.3",
  "91.5, 9.5",
  "47.5, 181.5",
  "47.5 N 9.5 S",
  "47°61' N 9°0' E",
])("takes %j for no position", (pasted) => {
  expect(parseCoordinates(pasted)).toBeNull();
});

it("reads back any position, with a decimal point or a decimal comma", () => {
  const degrees = (limit) =>
    fc.integer({ min: -limit * 1e6, max: limit * 1e6 }).map((n) => n / 1e6);
  const separator = fc.constantFrom(",", ", ", " ", ";", " / ");
  fc.assert(
    fc.property(
      degrees(90),
      degrees(180),
      separator,
      fc.constantFrom(".", ","),
      (lat, lng, between, mark) => {
        const pasted = [lat, lng].map((value) => value.toFixed(6).replace(".", mark)).join(between);
        expect(parseCoordinates(pasted)).toEqual(closeTo(lat, lng));
      },
    ),
  );
});
