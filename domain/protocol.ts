import { z } from "zod";
import { commandTypeSchema } from "./commands";
import { pointSchema } from "./geo";
import { anyBoolean, anyNumber, anyWord } from "./lenient";
import { unitClockSchema } from "./telemetry/unit-clock";
import { anyTimeSchema, MINUTE, SECOND } from "./time";

export const MAX_PACKET_BYTES = 16 * 1024;
export const REPORT_EVERY_MS = { on: 5 * SECOND, off: 5 * MINUTE } as const;

export const UPLINKS = ["hello", "telemetry", "acks", "display-acks"] as const;
export const DOWNLINKS = ["commands", "display", "routes", "errors"] as const;
export type Uplink = (typeof UPLINKS)[number];
export type Downlink = (typeof DOWNLINKS)[number];

export const topicOf = (deviceId: string, channel: Uplink | Downlink): string =>
  `vehicles/${deviceId}/${channel}`;

/** Counters follow the clock, so they keep rising after an old backup is restored. */
export const nextInSequence = (last: number, now: number): number => Math.max(last + 1, now);

const displayLimitsSchema = z.object({
  holdsRoutes: anyBoolean.nullish(),
  maxTextBytes: anyNumber(z.number().int().min(0)).nullish(),
  charset: z
    .preprocess(
      (name) => (typeof name === "string" ? name.replace("-", "") : name),
      anyWord(z.enum(["utf8", "ascii"])),
    )
    .nullish(),
});
export type DisplayLimits = z.infer<typeof displayLimitsSchema>;

export const helloSchema = z.object({
  clock: anyTimeSchema,
  display: displayLimitsSchema.nullish(),
});
export type Hello = z.infer<typeof helloSchema>;

/** What the server keeps in order to speak to a unit. It is stored as JSON. */
export const unitLinkSchema = unitClockSchema.extend({
  display: displayLimitsSchema.nullable().default(null),
  /** The last command's counter. */
  counter: z.number().default(0),
  /** Digests of the newest reports, by which a resent one is known. */
  seenReports: z.string().default(""),
});
export type UnitLink = z.infer<typeof unitLinkSchema>;

export const unitCommandSchema = z.object({
  commandId: z.string(),
  deviceId: z.string(),
  type: commandTypeSchema,
  counter: z.int(),
  expiresAt: z.iso.datetime(),
});
export type UnitCommand = z.infer<typeof unitCommandSchema>;

const MAX_REASON_LENGTH = 200;

export const ackSchema = z.object({
  commandId: z.string().trim().toLowerCase().pipe(z.guid("must be the id of a command")),
  ok: anyBoolean,
  reason: z
    .union([z.string(), z.number()])
    .transform((reason) =>
      String(reason)
        .replace(/\p{Cc}/gu, " ")
        .trim()
        .slice(0, MAX_REASON_LENGTH),
    )
    .nullish(),
});
export type Ack = z.infer<typeof ackSchema>;

export const displayAckSchema = z.object({
  tripId: z.string().trim().toLowerCase().max(64),
  seq: anyNumber(z.number().int()),
  // The rest comes only from a display that holds routes.
  missing: z.array(anyNumber(z.number().int())).nullish(),
  legsLeft: anyNumber(z.number().int().min(0)).nullish(),
  reroute: z
    .object({
      ts: anyTimeSchema,
      lat: anyNumber(pointSchema.shape.lat),
      lng: anyNumber(pointSchema.shape.lng),
      headingDeg: anyNumber(z.number()).nullish(),
    })
    .nullish(),
});
export type DisplayAck = z.infer<typeof displayAckSchema>;

export interface UnitError {
  topic: string;
  message: string;
}
