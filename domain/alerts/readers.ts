import { allows, type Access } from "../access";
import type { AlertType } from "../alerts";
import type { Incident } from "./incident";
import { ALERT_TYPES } from "./types";

/** Whether someone is told. `access` is theirs at the time of the incident. */
export function concerns({ type, riderId }: Incident, userId: string, access: Access): boolean {
  const isOwner = allows(access, "manage");
  const is = { owner: isOwner, rider: userId === riderId, guests: !isOwner };
  return allows(access, "status") && ALERT_TYPES[type].readers.some((reader) => is[reader]);
}

/** An alert that calls every guest to help gives them its place, whatever their pass allows. */
export const maySeePlace = (type: AlertType, access: Access): boolean =>
  ALERT_TYPES[type].readers.includes("guests") ||
  allows(access, "viewLocation") ||
  allows(access, "history");
