import { z } from "zod";
import { alertTypeSchema } from "./alerts";
import { anyWord } from "./lenient";
import { linkCodeSchema } from "./links";
import { nameSchema } from "./text";
import { isoTimeSchema } from "./time";
import { timeZoneSchema } from "./time-zone";

const ATOM = String.raw`[^\s\p{Cc}@<>(),;:".]+`;
const LABEL = String.raw`[\p{L}\p{N}]([\p{L}\p{M}\p{N}-]*[\p{L}\p{M}\p{N}])?`;
const ADDRESS = new RegExp(String.raw`^${ATOM}(\.${ATOM})*@(${LABEL}\.)+(?=\p{L}.)${LABEL}$`, "u");

export const emailSchema = z
  .string()
  .normalize("NFKC")
  // An address that is copied from contacts or a chat brings invisible direction marks along.
  .overwrite((text) => text.replace(/\p{Cf}/gu, ""))
  .trim()
  .toLowerCase()
  .max(254, { error: "must be at most 254 characters", abort: true })
  .regex(ADDRESS, "must be an e-mail address");

// Keyboards differ in how they compose accents, and the password must match on each.
const typedPassword = z.string().normalize("NFKC").max(256, "must be at most 256 characters");
const newPassword = typedPassword.min(8, "must be at least 8 characters");
const knownPassword = typedPassword.min(1, "must not be empty");
const displayNameSchema = nameSchema(60);

export const distanceUnitSchema = z.enum(["km", "mi"]);
export type DistanceUnit = z.infer<typeof distanceUnitSchema>;

export const languageSchema = z.enum(["en", "de"]);
export type Language = z.infer<typeof languageSchema>;

export const userSchema = z
  .object({
    id: z.string(),
    email: z.string(),
    emailConfirmed: z.boolean().describe("Until it is, the address gets no alert or reset mail"),
    displayName: z.string(),
    pushTokens: z.array(z.string()),
    unit: distanceUnitSchema,
    language: languageSchema.describe("For mail and the vehicle's display"),
    timeZone: z.string().nullable().describe("For the times in mail"),
    mutedAlerts: z.array(alertTypeSchema).describe("Recorded, but not notified or mailed"),
    createdAt: isoTimeSchema,
    restoredAt: isoTimeSchema
      .nullable()
      .describe("Set when a restore may have undone the user's changes, until they dismiss it"),
  })
  .meta({ id: "User" });
export type User = z.infer<typeof userSchema>;

export const sessionSchema = z.object({ token: z.string(), user: userSchema });
export type Session = z.infer<typeof sessionSchema>;

/** A session that is not used for this long ends. */
export const SESSION_IDLE_DAYS = 90;

export const signedInDeviceSchema = z
  .object({
    id: z.string(),
    name: z.string().nullable().describe("The `deviceName` that it signed in with"),
    current: z.boolean().describe("Whether this call came from it"),
    signedInAt: isoTimeSchema,
    lastUsedAt: isoTimeSchema.nullable().describe("To the minute. Null where it is not known"),
  })
  .meta({ id: "SignedInDevice" });
export type SignedInDevice = z.infer<typeof signedInDeviceSchema>;

// No user typed it, so an odd one is tidied rather than refused.
const deviceName = z
  .string()
  .overwrite((name) =>
    name
      .replace(/\p{Cc}/gu, " ")
      .trim()
      .slice(0, 60),
  )
  .nullish();

export const signInSchema = z.object({ email: emailSchema, password: knownPassword, deviceName });
export type SignIn = z.infer<typeof signInSchema>;

export const signUpSchema = z.object({
  email: emailSchema,
  password: newPassword,
  displayName: z.union([displayNameSchema, z.string().trim().length(0)]).nullish(),
  language: languageSchema.optional(),
  deviceName,
});
export type SignUp = z.infer<typeof signUpSchema>;

export const resetRequestSchema = z.object({ email: emailSchema });
export const resetConfirmSchema = z.object({
  token: linkCodeSchema,
  password: newPassword,
});

export const passwordChangeSchema = z.object({ password: knownPassword, newPassword });
export type PasswordChange = z.infer<typeof passwordChangeSchema>;

export const emailConfirmationSchema = z.object({ code: linkCodeSchema });
export const emailCorrectionSchema = z.object({ email: emailSchema, password: knownPassword });
export type EmailCorrection = z.infer<typeof emailCorrectionSchema>;

export const userChangesSchema = z
  .object({
    displayName: displayNameSchema,
    unit: anyWord(distanceUnitSchema),
    language: anyWord(languageSchema),
    timeZone: timeZoneSchema,
    mutedAlerts: z.array(alertTypeSchema).max(alertTypeSchema.options.length),
    mutedAlertChanges: z
      .partialRecord(alertTypeSchema, z.boolean())
      .describe("Mutes or unmutes these types, and leaves the others as they are"),
    pushTokens: z.array(nameSchema(200)).max(20),
    restoredAt: isoTimeSchema.nullable().describe("Null dismisses the notice of a restore"),
  })
  .partial();
export type UserChanges = z.infer<typeof userChangesSchema>;

export const deleteAccountSchema = z.object({ password: knownPassword });

export const pairingCodeSchema = z
  .object({
    vehicleId: z.string(),
    deviceId: z.string(),
    nickname: z.string(),
    pairingCode: z.string().describe("Pairs the unit once, for its next owner"),
  })
  .meta({ id: "PairingCode" });
export type PairingCode = z.infer<typeof pairingCodeSchema>;
