import { distanceM } from "@svr/domain/geo";
import fc from "fast-check";
import { expect, it } from "vitest";
import { house, indexOf, shop, street, town } from "../../../testing/place-index";
import { at, ORIGIN } from "../../../testing/small-maps";

const SPELLINGS = {
  Mühlenstraße: ["MÜHLENSTRASSE", "muhlenstr.", "muehlenstrasse", "Mühlen Straße", " mu\u0308hl "],
  "Baeckerei Koch": ["bäckerei", "koch bäck"],
  "High Street": ["high st", "HighStreet", "street  high", "ｈｉｇｈ"],
  "St. Brendan's Road": ["saint brendans", "st brendan’s rd", "brendan"],
  "Avenue de l'Annonciade": ["annonciade", "av l’annon"],
  "5th Avenue": ["Fifth Avenue", "fifth av", "5th ave"],
  "Second Road": ["2nd rd"],
  "Salt & Pepper": ["salt and pepper", "salt und pep", "salt&pepper"],
  "Fish and Chips Way": ["fish & chips"],
  "Sant Julià": ["st julia"],
  Křivoklátská: ["krivoklatska", "KŘIV"],
  "улица Сурганова": ["СУРГАН", "ул. Сурганова", "surganova"],
  中山北路二段: ["中山", "北路", "zhongshan"],
  "Οδός Ερμού": ["ερμου", "ΟΔΟΣ ΕΡΜ"],
  ถนนสุขุมวิท: ["ถนนสุ"],
  "شارع النيل": ["النيل"],
  Donaudampfschifffahrtsgesellschaftsweg: ["donaudampfschifffahrtsgesellschaft"],
};

it("finds a name however it is typed", () => {
  const { names } = indexOf(Object.keys(SPELLINGS).map((name) => street(name)));
  for (const [name, typings] of Object.entries(SPELLINGS)) {
    for (const typed of typings) expect(names(typed), typed).toEqual([name]);
  }
});

it("finds a place by its other names", () => {
  const { names } = indexOf([
    shop("東京駅", ORIGIN, { "name:en": "Tokyo Station", alt_name: "Marunouchi;Yaesu" }),
  ]);
  expect(["tokyo sta", "yaesu"].map((typed) => names(typed))).toEqual([["東京駅"], ["東京駅"]]);
});

it("finds an address either way round, the very number first, and else its street", () => {
  const { names, search } = indexOf([
    ...[town("Aston", ORIGIN), town("Bexley", at(9000, 0)), street("Mill Lane")],
    ...[house("Mill Lane", "120", 10), house("Mill Lane", "12", 300), house("Mill Lane", "7a", 50)],
    house("Mill Lane", "12", 9000),
  ]);
  for (const typed of ["mill lane 12", "12 Mill Lane", "12, mill", "mill ln12"]) {
    expect(names(typed), typed).toEqual(["Mill Lane 12", "Mill Lane 12", "Mill Lane 120"]);
  }
  expect(names("mill lane 7 A")).toEqual(["Mill Lane 7a"]);
  expect(search("12 Mill Lane, Bexley", ORIGIN)).toMatchObject([{ area: "Bexley" }]);
  expect([names("mill"), names("mill lane 99")]).toEqual([["Mill Lane"], ["Mill Lane"]]);
});

it("lists a long street once for each town, and a town before the shops named after it", () => {
  const pieces = [0, 200, 400, 2000, 9000].map((east) => street("Long Road", east));
  const { names, search } = indexOf([
    ...[town("Aston", ORIGIN), town("Bexley", at(9000, 0)), shop("Bexley Bikes"), ...pieces],
  ]);
  expect(search("long", at(8000, 0)).map(({ area }) => area)).toEqual(["Bexley", "Aston"]);
  expect(names("bexley")).toEqual(["Bexley", "Bexley Bikes"]);
});

it("gives the nearest matches first, from anywhere on earth", () => {
  const degrees = (limit) => fc.integer({ min: -1e6, max: 1e6 }).map((n) => (n * limit) / 1e6);
  const anywhere = fc.record({ lat: degrees(90), lng: degrees(180) });
  const inTown = fc.tuple(degrees(3000), degrees(3000)).map(([east, north]) => at(east, north));
  const points = fc.sample(fc.oneof(anywhere, inTown), 2000);
  const { search } = indexOf(points.map((point, index) => shop(`Kiosk ${index}`, point)));
  fc.assert(
    fc.property(fc.oneof(anywhere, inTown), (near) => {
      const away = (list) => list.map((point) => Math.round(distanceM(near, point)));
      expect(away(search("kio", near))).toEqual(
        away(points)
          .sort((a, b) => a - b)
          .slice(0, 20),
      );
    }),
  );
});

it("takes anything that is typed as text", () => {
  const { names } = indexOf([shop("Rock AND Roll"), shop('The "Near" Shop'), shop("Other")]);
  expect(names("rock AND")).toEqual(["Rock AND Roll"]);
  expect(names('NEAR("shop')).toEqual(['The "Near" Shop']);
  for (const typed of [
    "",
    "  ",
    "*",
    '"',
    "rock OR other",
    "text:rock",
    "'; DROP TABLE places; --",
  ]) {
    expect(names(typed), typed).toEqual([]);
  }
  fc.assert(fc.property(fc.string({ unit: "binary" }), (typed) => names(typed).length <= 3));
});
