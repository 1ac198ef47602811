import { allows, permissionsOf } from "@svr/domain/access";
import { isPaused } from "@svr/domain/anti-theft/guard";
import { rangeOf } from "@svr/domain/range";
import {
  BLANK_SNAPSHOT,
  currentRider,
  livePin,
  type Snapshot,
} from "@svr/domain/telemetry/snapshot";
import { toIso } from "@svr/domain/time";
import { isOnline, type Vehicle, type VehicleState } from "@svr/domain/vehicles";
import type { VehicleRow } from "../store/tables";
import type { Caller, VehicleCaller } from "./access";

export function stateView(
  vehicle: VehicleRow,
  unitSnapshot: Snapshot,
  { userId, access }: Caller,
  now: number,
): VehicleState {
  // The unit of an unpaired vehicle may have a new owner.
  const snapshot = allows(access, "status") ? unitSnapshot : BLANK_SNAPSHOT;
  const pin = allows(access, "viewLocation") ? livePin(snapshot) : null;
  return {
    vehicleId: vehicle.id,
    revision: snapshot.revision,
    batteryPct: snapshot.batteryPct,
    batteryAt: toIso(snapshot.batteryAt),
    ...rangeOf(snapshot, vehicle.kmPerPct),
    powerState: snapshot.powerState,
    engineState: snapshot.engineState,
    engineAt: toIso(snapshot.engineAt),
    locked: snapshot.locked,
    lockedAt: toIso(snapshot.lockedAt),
    antiTheft: snapshot.antiTheft,
    antiTheftPaused: isPaused(snapshot),
    riddenByOther:
      snapshot.engineState === "running" && currentRider(snapshot, vehicle.ownerId) !== userId,
    lat: pin?.lat ?? null,
    lng: pin?.lng ?? null,
    accuracyM: pin?.accuracyM ?? null,
    positionAt: toIso(pin?.at ?? null),
    speedKmh: snapshot.speedKmh,
    speedAt: toIso(snapshot.speedAt),
    online: isOnline(snapshot.reportedAt, now),
    connected: snapshot.connected,
    reportedAt: toIso(snapshot.reportedAt),
  };
}

export function vehicleView(caller: VehicleCaller, snapshot: Snapshot, now: number): Vehicle {
  const { vehicle, access, userId } = caller;
  const state = stateView(vehicle, snapshot, caller, now);
  return {
    id: vehicle.id,
    deviceId: vehicle.deviceId,
    ownerId: vehicle.ownerId,
    nickname: vehicle.nickname,
    lowBatteryThreshold: vehicle.lowBatteryThreshold,
    antiTheft: state.antiTheft,
    pairedAt: toIso(vehicle.pairedAt),
    unpairedAt: toIso(vehicle.unpairedAt),
    role: vehicle.ownerId === userId ? "owner" : "guest",
    permissions: permissionsOf(access),
    accessEndsAt: access.role === "guest" ? toIso(access.endsAt) : null,
    state,
  };
}
