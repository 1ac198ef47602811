import { allows, decideAccess, type PassTerms } from "../access";
import { isArmed } from "../anti-theft/guard";
import { distanceM, type Point } from "../geo";
import { mirrorRefusal } from "../mirroring";
import { REPORT_EVERY_MS, type UnitLink } from "../protocol";
import { rangeOf } from "../range";
import { currentRider, livePin, type Reading, type Snapshot } from "../telemetry/snapshot";
import { SECOND } from "../time";
import type { MirrorReason } from "../trips";
import { isOnline } from "../vehicles";

/** A vehicle as one user has it: all that decides, with the time, what their trip may use of it. */
export interface TripVehicle {
  userId: string;
  deviceId: string;
  vehicle: { ownerId: string; unpairedAt: number | null; kmPerPct: number | null };
  passes: readonly PassTerms[];
  snapshot: Snapshot;
  link: UnitLink;
}

export interface VehicleNews extends Pick<TripVehicle, "snapshot" | "link"> {
  movements: Pick<Reading, "at" | "fix" | "speedKmh">[];
}

interface VehicleRights {
  /** Why the trip may not be mirrored, if it may not. */
  refusal: MirrorReason | null;
  isRider: boolean;
  /** Whether the vehicle's reports move the trip. */
  isFollowed: boolean;
  /** Null once access has ended: what was hidden then stays hidden. */
  seesLocation: boolean | null;
  endsAt: number;
}

const NO_ACCESS: VehicleRights = {
  refusal: "access_ended",
  isRider: false,
  isFollowed: false,
  seesLocation: null,
  endsAt: Infinity,
};

/** News by the bus may be older than what was last read from the store. */
export const withNews = (
  known: TripVehicle | null,
  { snapshot, link }: VehicleNews,
): TripVehicle | null =>
  known && snapshot.revision >= known.snapshot.revision ? { ...known, snapshot, link } : known;

export const rangeKmOf = ({ snapshot, vehicle }: TripVehicle): number | null =>
  rangeOf(snapshot, vehicle.kmPerPct).rangeKm;

export function rightsTo(used: TripVehicle | null, now: number): VehicleRights {
  if (!used) return NO_ACCESS;
  const { userId, vehicle, passes, snapshot } = used;
  const access = decideAccess(userId, vehicle, passes, now);
  if (!allows(access, "status")) return NO_ACCESS;

  const { powerState } = snapshot;
  const isRider = currentRider(snapshot, vehicle.ownerId) === userId;
  const seesLocation = allows(access, "viewLocation");
  // Even an arrival tells where the vehicle is, so it takes the rider or the right to know.
  const mayFollow = isRider || (seesLocation && snapshot.engineState !== "running");
  const online = isOnline(snapshot.reportedAt, now);
  return {
    refusal: mirrorRefusal({ online, powerState, isRider, isArmed: isArmed(snapshot) }),
    isRider,
    isFollowed: mayFollow && online,
    seesLocation,
    endsAt: access.role === "guest" ? access.endsAt : Infinity,
  };
}

const BESIDE_VEHICLE_M = 25;

/** Whether someone at `point` is surely not with the vehicle, which is switched off elsewhere. */
export function isParkedElsewhere({ snapshot }: TripVehicle, point: Point | null): boolean {
  const { connected, powerState } = snapshot;
  const pin = livePin(snapshot);
  // Without a connection it may have been switched on since.
  if (!connected || !pin || (powerState ?? "on") === "on") return false;
  return !point || distanceM(pin, point) > BESIDE_VEHICLE_M;
}

/** Outlasts one lost report. */
export const SILENT_AFTER_MS = 2 * REPORT_EVERY_MS.on + SECOND;

/** For a vehicle that is on. A dead connection stays open for a while, so silence counts too. */
export function hasLink(vehicle: TripVehicle | null, now: number, alsoHeardAt = 0): boolean {
  if (!vehicle?.snapshot.connected) return false;
  return now - Math.max(vehicle.snapshot.reportedAt ?? 0, alsoHeardAt) < SILENT_AFTER_MS;
}
