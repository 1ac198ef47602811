import { z } from "zod";
import { pointSchema } from "./geo";
import { nameSchema } from "./text";
import { isoTimeSchema } from "./time";

const ridePlaceSchema = pointSchema.extend({
  street: z.string().nullable().describe("The nearest street in the server's map"),
});

export const rideSchema = z
  .object({
    id: z.string(),
    vehicleId: z.string(),
    riderId: z.string(),
    name: z.string().nullable(),
    status: z.enum(["recording", "completed"]),
    startedAt: isoTimeSchema,
    startedWhileArmed: z.boolean().describe("No command started it, so its rider is not known"),
    endedAt: isoTimeSchema.nullable(),
    durationS: z.number().describe("So far, while it records"),
    distanceKm: z.number(),
    startBatteryPct: z.number().nullable(),
    endBatteryPct: z.number().nullable(),
    startPlace: ridePlaceSchema.nullable(),
    endPlace: ridePlaceSchema.nullable(),
  })
  .meta({ id: "Ride" });
export type Ride = z.infer<typeof rideSchema>;

export const ridePointSchema = z
  .object({
    rideId: z.string(),
    t: isoTimeSchema,
    lat: z.number(),
    lng: z.number(),
    accuracyM: z.number().nullable(),
    speedKmh: z.number().nullable(),
    batteryPct: z.number().nullable(),
  })
  .meta({ id: "RidePoint" });
export type RidePoint = z.infer<typeof ridePointSchema>;

export const MAX_RIDE_NAME_LENGTH = 60;

export const rideChangesSchema = z.object({
  name: z
    .string()
    .trim()
    .nullable()
    .transform((name) => name || null)
    .pipe(nameSchema(MAX_RIDE_NAME_LENGTH).nullable())
    .describe("Null or empty takes the name away"),
});
export type RideChanges = z.infer<typeof rideChangesSchema>;
