import fc from "fast-check";
import { expect, test } from "vitest";
import { routeThrough, way } from "../../../testing/routes";
import { distanceM } from "../../geo";
import { MAX_PACKET_BYTES, topicOf } from "../../protocol";
import { HOUR, SECOND } from "../../time";
import { missingParts, NOTHING_SEEN, withPart } from "./assembly";
import { afterAck, dueParts, requestIn, startDelivery } from "./delivery";
import { readTrip } from "./held-trip";
import { packTrip } from "./pack";
import { splitText } from "./parts";

const ID = { tripId: "0198c1df-02aa-7c11-8e3b-5a7f9d0c6b21", seq: 1807952405000 };
const tripOver = (route, to = route.line.at(-1)) => ({
  ...{ routeRevision: 1, unit: "km", language: "en" },
  legs: [{ to, route }],
});

test.each(["Im Riet", "މަޖީދީ މަގު", "中山路".repeat(10), '𠮷🛵"\\\n'.repeat(8)])(
  "100 km along streets named %j arrive whole, in packets within the limit",
  (street) => {
    const corners = Array.from({ length: 501 }, (_, corner) => [
      200 * Math.ceil(corner / 2),
      200 * Math.floor(corner / 2),
    ]);
    const route = routeThrough(corners, Array(500).fill(street));
    const delivery = startDelivery({ ...ID, texts: packTrip(tripOver(route)), now: 0 });
    const packets = dueParts(delivery, { now: 0, alongM: 0 }).parts.map((part) =>
      Buffer.from(JSON.stringify(part)),
    );
    const header = topicOf("X".repeat(64), "routes").length + 8;
    for (const { length } of packets) expect(length + header).toBeLessThan(MAX_PACKET_BYTES);

    const { texts } = packets
      .map((packet) => JSON.parse(packet))
      .reduceRight(withPart, NOTHING_SEEN);
    const held = readTrip(texts.join("")).legs[0].route;
    expect(held.steps).toEqual(route.steps.map((step) => ({ ...step, atS: Math.round(step.atS) })));
    expect(distanceM(held.line.at(-1), route.line.at(-1))).toBeLessThan(0.2);
    expect(held.distanceM).toBeCloseTo(route.distanceM, -1);
  },
);

test("no part ends in half a character", () => {
  const text = "x" + "🛵".repeat(9000);
  const pieces = splitText(text).map((piece) => Buffer.from(piece).toString());
  expect(pieces.join("")).toBe(text);
});

test("a display gets names that fit it, and not the name of the place", () => {
  const route = routeThrough(way(0, 0, 300, 0, 300, 300), ["Mühlenstraße"]);
  const trip = tripOver(route, { ...route.line.at(-1), name: "Home" });
  const text = packTrip(trip, { charset: "ascii", maxTextBytes: 6 }).join("");
  expect(readTrip(text).legs[0].route.steps[0].street).toBe("Muhlen");
  expect(text).not.toContain("Home");
});

test("whichever parts and answers are lost, a route arrives, and counts as held only then", () => {
  const texts = ["a", "b", "c", "d"];
  const property = fc.property(fc.array(fc.boolean(), { maxLength: 30 }), (losses) => {
    const isLost = losses.values();
    let [delivery, assembly] = [startDelivery({ ...ID, texts, now: 0 }), NOTHING_SEEN];
    for (let now = 0; delivery.heardAt === null; now = delivery.sendAt) {
      expect(now).toBeLessThan(HOUR);
      const due = dueParts(delivery, { now, alongM: 0 });
      ({ delivery } = due);
      for (const part of due.parts.filter(() => !isLost.next().value)) {
        assembly = withPart(assembly, part);
        if (isLost.next().value) continue;
        delivery = afterAck(delivery, { ...ID, missing: missingParts(assembly) }, now);
      }
    }
    expect(assembly.texts).toEqual(texts);
  });
  fc.assert(property, { seed: 1 });
});

test("a request that was held up, or is about an older route, gets no route", () => {
  const delivery = startDelivery({ ...ID, texts: ["a"], now: 0 });
  const ack = { ...ID, reroute: { ts: HOUR, lat: 47, lng: 9, headingDeg: 90 } };
  const after = (seconds, sent = ack) =>
    requestIn(delivery, sent, { now: seconds * SECOND, clockOffsetMs: HOUR, speedKmh: 36 });
  expect(after(2)).toEqual({ from: { lat: 47, lng: 9 }, headingDeg: 90, leadM: 40 });
  expect(after(6)).toBeNull();
  expect(after(2, { ...ack, seq: ID.seq - 1 })).toBeNull();
});
