import { z } from "zod";
import {
  passStatusSchema,
  PERMISSIONS,
  permissionsSchema,
  type PassStatus,
  type Permission,
} from "./access";
import { emailSchema } from "./accounts";
import { linkCodeSchema } from "./links";
import { anyTimeSchema, DAY, isoTimeSchema, MINUTE } from "./time";

export const MAX_PASS_DAYS = 30;
/** Counts the passes of one vehicle that have not ended, accepted or not. */
export const MAX_OPEN_PASSES = 10;
/** How long before its end the guest is reminded of a pass. */
export const PASS_REMINDER_MS = 15 * MINUTE;

export const keyPassSchema = z
  .object({
    id: z.string(),
    vehicleId: z.string(),
    ownerId: z.string(),
    inviteeEmail: z.string(),
    holderId: z.string().nullable().describe("Set once the invite is accepted"),
    permissions: permissionsSchema,
    startsAt: isoTimeSchema,
    endsAt: isoTimeSchema,
    status: passStatusSchema.describe("An accepted pass stays `invited` until it starts"),
    inviteCode: z.string(),
  })
  .meta({ id: "KeyPass" });
export type KeyPass = z.infer<typeof keyPassSchema>;

export const inviteSchema = keyPassSchema
  .extend({ vehicleNickname: z.string(), ownerName: z.string() })
  .meta({ id: "Invite", description: "A pass as its invitee sees it" });
export type Invite = z.infer<typeof inviteSchema>;

export const inviteCodeSchema = linkCodeSchema.regex(/^[\w-]{1,64}$/, "must be an invite's code");

/** Expired, revoked and declined are final. */
export const isOpen = (status: PassStatus): boolean => status === "invited" || status === "active";

const withheldUnlessGiven = z.boolean().default(false);
const grantSchema = z.object({
  unlock: withheldUnlessGiven,
  ignition: withheldUnlessGiven,
  viewLocation: withheldUnlessGiven,
  viewRides: withheldUnlessGiven,
});

export const newPassSchema = z.object({
  inviteeEmail: emailSchema,
  startsAt: anyTimeSchema,
  endsAt: anyTimeSchema,
  permissions: grantSchema,
});
export type NewPass = z.infer<typeof newPassSchema>;

export const passChangesSchema = newPassSchema
  .pick({ endsAt: true, permissions: true })
  // Were it ignored like an unknown field, the guest would get in before the owner expects it.
  .extend({ startsAt: z.never("cannot be changed; revoke the pass and make a new one") })
  .extend({
    permissionChanges: permissionsSchema
      .partial()
      .describe("Grants or withholds these permissions, and leaves the others as they are"),
  })
  .partial();
export type PassChanges = z.infer<typeof passChangesSchema>;

/** The terms that a guest has read. Accepting fails if the owner has changed them since. */
export const shownTermsSchema = newPassSchema.pick({ endsAt: true, permissions: true }).partial();
export type ShownTerms = z.infer<typeof shownTermsSchema>;

/** The days are of 24 hours, so across a change of the clocks this is not the start's time of day. */
export const latestEndOf = (startsAt: number): number => startsAt + MAX_PASS_DAYS * DAY;

/** What the guest can no longer do once `pass` ends at the time `at`, given their other passes. */
export function permissionsLost(pass: KeyPass, all: readonly KeyPass[], at: number): Permission[] {
  const others = all.filter(
    ({ id, vehicleId, holderId, status, startsAt, endsAt }) =>
      id !== pass.id &&
      vehicleId === pass.vehicleId &&
      holderId !== null &&
      holderId === pass.holderId &&
      isOpen(status) &&
      Date.parse(startsAt) <= at &&
      at < Date.parse(endsAt),
  );
  return PERMISSIONS.filter(
    (name) => pass.permissions[name] && !others.some((other) => other.permissions[name]),
  );
}

/** What can be wrong with a well-formed pass: the field that is at fault, and the API's words. */
export const PASS_FAULTS = {
  own_address: ["inviteeEmail", "must not be the owner's own address"],
  ends_before_start: ["endsAt", "must be after startsAt"],
  too_long: ["endsAt", `must be at most ${MAX_PASS_DAYS} days after startsAt`],
  already_over: ["endsAt", "must be in the future"],
  no_permission: ["permissions", "must grant at least one"],
} as const satisfies Record<string, readonly [keyof NewPass, string]>;
export type PassFault = keyof typeof PASS_FAULTS;

/** The rules for a new pass and for an edited one, in the form and on the server. */
export function passFaults(pass: NewPass, ownerEmail: string, now: number): PassFault[] {
  const faults: PassFault[] = [];
  if (pass.inviteeEmail === ownerEmail) faults.push("own_address");
  if (pass.endsAt <= pass.startsAt) faults.push("ends_before_start");
  else if (pass.endsAt > latestEndOf(pass.startsAt)) faults.push("too_long");
  else if (pass.endsAt <= now) faults.push("already_over");
  if (!PERMISSIONS.some((name) => pass.permissions[name])) faults.push("no_permission");
  return faults;
}
