import { z } from "zod";
import { anyWord } from "./lenient";
import { DAY, isoTimeSchema } from "./time";

export const alertTypeSchema = z.enum([
  "collision",
  "fall",
  "low_battery",
  "theft_motion",
  "vehicle_silent",
  "left_open",
]);
export type AlertType = z.infer<typeof alertTypeSchema>;

const theftCauseSchema = z.enum(["started", "unlocked", "moved", "motion"]);
export type TheftCause = z.infer<typeof theftCauseSchema>;

export const alertStatusSchema = z.enum(["open", "resolved"]);

export const alertSchema = z
  .object({
    id: z.string(),
    vehicleId: z.string(),
    vehicleName: z.string(),
    type: alertTypeSchema.describe("Later releases may add types"),
    cause: theftCauseSchema.nullable().describe("The first sign of a theft"),
    severity: z.enum(["info", "critical"]),
    status: alertStatusSchema,
    lat: z.number().nullable(),
    lng: z.number().nullable(),
    accuracyM: z.number().nullable(),
    positionAt: isoTimeSchema.nullable().describe("Not `createdAt` when the report had no fix"),
    street: z.string().nullable().describe("The nearest street in the server's map"),
    batteryPct: z.number().nullable(),
    muted: z.boolean().describe("The caller wants no notification for this type"),
    createdAt: isoTimeSchema.describe("When it happened, which a late report puts in the past"),
    resolvedAt: isoTimeSchema.nullable(),
    resolvedBy: z.string().nullable().describe("Null for an alert that closed itself"),
  })
  .meta({ id: "Alert", description: "A position that is unknown or withheld is null" });
export type Alert = z.infer<typeof alertSchema>;

export const alertChangesSchema = z.object({ status: anyWord(z.literal("resolved")) });

/** A battery that was low days ago is old news. An open accident or theft never is. */
export const isWorthNotifying = (
  { status, muted, severity, createdAt }: Alert,
  now: number,
): boolean =>
  status === "open" && !muted && (severity === "critical" || now - Date.parse(createdAt) < DAY);
