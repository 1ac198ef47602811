import { SECOND } from "@svr/domain/time";
import type { Trip } from "@svr/domain/trips";
import { useEffect, useEffectEvent, useRef } from "react";
import { phoneClock } from "api/phoneClock";
import { watchInBackground } from "./backgroundLocation";
import { fixOf, type PhoneFix } from "./phoneFix";
import { usePhonePosition } from "./usePhonePosition";

/** A receiver's second is not exact. */
const LEAST_GAP_MS = 0.8 * SECOND;
/** Both watches give each reading, and Android hands it to the background task up to this late. */
const LATEST_REPEAT_MS = 10 * SECOND;

/** Gives the phone's position each second while a trip runs, where the user has allowed that. */
export function usePhoneFixes(trip: Trip, onFix: (fix: PhoneFix) => void): void {
  const isRunning = trip.status === "running";
  const { access, fix, isStandIn } = usePhonePosition({ enabled: isRunning, precise: true });
  const last = useRef({ at: -Infinity, stamp: NaN });
  const take = useEffectEvent(({ stamp = NaN, ...next }: PhoneFix) => {
    const [at, behindMs] = [phoneClock.monotonic(), last.current.stamp - stamp];
    const isRepeat = behindMs >= 0 && behindMs < LATEST_REPEAT_MS;
    if (!isRunning || isRepeat || at - last.current.at < LEAST_GAP_MS) return;
    last.current = { at, stamp };
    onFix(next);
  });

  // The demo's stand-in stays put, and would hold back a vehicle that rides off.
  const usable = isStandIn && trip.vehicleId ? null : fix;
  useEffect(() => {
    if (!usable) return;
    take(usable);
    // A real reading is never repeated, so that a receiver's silence shows.
    const timer = isStandIn ? setInterval(() => take(usable), SECOND) : undefined;
    return () => clearInterval(timer);
  }, [usable, isStandIn]);

  const isTravelling = isRunning && trip.followsThisDevice && access === "granted" && !isStandIn;
  useEffect(() => {
    if (isTravelling) return watchInBackground((reading) => take(fixOf(reading)));
  }, [isTravelling]);
}
