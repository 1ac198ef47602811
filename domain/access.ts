import { z } from "zod";

export const permissionsSchema = z.object({
  unlock: z.boolean(),
  ignition: z.boolean(),
  viewLocation: z.boolean(),
  viewRides: z.boolean(),
});
export type Permissions = z.infer<typeof permissionsSchema>;
export type Permission = keyof Permissions;
export const PERMISSIONS = permissionsSchema.keyof().options;

export const passStatusSchema = z.enum(["invited", "active", "expired", "revoked", "declined"]);
export type PassStatus = z.infer<typeof passStatusSchema>;

/** What access needs to know of a pass. */
export interface PassTerms {
  holderId: string | null;
  permissions: Permissions;
  startsAt: number;
  endsAt: number;
  closedAs: "revoked" | "declined" | null;
  closedAt: number | null;
}

export function passStatus(pass: PassTerms, now: number): PassStatus {
  if (pass.closedAs) return pass.closedAs;
  if (now >= pass.endsAt) return "expired";
  return pass.holderId !== null && now >= pass.startsAt ? "active" : "invited";
}

export type AccessEnd = "revoked" | "declined" | "expired" | "not_started" | "unpaired";

export type Access =
  | { role: "owner"; permissions: Permissions }
  | { role: "guest"; permissions: Permissions; endsAt: number }
  | { role: "former_owner" }
  | { role: "former_guest"; cause: AccessEnd }
  | { role: "stranger" };

/**
 * What a call asks for: `status` is anything that every pass shows, `manage` is the owner's alone,
 * and `history` is the owner's too, but outlives the pairing.
 */
export type Need = Permission | "status" | "manage" | "history";

export type Denial =
  | { code: "not_found" | "permission_missing"; cause?: undefined }
  | { code: "access_revoked"; cause: AccessEnd };

const granting = (isGranted: (permission: Permission) => boolean): Permissions => ({
  unlock: isGranted("unlock"),
  ignition: isGranted("ignition"),
  viewLocation: isGranted("viewLocation"),
  viewRides: isGranted("viewRides"),
});

const OWNER: Access = { role: "owner", permissions: granting(() => true) };

const endOf = (pass: PassTerms): number => pass.closedAt ?? pass.endsAt;

/** The one place that decides what a user is to a vehicle. Passes in their window add up. */
export function decideAccess(
  userId: string,
  vehicle: { ownerId: string; unpairedAt: number | null },
  passes: readonly PassTerms[],
  now: number,
): Access {
  if (vehicle.ownerId === userId) {
    return vehicle.unpairedAt === null ? OWNER : { role: "former_owner" };
  }
  const held = passes.filter((pass) => pass.holderId === userId);
  const lastToEnd = held.reduce<PassTerms | undefined>(
    (latest, pass) => (latest && endOf(latest) > endOf(pass) ? latest : pass),
    undefined,
  );
  if (!lastToEnd) return { role: "stranger" };
  const cause = lastToEnd.closedAs ?? (now >= lastToEnd.endsAt ? "expired" : "revoked");
  if (vehicle.unpairedAt !== null) return { role: "former_guest", cause };

  const active = held.filter((pass) => passStatus(pass, now) === "active");
  if (active.length > 0) {
    return {
      role: "guest",
      permissions: granting((permission) => active.some((pass) => pass.permissions[permission])),
      endsAt: Math.max(...active.map((pass) => pass.endsAt)),
    };
  }
  if (held.some((pass) => passStatus(pass, now) === "invited")) {
    return { role: "former_guest", cause: "not_started" };
  }
  return { role: "former_guest", cause };
}

/** Why `access` does not cover `need`, or null when it does. */
export function denialOf(access: Access, need: Need): Denial | null {
  switch (access.role) {
    case "owner":
      return null;
    case "guest": {
      const isOwners = need === "manage" || need === "history";
      const isAllowed = need === "status" || (!isOwners && access.permissions[need]);
      return isAllowed ? null : { code: "permission_missing" };
    }
    case "former_owner":
      return need === "history" || need === "viewRides"
        ? null
        : { code: "access_revoked", cause: "unpaired" };
    case "former_guest":
      return { code: "access_revoked", cause: access.cause };
    case "stranger":
      return { code: "not_found" };
  }
}

export const allows = (access: Access, need: Need): boolean => denialOf(access, need) === null;

/** The permissions that `access` gives right now. */
export const permissionsOf = (access: Access): Permissions =>
  granting((permission) => allows(access, permission));
