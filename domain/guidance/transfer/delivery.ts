import type { DisplayAck } from "../../protocol";
import { SECOND, toIso } from "../../time";
import { leadOf, type RerouteRequest } from "../guide";
import { HOLDER_ACK_EVERY_MS, type RoutePart } from "./parts";

/** Forgives one lost acknowledgement. After that, the display may have restarted. */
export const HOLDER_SILENT_AFTER_MS = 2.5 * HOLDER_ACK_EVERY_MS;
const RESEND_MS = { first: 3 * SECOND, longest: 30 * SECOND };
/** A route from where the rider was longer ago than this would be left at once. */
const REQUEST_LIFE_MS = 5 * SECOND;

/** The server's end of getting one trip's routes to a display, and of keeping them there. */
export interface Delivery {
  readonly tripId: string;
  readonly seq: number;
  readonly texts: readonly string[];
  /** The parts to send at `sendAt`, unless an acknowledgement comes first. */
  readonly unsent: readonly number[];
  readonly sendAt: number;
  readonly tries: number;
  /** When the display last said that it holds all of it. */
  readonly heardAt: number | null;
}

/** `seq` comes from the same rising count as that of the display's frames. */
export function startDelivery({
  tripId,
  seq,
  texts,
  now,
}: Pick<Delivery, "tripId" | "seq" | "texts"> & { now: number }): Delivery {
  return { tripId, seq, texts, unsent: [...texts.keys()], sendAt: now, tries: 0, heardAt: null };
}

/** What to publish on `routes` now. `alongM` is the rider's place on the first leg, if on it. */
export function dueParts(
  delivery: Delivery,
  {
    now,
    clockOffsetMs = 0,
    alongM,
  }: { now: number; clockOffsetMs?: number; alongM: number | null },
): { delivery: Delivery; parts: RoutePart[] } {
  const { tripId, seq, texts, unsent, sendAt, tries } = delivery;
  if (now < sendAt) return { delivery, parts: [] };
  const waitMs = Math.min(RESEND_MS.longest, RESEND_MS.first * 2 ** tries);
  const header = {
    tripId,
    seq,
    sentAt: toIso(now + clockOffsetMs),
    alongM: alongM && Math.round(alongM),
    parts: texts.length,
  };
  return {
    // Into a silence only one part is repeated: its answer says what else is missing.
    delivery: { ...delivery, unsent: unsent.slice(0, 1), sendAt: now + waitMs, tries: tries + 1 },
    parts: unsent.map((part) => ({ ...header, part, text: texts[part]! })),
  };
}

const isAbout = (delivery: Delivery, { tripId, seq }: DisplayAck): boolean =>
  tripId === delivery.tripId && seq === delivery.seq;

/** Whether what is due is new to the display, or was asked for. */
export const isUnsent = ({ tries, heardAt }: Delivery): boolean => tries === 0 && heardAt === null;

/** For a link that works again. The wait lets an acknowledgement that was held up come first. */
export const repeatedSoon = (delivery: Delivery, now: number): Delivery => ({
  ...delivery,
  sendAt: now + RESEND_MS.first,
});

export function afterAck(delivery: Delivery, ack: DisplayAck, now: number): Delivery {
  const soon = now + RESEND_MS.first;
  if (!isAbout(delivery, ack)) {
    const isWaitingLong = delivery.tries > 0 && delivery.sendAt > soon;
    return isWaitingLong ? repeatedSoon(delivery, now) : delivery;
  }
  const missing = new Set(ack.missing);
  const unsent = [...delivery.texts.keys()].filter((part) => missing.has(part));
  if (unsent.length > 0) return { ...delivery, unsent, sendAt: soon, tries: 0, heardAt: null };
  return { ...delivery, unsent: [0], sendAt: now + HOLDER_SILENT_AFTER_MS, tries: 0, heardAt: now };
}

/** The new route that an acknowledgement asks for, unless it is late or a newer one is under way. */
export function requestIn(
  delivery: Delivery,
  ack: DisplayAck,
  { now, clockOffsetMs = 0, speedKmh }: { now: number; clockOffsetMs?: number; speedKmh: number },
): RerouteRequest | null {
  if (!ack.reroute || !isAbout(delivery, ack)) return null;
  const { ts, lat, lng, headingDeg = null } = ack.reroute;
  const ageMs = Math.max(0, now + clockOffsetMs - ts);
  if (ageMs > REQUEST_LIFE_MS) return null;
  return { from: { lat, lng }, headingDeg, leadM: leadOf(speedKmh, ageMs) };
}
