import { expect, it } from "vitest";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { at, villageFile } from "../../testing/small-maps";
import { testWorld } from "../../testing/vitest";
import { importMap } from "./import";

const near = ({ lat, lng }) => `near=${lat},${lng}`;
const namesIn = ({ items }) => items.map(({ name }) => name);

it("serves the map's facts, its places and its public chargers to those signed in", async () => {
  const world = await testWorld({ prepare: useDemoMap });
  const rider = await world.signUp();

  expect(await rider.read("/map")).toMatchObject({ name: "Lindenhaven (demo town)", isDemo: true });
  expect(namesIn(await rider.read(`/places?q=canal&${near(LANDMARKS.harbour)}`))).toEqual([
    "Canal Street South",
    "Canal Street North",
  ]);
  expect(await rider.read("/places?q=cafe+zoe")).toMatchObject({
    items: [{ name: "Café Zoë", kind: "place", area: "Lindenhaven" }],
    nextCursor: null,
  });
  const chargers = namesIn(await rider.read(`/chargers?${near(LANDMARKS.station)}`));
  expect([chargers.length, chargers[0]]).toEqual([5, "Station charger (demo)"]);
  for (const path of ["/map", "/places?q=high", "/chargers"]) {
    expect((await world.anonymous.get(path)).status).toBe(401);
  }
});

async function riderAmong(places) {
  const prepare = (dataDir) => importMap({ dataDir, file: villageFile({ places }), country: "BR" });
  return (await testWorld({ prepare })).signUp();
}

it("takes pasted links and plus codes, and says when a link names no place", async () => {
  const rider = await riderAmong([
    { at: [0, 50], tags: { place: "village", name: "Aston" } },
    ...[-400, 400].map((east) => ({ at: [east, 10], tags: { shop: "yes", name: "Fig Tree" } })),
  ]);
  const ask = async (q, from = at(-400, 0)) =>
    (await rider.get(`/places?${new URLSearchParams({ q })}&${near(from)}`)).body;
  const closeTo = ({ lat, lng }) => ({ lat: expect.closeTo(lat, 3), lng: expect.closeTo(lng, 3) });
  const [site, east] = ["https://www.google.com/maps", at(400, 10)];
  const view = `@${east.lat},${east.lng},14z`;

  const long = `${site}/dir/-20,-30/-20.002,-30.002/${view}/data=${"!4m2".repeat(100)}`;
  expect((await ask(long)).items).toMatchObject([{ lat: -20.002, lng: -30.002 }]);
  expect((await ask(`${site}/search/Fig+Tree/${view}`)).items[0]).toMatchObject(closeTo(east));
  expect(namesIn(await ask("geo:0,0?q=Long+Road+19,+Aston"))).toEqual(["Long Road"]);
  expect((await ask(`geo:${east.lat},${east.lng}?q=Fig+Tree`)).items[0]).toMatchObject(
    closeTo(east),
  );
  expect((await ask("geo:-20.002,-30.002?q=Granny")).items).toMatchObject([{ lat: -20.002 }]);
  expect(namesIn(await ask(`${site}/${view}`))).toEqual([expect.stringMatching(/^Middle of/)]);
  for (const code of [
    "59GG2222+22",
    "2222+22 Aston",
    "2222+22, Long Road, Aston, Brazil",
    "Meet me at 2222+22 Aston after work",
  ]) {
    expect((await ask(code, { lat: 47, lng: 9 })).items).toMatchObject([closeTo(at(0, 0))]);
  }
  for (const town of ["Elsewhere", "As Elsewhere"]) {
    expect((await ask(`2222+22 ${town}`)).items).toEqual([]);
  }
  const short = "https://example.org/s/Ab3";
  expect(namesIn(await ask(`Fig Tree\n${short}`))).toEqual(["Fig Tree", "Fig Tree"]);
  // The last two begin "Long Road", and are one slip from "Tree".
  for (const words of ["", "Meet me here", "Lo", "Free?"]) {
    expect(await ask(`${words} ${short}`)).toMatchObject({ status: 422, code: "link_unreadable" });
  }
});

it("lists household sockets first, unless it is asked for the nearest", async () => {
  const rider = await riderAmong(
    ["unknown", "type2", "schuko"].map((name, index) => ({
      at: [100 * index, 30],
      tags: { amenity: "charging_station", name, [`socket:${name}`]: "1" },
    })),
  );
  expect(namesIn(await rider.read("/chargers"))).toEqual(["schuko", "type2", "unknown"]);
  expect(namesIn(await rider.read(`/chargers?${near(at(0, 0))}`))[0]).toBe("unknown");
});

it("names the parameter that is wrong", async () => {
  const rider = await (await testWorld()).signUp();
  const queries = {
    "": "q",
    [`q=${"a".repeat(201)}`]: "q",
    "q=a&near=54.6": "near",
    "q=a&near=,": "near",
    "q=a&near=91,0": "near",
  };
  for (const [query, name] of Object.entries(queries)) {
    const { body } = await rider.get(`/places?${query}`);
    expect(body).toMatchObject({
      code: "invalid_request",
      detail: expect.stringMatching(`^${name}\\b`),
    });
  }
});

it("says that there is no map, until one arrives", async () => {
  const world = await testWorld();
  const rider = await world.signUp();
  expect((await rider.get("/map")).body.code).toBe("no_map");
  expect((await rider.get("/places?q=high")).body.code).toBe("no_map");
  expect((await rider.read("/chargers")).items).toEqual([]);

  await useDemoMap(world.dataDir);
  expect(namesIn(await rider.read("/places?q=high"))).toEqual(["High Street"]);
});
