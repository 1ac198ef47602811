import fc from "fast-check";
import { expect, it } from "vitest";
import { pointSchema } from "./geo";
import { readPasted } from "./pasted";

const closeTo = (lat, lng) => ({ lat: expect.closeTo(lat, 3), lng: expect.closeTo(lng, 3) });
const GOOGLE = "https://www.google.com/maps";
const OSM = "https://www.openstreetmap.org";
const VIEW = "@47.1530,9.5150,14z";

it.each([
  "47.165, 9.51",
  "I am at 47.1650, 9.5100, come soon",
  `I am at 47°09'54"N 9°30'36"E, come soon`,
  "geo:47.165,9.51",
  "GEO:47.165,9.51,460;u=35",
  "geo: 47.165, 9.51",
  "geo://47.165,9.51?z=17",
  "geo:0,0?q=47.165,9.51(Home)",
  "geo:0,0?q=47.165%2C%209.51",
  "Meet me here https://example.org/s/Ab3 geo:47.1650,9.5100",
  "https://example.org/s/Ab3\n47.165, 9.51",
  `Look (${GOOGLE}?q=47.165,9.51).`,
  `${GOOGLE}?q=loc:47.165,9.51`,
  `${GOOGLE}/dir/47.1410,9.5210/47.1650,9.5100/${VIEW}`,
  `${GOOGLE}/dir//47.1650,+9.5100/`,
  `${GOOGLE}/dir/'47.141,9.521'/'47.165,9.51'/${VIEW}`,
  `${GOOGLE}?q=from:+47.141,9.521+to:+47.165,9.51`,
  `${GOOGLE}/dir/Home/Hall/${VIEW}/data=!2m2!1d9.521!2d47.141!1m5!2m2!1d9.51!2d47.165`,
  `${GOOGLE}/dir/?api=1&origin=47.141,9.521&destination=47.165%2C9.51`,
  `${GOOGLE}?saddr=47.141,9.521&daddr=47.15,9.5+to:47.165,9.51`,
  `${GOOGLE}/place/47.1650,9.5100/${VIEW}`,
  `${GOOGLE}/place/47%C2%B009'54.0%22N+9%C2%B030'36.0%22E/${VIEW}`,
  `${GOOGLE}/place/Hall/${VIEW}/data=!8m2!3d47.1!4d9.5!3m5!8m2!3d47.165!4d9.51`,
  `${OSM}/directions?route=47.1410%2C9.5210%3B47.1650%2C9.5100#map=14/47.1530/9.5150`,
  `${OSM}/directions?from=47.141,9.521&to=47.165,9.51`,
  `${OSM}/?mlat=47.165&mlon=9.51#map=12/47.1/9.5`,
  "https://maps.apple.com/?ll=47.165,9.51&q=Dropped%20Pin",
  "https://www.waze.com/live-map/directions?to=ll.47.165%2C9.51",
  "https://www.waze.com/live-map/directions?latlng=47.165%2C9.51",
  "waze://?ll=47.165,9.51&navigate=yes",
  "yandex.ru/maps/?ll=9.515,47.153&pt=9.51,47.165",
  "https://www.bing.com/maps?cp=47.153~9.515&rtp=pos.47.141_9.521~pos.47.165_9.51_Hall",
  "https://www.bing.com/maps?cp=47.153~9.515&sp=point.47.165_9.51_Hall",
  "https://yandex.com/maps/?ll=9.515,47.153&pt=9.51,47.165&z=14",
  "https://wego.here.com/directions/drive/A:47.141,9.521/B:47.165,9.51?map=47.153,9.515,14",
  "https://share.here.com/l/47.165,9.51",
  "https://osmand.net/map?start=47.141,9.521&finish=47.165,9.51#14/47.153/9.515",
  `www.google.com/maps/dir/47.1410,9.5210/47.1650,9.5100/${VIEW}`,
  "maps.google.de?q=47.165,9.51",
  "comgooglemaps://?saddr=47.1410,9.5210&daddr=47.1650,9.5100",
  "google.navigation:q=47.165,9.51",
  `${GOOGLE}?q=Hall@47.165,9.51`,
  `${GOOGLE}/dir/?api=1&amp;origin=47.141,9.521&amp;destination=47.165,9.51`,
  `https://www.google.com/url?q=${GOOGLE}/dir/47.1410,9.5210/47.1650,9.5100`,
  `https://consent.google.com/m?continue=${encodeURIComponent(`${GOOGLE}/place/47.165,9.51`)}`,
  `${GOOGLE}/place/8FVF5G86+22`,
  "8FVF5G86+22",
  "It is at 8fvf5g86+22.",
  "https://plus.codes/8FVF5G86+22",
  `${GOOGLE}/place/8FVF5G86%2B22/${VIEW}`,
])("finds the place in %j", (text) => {
  expect(readPasted(text)).toMatchObject({ kind: "point", point: closeTo(47.165, 9.51) });
});

it.each([
  [`${GOOGLE}/search/Kunstmuseum/${VIEW}`, "Kunstmuseum"],
  [`${GOOGLE}/place/Salt+&+Pepper/${VIEW}`, "Salt & Pepper"],
  [`${GOOGLE}/dir/Home/Caf%C3%A9+100%/${VIEW}/data=!1d9.521!2d47.141`, "Café 100%"],
  [`${GOOGLE}/search/?api=1&query=Town+Hall`, "Town Hall"],
  [`${GOOGLE}?q=Town+Hall&ll=47.153,9.515`, "Town Hall"],
  [`${OSM}/search?query=Town%20Hall#map=14/47.1530/9.5150`, "Town Hall"],
  ["geo:0,0?q=Landstrasse+19,+Schaan", "Landstrasse 19, Schaan"],
  ["geo:0,0?q=Landstrasse 19, Schaan", "Landstrasse 19, Schaan"],
  ["geo:47.153,9.515?q=pharmacy", "pharmacy"],
  [`google.de/maps/search/Kunstmuseum/${VIEW}`, "Kunstmuseum"],
  ["maps://?q=Kunstmuseum&sll=47.1530,9.5150", "Kunstmuseum"],
  [`[map](${GOOGLE}/search/Kunstmuseum)`, "Kunstmuseum"],
  [`${GOOGLE}?q=from:+Home+to:+Town+Hall`, "Town Hall"],
  ["https://waze.com/ul?q=Town%20Hall&ll=47.153,9.515", "Town Hall"],
  ["https://www.bing.com/maps?rtp=adr.Home~adr.Town%20Hall&cp=47.153~9.515", "Town Hall"],
  ["https://yandex.com/maps/?ll=9.515,47.153&text=Town%20Hall", "Town Hall"],
  ["https://wego.here.com/search/Town%20Hall?map=47.153,9.515,14", "Town Hall"],
  ["St.Gallen/Winkeln", "St.Gallen/Winkeln"],
  ["Town Hall\nhttps://maps.app.goo.gl/Ab3", "Town Hall"],
  ["Bed+Breakfast 12", "Bed+Breakfast 12"],
])("finds the words to search for in %j", (text, words) => {
  expect(readPasted(text)).toMatchObject({ kind: "words", words });
});

it.each([
  `${GOOGLE}/${VIEW}`,
  `${GOOGLE}/dir/47.141,9.521//${VIEW}`,
  "https://yandex.com/maps/?ll=9.515,47.153&z=14",
  "https://wego.here.com/?map=47.153,9.515,14",
  `About here: ${OSM}/node/1#map=14/47.153/9.515`,
])("says that %j holds only a view", (text) => {
  expect(readPasted(text)).toEqual({ kind: "view", point: closeTo(47.153, 9.515) });
});

it.each([
  "https://maps.app.goo.gl/Ab3",
  "<https://example.org/s/Ab3>",
  "maps.app.goo.gl/Ab3",
  "bit.ly/Ab3",
  "g.co/kgs/Ab3",
  "share.google/Ab3",
  "https://www.waze.com/live-map/directions?to=place.Ab3&from=ll.47.141,9.521",
  "geo:95,9",
  "http://[",
])("cannot read %j", (text) => expect(readPasted(text)).toEqual({ kind: "unreadable" }));

it.each(["5G86+22 Schaan", "5G86+22, Schaan", "Schaan 5G86+22"])("parts %j in two", (text) => {
  expect(readPasted(text)).toMatchObject({ kind: "shortCode", code: "5G86+22", town: "Schaan" });
});

it("keeps a pin's name, and the signs of the south and west", () => {
  expect(readPasted("geo:0,0?q=-33,-70.5(Home)")).toEqual({
    kind: "point",
    point: { lat: -33, lng: -70.5 },
    name: "Home",
  });
});

it("gives no position off the earth, whatever is pasted", () => {
  const pieces = `geo: ${GOOGLE} /dir/ /place/ ?q= /@ , % + 47.1 -200 XX 8FVF 22 !3d !4d`.split(
    " ",
  );
  fc.assert(
    fc.property(fc.array(fc.constantFrom(...pieces, " ")), (parts) => {
      const { point } = readPasted(parts.join(""));
      expect(pointSchema.optional().parse(point)).toEqual(point);
    }),
    { numRuns: 2000 },
  );
});
