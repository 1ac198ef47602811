import { distanceM, type Point } from "../geo";
import { REPORT_EVERY_MS } from "../protocol";
import { SECOND } from "../time";
import { KMH } from "../units";
import type { GuideFix, Start } from "./tracker/tracker";

/** Two receivers on one vehicle may differ by this, besides twice their stated accuracies. */
const TOGETHER_M = 25;
/** Two speeds on one vehicle may differ by this, and by hard braking for each second between. */
const TOGETHER_KMH = 12;
const BRAKING_KMH_PER_S = 12;
/** Fixes further apart in time than this cannot be compared. */
const COMPARABLE_S = { aboard: 3, apart: 1.5 };
/** Until a vehicle has had time to report, a phone this far from the start may be left at home. */
const NEAR_START_M = 200;
const FIRST_REPORT_MS = REPORT_EVERY_MS.on + 2 * SECOND;

type Located = GuideFix & { point: Point };

/** Whether the phone is travelling with the vehicle, by a comparison of their last fixes. */
export interface PhoneCheck {
  readonly isAboard: boolean;
  /** The last fix showed that the phone, though trusted until then, had been left behind. */
  readonly wasLeftBehind: boolean;
  readonly start: Start;
  readonly vehicle?: Located;
  readonly phone?: Located;
}

export const startPhoneCheck = (start: Start): PhoneCheck => ({
  isAboard: false,
  wasLeftBehind: false,
  start,
});

export function checkPhone(before: PhoneCheck, fix: GuideFix): PhoneCheck {
  const check = { ...before, wasLeftBehind: false };
  if (!fix.point) return check;
  check[fix.source] = { ...fix, point: fix.point };
  const { vehicle, phone, start } = check;
  if (!phone) return check;
  if (!vehicle) {
    check.isAboard ||=
      phone.at - start.at > FIRST_REPORT_MS || distanceM(phone.point, start.point) <= NEAR_START_M;
    return check;
  }
  const seconds = Math.abs(vehicle.at - phone.at) / SECOND;
  // The older the other fix, the more it allows: only a fresh pair can restore trust.
  if (seconds > (before.isAboard ? COMPARABLE_S.aboard : COMPARABLE_S.apart)) return check;
  const [vehicleKmh, phoneKmh] = [vehicle.speedKmh, phone.speedKmh];
  const reachM =
    TOGETHER_M +
    2 * Math.hypot(vehicle.accuracyM ?? 0, phone.accuracyM ?? 0) +
    (Math.max(vehicleKmh ?? 0, phoneKmh ?? 0) + TOGETHER_KMH) * KMH * seconds;
  const speedGap = vehicleKmh === null || phoneKmh === null ? 0 : Math.abs(vehicleKmh - phoneKmh);
  const keepsPace = speedGap <= TOGETHER_KMH + BRAKING_KMH_PER_S * seconds;
  check.isAboard = keepsPace && distanceM(vehicle.point, phone.point) <= reachM;
  // Positions alone also part when one fix is wild.
  check.wasLeftBehind = before.isAboard && !keepsPace && fix.source === "vehicle";
  return check;
}
