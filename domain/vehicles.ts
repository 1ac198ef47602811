import { z } from "zod";
import { permissionsSchema } from "./access";
import { nameSchema } from "./text";
import { isoTimeSchema, MINUTE } from "./time";

export const OFFLINE_AFTER_MS = 10 * MINUTE;
/** A fix that is less exact than this is shown as "Low accuracy". */
export const GOOD_ACCURACY_M = 5;
export const DEFAULT_LOW_BATTERY_PCT = 20;

export const isOnline = (reportedAt: number | null, now: number): boolean =>
  reportedAt !== null && now - reportedAt <= OFFLINE_AFTER_MS;

export const powerStateSchema = z.enum(["off", "standby", "on", "charging"]);

export const engineStateSchema = z.enum(["stopped", "running"]);
export type EngineState = z.infer<typeof engineStateSchema>;

export const vehicleStateSchema = z
  .object({
    vehicleId: z.string(),
    revision: z.number().describe("Rises with each change, so that an older copy can be dropped"),
    batteryPct: z.number().nullable(),
    batteryAt: isoTimeSchema.nullable(),
    rangeKm: z.number().nullable(),
    rangeEstimated: z.boolean().describe("The vehicle reports no range; this is from its rides"),
    powerState: powerStateSchema.nullable(),
    engineState: engineStateSchema.nullable(),
    engineAt: isoTimeSchema.nullable(),
    locked: z.boolean().nullable(),
    lockedAt: isoTimeSchema.nullable().describe("When `locked` was last confirmed"),
    antiTheft: z.boolean(),
    antiTheftPaused: z
      .boolean()
      .describe("A command has opened the vehicle; the next lock arms it"),
    riddenByOther: z.boolean().describe("The engine runs, and someone else is the rider"),
    lat: z.number().nullable(),
    lng: z.number().nullable(),
    accuracyM: z.number().nullable(),
    positionAt: isoTimeSchema.nullable(),
    speedKmh: z.number().nullable(),
    speedAt: isoTimeSchema.nullable(),
    online: z.boolean(),
    connected: z.boolean().describe("The unit has a connection right now"),
    reportedAt: isoTimeSchema.nullable(),
  })
  .meta({ id: "VehicleState", description: "A value that is unknown or withheld is null" });
export type VehicleState = z.infer<typeof vehicleStateSchema>;

export const vehicleSchema = z
  .object({
    id: z.string(),
    deviceId: z.string(),
    ownerId: z.string(),
    nickname: z.string(),
    lowBatteryThreshold: z.number(),
    antiTheft: z.boolean(),
    pairedAt: isoTimeSchema,
    unpairedAt: isoTimeSchema.nullable(),
    role: z.enum(["owner", "guest"]),
    permissions: permissionsSchema,
    accessEndsAt: isoTimeSchema.nullable().describe("When a guest's pass ends"),
    state: vehicleStateSchema,
  })
  .meta({ id: "Vehicle" });
export type Vehicle = z.infer<typeof vehicleSchema>;

/** The ID is part of MQTT topics, so it holds none of their special characters. */
export const deviceIdSchema = z
  .string()
  .trim()
  .regex(/^[A-Za-z0-9][\w.:-]{0,63}$/, "must be 1 to 64 letters, digits or the signs . _ : -");

const nicknameSchema = nameSchema(40);

export const pairingSchema = z.object({
  deviceId: deviceIdSchema,
  pairingCode: z
    .string("must be 6 digits, as text")
    .normalize("NFKC")
    .overwrite((code) => code.replace(/[\s-]/g, ""))
    .regex(/^\d{6}$/, "must be 6 digits"),
  nickname: nicknameSchema,
});
export type Pairing = z.infer<typeof pairingSchema>;

export const LOW_BATTERY_RANGE_PCT = { min: 5, max: 50 } as const;

export const vehicleChangesSchema = z
  .object({
    nickname: nicknameSchema,
    lowBatteryThreshold: z.int().min(LOW_BATTERY_RANGE_PCT.min).max(LOW_BATTERY_RANGE_PCT.max),
    // Were it ignored like an unknown field, the caller would take the vehicle for armed.
    antiTheft: z.never("is set by the commands antitheft_on and antitheft_off"),
  })
  .partial();
export type VehicleChanges = z.infer<typeof vehicleChangesSchema>;
