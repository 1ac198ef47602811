import fc from "fast-check";
import { expect, it } from "vitest";
import { house, indexOf, shop, street, town } from "../../../testing/place-index";
import { at, ORIGIN } from "../../../testing/small-maps";

const postal = (postcode, city) => ({ "addr:postcode": postcode, "addr:city": city });
const amenity = (amenity, east, tags) => ({ point: at(east, 0), tags: { amenity, ...tags } });

/** Both towns have a Mill Lane 12, and the search starts in the wrong one. */
const twoTowns = (inBexley = postal("9494", "Bexley")) =>
  indexOf([
    ...[town("Aston", ORIGIN), town("Bexley", at(9000, 0))],
    ...[street("Mill Lane"), street("Mill Lane", 9000)],
    ...["12", "12a", "12b", "99"].map((n) => house("Mill Lane", n, 0, postal("9490", "Aston"))),
    ...[house("Mill Lane", "12", 9000, inBexley), house("Mill Lane", "4", 8950, inBexley)],
    ...[house("Old Mill Lane", "12", 8000, inBexley), house("Pond Row", "1", 9500, postal("9494"))],
    ...[shop("Fig Tree", ORIGIN), shop("Fig Tree", at(9000, 15))],
  ]);
const THE_HOUSE = { name: "Mill Lane 12", area: "Bexley" };

it.each([
  "Mill Lane 12, 9494 Bexley",
  "Mill Lane 12, 9494 Bexley, Freedonia",
  "mill lane 12 bexley freedonia",
  "12 Mill Ln Bexley Freedonia",
  "Mill Lane 12\nFL-9494 Bexley\nFreedonia",
  "12, Mill Lane, Bexley, XY 9494, Freedonia",
  "9494 Bexley, Mill Lane 12",
  "Mill Lane 12, 9494",
  "Mill Lane 12, 1111 Bexley",
  "12 Mill Lane Apt 4, Bexley",
  "Flat 4, 12 Mill Lane, Bexley",
  "12 Mill Lane #4, Bexley",
  "Mill Lane 12, 2. OG links, Bexley",
  "Mill Lane 12/4, 9494 Bexley",
  "Mill Lane 12, Building B, Bexley",
  "Mill Lane 12 (rear entrance), Bexley",
  "12 Mill Lane, Unmapped Estate, Bexley, Freedonia",
  "Unmapped Ltd, Mill Lane 12, 9494 Bexley",
  "Mill Lnae 12, Bexly",
  "M8ll Lane 12, Bexley",
  "Mill Lane No. 12, Bexley",
  "4/12 Mill Lane, Bexley",
  "Italy, Bexley, Mill Lane 12",
  "📍 Mill Lane 12, Bexley",
])("finds the house for %j, whether or not the map gives its postcode", (typed) => {
  for (const { search } of [twoTowns(), twoTowns({})]) {
    expect(search(typed, ORIGIN)[0]).toMatchObject(THE_HOUSE);
  }
});

it.each(["9494", "SW1A 1AA", "1012 AB", "K1A 0B1", "00-950", "114 55"])(
  "finds the area of the postcode %s, and a house in it",
  (code) => {
    const { search } = twoTowns(postal(code, "Bexley"));
    expect(search(code, ORIGIN)[0]).toMatchObject({ name: code, area: "Bexley" });
    expect(search(`12 mill lane ${code.toLowerCase()}`, ORIGIN)[0]).toMatchObject(THE_HOUSE);
  },
);

it("gives the named town's street before another town's house", () => {
  const [first] = twoTowns().search("Mill Lane 99, 9494 Bexley, Freedonia", ORIGIN);
  expect(first).toMatchObject({ name: "Mill Lane", area: "Bexley" });
});

it("gives the town or postcode before the country's name, not a firm named after the country", () => {
  const { names } = indexOf([
    ...["Italy", "Italien", "Italia"].map((name) => shop(`Bank ${name}`, ORIGIN, postal("9494"))),
    town("Bexley", ORIGIN),
  ]);
  const typed = ["Bexley, Italy", "bexley italien", "9494, Italia", "Bank, Italia"];
  expect(typed.map((text) => names(text)[0])).toEqual(["Bexley", "Bexley", "9494", "Bank Italia"]);
});

it("finds a name with an article, a plain number or the neighbouring town", () => {
  const { names } = indexOf([town("Aston", ORIGIN), town("Bexley", at(900, 0)), shop("Louis II")]);
  for (const typed of ["the louis", "louis 2", "Louis II Bexley"]) {
    expect(names(typed), typed).toEqual(["Louis II"]);
  }
});

it("finds the branch at the address that follows a name", () => {
  const [first] = twoTowns().search("Fig Tree, Mill Lane 12, 9494 Bexley", ORIGIN);
  expect(first).toMatchObject({ name: "Fig Tree", area: "Bexley" });
});

it("tells a house's number from a numbered street, a flat and a postcode", () => {
  const { names } = indexOf([
    ...[house("12th Avenue", "5", 0), house("5th Avenue", "12", 900), shop("Suite 21")],
    ...[house("Main Road", "12345", 900), house("Main Road", "1", 0, postal("12345"))],
  ]);
  const typed = ["12 Fifth Avenue", "12 5th ave", "suite 21", "12345 Main Road"];
  expect(typed.map((text) => names(text)[0])).toEqual([
    "5th Avenue 12",
    "5th Avenue 12",
    "Suite 21",
    "Main Road 12345",
  ]);
});

it("finds a name after any one slip of the finger", () => {
  const NAMES = ["Bäckerei Wanger", "Mühlenstraße", "Harbour Fish Market"];
  const { names } = indexOf(NAMES.map((name) => shop(name)));
  const slips = (name, at, key) =>
    ["", key, key + name[at]]
      .map((middle) => name.slice(0, at) + middle + name.slice(at + 1))
      .concat(name.slice(0, at) + name.charAt(at + 1) + name[at] + name.slice(at + 2));
  fc.assert(
    fc.property(
      fc.constantFrom(...NAMES),
      fc.nat(),
      fc.constantFrom(..."aeksz"),
      (name, n, key) => {
        fc.pre(name[n % name.length] !== " ");
        for (const typed of slips(name, n % name.length, key)) {
          expect(names(typed), typed).toEqual([name]);
        }
      },
    ),
  );
  expect(names("mühelnst")).toEqual(["Mühlenstraße"]);
});

it("puts what matches as typed before a guess, however far away, and never guesses a number", () => {
  const { names } = indexOf([
    ...[street("Hill Lane"), house("Hill Lane", "7", 0), house("Hill Lane", "18", 0)],
    ...[street("Mill Lane", 9000), shop("Bolt"), shop("Boltons", at(9000, 0)), shop("Volt")],
  ]);
  expect(names("mill lane")).toEqual(["Mill Lane"]);
  expect(names("mill lane 7")).toEqual(["Mill Lane", "Hill Lane 7"]);
  expect(names("bolto")).toEqual(["Boltons", "Bolt"]);
  expect(names("hill lane 19")).toEqual(["Hill Lane"]);
});

it("finds a place that has only a brand, or a name in one language", () => {
  const { names } = indexOf([
    amenity("fuel", 0, { brand: "Octan" }),
    amenity("cafe", 0, { "name:dv": "ސީގަލް", "name:en": "Seagull" }),
    amenity("cafe", 0, { "name:fr": "Mouette" }),
  ]);
  expect(["octan", "seagull", "mouette"].flatMap((typed) => names(typed))).toEqual([
    "Octan",
    "Seagull",
    "Mouette",
  ]);
});

it("finds a kind of place in English and German, nearest first", () => {
  const { names } = indexOf([
    ...[town("Aston", ORIGIN), town("Bar", at(9000, 0)), street("Pharmacy Road")],
    ...[amenity("pharmacy", 9000, { name: "Lion" }), amenity("pharmacy", 500, { name: "Eagle" })],
    ...[amenity("toilets", 400), amenity("toilets", 0, { access: "private" })],
    amenity("bar", 0, { name: "Anchor" }),
  ]);
  for (const typed of [
    "pharmacy",
    "Pharmacies",
    "APOTHEKE",
    "apoteke",
    "apoth",
    "pharmacy near me",
  ]) {
    expect(names(typed).slice(0, 2), typed).toEqual(["Eagle", "Lion"]);
  }
  expect([names("Apotheke in Bar"), names("lion pharmacy")]).toEqual([["Lion"], ["Lion"]]);
  expect([names("toilets"), names("Toilette")]).toEqual([["Toilet"], ["Toilette"]]);
  expect(names("bar")).toEqual(["Bar", "Anchor"]);
});
