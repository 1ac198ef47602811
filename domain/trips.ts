import { z } from "zod";
import { pointSchema } from "./geo";
import { frameSchema, type Frame } from "./guidance/frame";
import { chargerSchema } from "./places";
import { nameSchema } from "./text";
import { anyTimeSchema, isoTimeSchema } from "./time";

export const MAX_STOPS = 5;
const MAX_FIXES_A_CALL = 60;

export const destinationSchema = pointSchema.extend({
  name: nameSchema(200).optional(),
  isCharger: z.boolean().optional().describe("The range has to last only as far as this place"),
});
export type Destination = z.infer<typeof destinationSchema>;

const stopsSchema = z
  .array(destinationSchema)
  .max(MAX_STOPS, `must be at most ${MAX_STOPS} stops`)
  .describe("The stops that are still to come before the destination, in order");

export const travelModeSchema = z.enum(["ride", "walk"]);
export type TravelMode = z.infer<typeof travelModeSchema>;

/** The body of `POST /trips`, and of `POST /routes`, which only previews. */
export const tripRequestSchema = z.object({
  to: destinationSchema,
  stops: stopsSchema.optional(),
  mode: travelModeSchema.optional().describe("By default, walk to a target and otherwise ride"),
  from: pointSchema.optional().describe("By default, where the ridden vehicle is"),
  vehicleId: z.string().optional().describe("The vehicle being ridden"),
  mirror: z.boolean().optional(),
  targetVehicleId: z
    .string()
    .optional()
    .describe("The vehicle being looked for: `to` follows it, and it is never mirrored to"),
});
export type TripRequest = z.infer<typeof tripRequestSchema>;

export const tripChangesSchema = z
  .object({
    mirror: z.boolean(),
    to: destinationSchema,
    stops: stopsSchema,
    followThisDevice: z
      .literal(true)
      .describe("From now on, the caller's fixes are those that count"),
  })
  .partial();
export type TripChanges = z.infer<typeof tripChangesSchema>;

// Phones give -1 for an accuracy or a speed that they do not know.
const measured = z
  .number()
  .nullish()
  .transform((value) => (typeof value === "number" && value >= 0 ? value : null));

const phoneFixSchema = pointSchema.extend({
  ts: anyTimeSchema.optional().describe("On the server's clock; by default, when it arrives"),
  accuracyM: measured,
  speedKmh: measured,
});
export type PhoneFix = z.input<typeof phoneFixSchema>;

const reachedSchema = z.object({
  routeRevision: z.int().describe("Of the plan that the phone has followed on its own"),
  legsLeft: z.int().min(0).describe("0 once it has arrived"),
});

/** The body of `POST /trips/:id/fixes`, oldest first. */
export const phoneFixesSchema = z.object({
  fixes: z.array(phoneFixSchema).min(1).max(MAX_FIXES_A_CALL),
  reached: reachedSchema.optional(),
});
export type PhoneReport = z.output<typeof phoneFixesSchema>;

export const walkSchema = z
  .object({ bearingDeg: z.number(), metres: z.number() })
  .nullable()
  .describe("From the end of the route to a destination that lies away from the road");
export type Walk = z.infer<typeof walkSchema>;

const tripRouteSchema = z
  .object({ distanceM: z.number(), durationS: z.number(), line: z.array(pointSchema) })
  .meta({ id: "Route" });
export type TripRoute = z.infer<typeof tripRouteSchema>;

export const routePreviewSchema = z.object({
  route: tripRouteSchema.nullable().describe("Null for a guest who may not see the location"),
  mode: travelModeSchema,
  walk: walkSchema,
  isRangeShort: z.boolean().describe("The range will not last to the first charger or the end"),
});
export type RoutePreview = z.infer<typeof routePreviewSchema>;

export const chargerOfferSchema = z.object({
  charger: chargerSchema,
  metres: z.number().describe("By road from the start"),
  detourM: z.number().describe("What it adds to the trip"),
  index: z.int().describe("Its place among the stops"),
});
export type ChargerOffer = z.infer<typeof chargerOfferSchema>;

const mirrorStatusSchema = z.enum(["off", "waiting", "mirroring", "on_its_own", "not_responding"]);
export type MirrorStatus = z.infer<typeof mirrorStatusSchema>;

const mirrorReasonSchema = z.enum([
  "powered_off",
  "offline",
  "access_ended",
  "not_rider",
  "armed",
  "no_vehicle",
  "target_vehicle",
]);
export type MirrorReason = z.infer<typeof mirrorReasonSchema>;

const noFixReasonSchema = z.enum([
  "weak_gps",
  "powered_off",
  "no_link",
  "access_ended",
  "not_rider",
  "phone_silent",
]);
export type NoFixReason = z.infer<typeof noFixReasonSchema>;

export const tripStatusSchema = z.enum(["running", "arrived", "ended"]);

const tripPositionSchema = pointSchema.extend({ headingDeg: z.number().nullable() });
export type TripPosition = z.infer<typeof tripPositionSchema>;

const progressSchema = z.object({
  id: z.string(),
  status: tripStatusSchema,
  mirror: z.boolean(),
  mirrorWanted: z.boolean().describe("The rider's wish: the toggle comes on whenever it may"),
  mirrorStatus: mirrorStatusSchema,
  mirrorReason: mirrorReasonSchema.nullable().describe("Why the toggle went off by itself"),
  onItsOwnSince: isoTimeSchema
    .nullable()
    .describe("When a display that holds the route was last heard"),
  noFixReason: noFixReasonSchema.nullable().describe("Why the frame's state is weak_gps"),
  targetSeenAt: isoTimeSchema.nullable().describe("The time of the target's position, if followed"),
  routeRevision: z
    .int()
    .describe("Rises with each new route; read the trip again for its line and stops"),
  position: tripPositionSchema.nullable().describe("On the route while guiding, else the last fix"),
});
export type TripProgress = z.infer<typeof progressSchema>;

/** `route`, `frame` and `position` are null for a guest who may not see the vehicle's location. */
export const tripSchema = progressSchema
  .extend({
    vehicleId: z.string().nullable(),
    targetVehicleId: z.string().nullable(),
    followsThisDevice: z.boolean().describe("Whether the caller's fixes are those that count"),
    to: destinationSchema,
    stops: stopsSchema,
    walk: walkSchema,
    mode: travelModeSchema,
    route: tripRouteSchema.nullable(),
    frame: frameSchema.nullable().describe("Its times are on the server's clock"),
  })
  .meta({ id: "Trip" });
export type Trip = z.infer<typeof tripSchema>;

/** The `frame` event: a frame's own fields, unless they are withheld, beside the trip's progress. */
const tripUpdateSchema = frameSchema
  .partial()
  .extend({ ...progressSchema.shape, tripId: z.string() });
export type TripUpdate = z.infer<typeof tripUpdateSchema>;
// No call answers with it, but readers of the stream find it in the OpenAPI document.
z.globalRegistry.add(tripUpdateSchema, { id: "TripUpdate" });

export const updateOf = (progress: TripProgress, frame: Frame | null): TripUpdate => ({
  ...frame,
  ...progress,
  tripId: progress.id,
});

/** The inverse of `updateOf`. The route stays as it was: compare `routeRevision` first. */
export const withUpdate = (trip: Trip, update: TripUpdate): Trip => ({
  ...trip,
  ...progressSchema.parse(update),
  frame: frameSchema.safeParse(update).data ?? null,
});
