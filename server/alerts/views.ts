import type { Access } from "@svr/domain/access";
import type { User } from "@svr/domain/accounts";
import type { Alert } from "@svr/domain/alerts";
import { maySeePlace } from "@svr/domain/alerts/readers";
import { ALERT_TYPES } from "@svr/domain/alerts/types";
import { toIso } from "@svr/domain/time";
import type { Maps } from "../maps/maps";
import type { VehicleRow } from "../store/tables";
import type { AlertRow } from "./tables";

/** Someone who reads a vehicle's alerts. */
export interface Reader {
  user: User;
  vehicle: VehicleRow;
  access: Access;
}

const WITHHELD = { lat: null, lng: null, accuracyM: null, positionAt: null };

export function alertView(row: AlertRow, { user, vehicle, access }: Reader, maps: Maps): Alert {
  const { lat, lng, accuracyM, positionAt } = maySeePlace(row.type, access) ? row : WITHHELD;
  return {
    id: row.id,
    vehicleId: vehicle.id,
    vehicleName: vehicle.nickname,
    type: row.type,
    cause: row.cause,
    severity: ALERT_TYPES[row.type].severity,
    status: row.resolvedAt === null ? "open" : "resolved",
    lat,
    lng,
    accuracyM,
    positionAt: toIso(positionAt),
    street: lat === null || lng === null ? null : maps.nearestStreet({ lat, lng }),
    batteryPct: row.batteryPct,
    muted: user.mutedAlerts.includes(row.type),
    createdAt: toIso(row.createdAt),
    resolvedAt: toIso(row.resolvedAt),
    resolvedBy: row.resolvedBy,
  };
}
