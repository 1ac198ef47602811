import { guardedStateOf, isAchieved, isGuardRefusal, refusalOf } from "@svr/domain/commands";
import { SECOND } from "@svr/domain/time";
import type { VehicleState } from "@svr/domain/vehicles";
import { useEffect } from "react";
import { dismissWarnings, isRecent, isUnderway, type Attempt } from "api/attempts";
import { isServerAnswering, useOnServerClock } from "api/serverTime";

const TIME_TO_READ_MS = 3 * SECOND;

function stillHolds(
  { type, reason, warnedAt }: Attempt,
  state: VehicleState,
  isBusy: boolean,
  now: number,
): boolean {
  if (warnedAt === null || !isRecent(warnedAt) || isAchieved(type, state)) return false;
  if (Math.abs(now - warnedAt) < TIME_TO_READ_MS) return true;
  if (reason === "unreachable") return !isServerAnswering();
  return !isGuardRefusal(reason) || refusalOf(type, guardedStateOf(state), now, isBusy) === reason;
}

/** The attempt to warn of: one whose outcome is not known, or one that failed, while its cause lasts. */
export function useTrouble(attempts: Attempt[], state: VehicleState): Attempt | undefined {
  const failed = attempts.findLast(({ warnedAt }) => warnedAt !== null);
  const isOver = useOnServerClock(
    (now) => failed !== undefined && !stillHolds(failed, state, attempts.some(isUnderway), now),
  );
  // For good, or it would come back the next time that the vehicle is in the same state.
  useEffect(() => {
    if (isOver) dismissWarnings(state.vehicleId);
  }, [isOver, failed, state.vehicleId]);
  return attempts.findLast(({ status }) => status === "unknown") ?? (isOver ? undefined : failed);
}
