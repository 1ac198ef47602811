import { REPORT_EVERY_MS } from "@svr/domain/protocol";
import { DAY, HOUR, MINUTE, SECOND } from "@svr/domain/time";
import { isOnline, type VehicleState } from "@svr/domain/vehicles";
import { useTranslation } from "react-i18next";
import { isServerAnswering, useOnServerClock } from "api/serverTime";

/** How long a report may be overdue. While the vehicle is on, that is two more that are missed. */
const OVERDUE_MS = 10 * SECOND;
/** How far a value may trail the newest report before it counts as left out. */
const TRAILING_MS = 15 * SECOND;

/** `unheard`: the unit's reports or the server's answers have stopped, so nobody can tell. */
export type Presence = "live" | "unheard" | "disconnected" | "offline";

/** `isReachable` is false while the state comes from the cache alone. */
export const usePresence = (state: VehicleState, isReachable: boolean): Presence =>
  useOnServerClock((now) => {
    const { reportedAt, online, connected, powerState, engineAt } = state;
    if (!reportedAt || !online) return "offline";
    if (!isReachable || !isServerAnswering()) return "unheard";
    if (!isOnline(Date.parse(reportedAt), now)) return "offline";
    if (!connected) return "disconnected";
    // A vehicle that has just been started by command owes its next report only from then on.
    const heardAt = Math.max(Date.parse(reportedAt), Date.parse(engineAt ?? reportedAt));
    const dueAt = heardAt + REPORT_EVERY_MS[powerState === "on" ? "on" : "off"];
    return now - dueAt > OVERDUE_MS ? "unheard" : "live";
  });

const UNITS = [
  ["days", DAY],
  ["hours", HOUR],
  ["minutes", MINUTE],
] as const;

/** How long ago `at` was, in words. */
export function useAge(at: string | null): string | null {
  const { t } = useTranslation();
  return useOnServerClock((now) => {
    if (!at) return null;
    const ms = now - Date.parse(at);
    const unit = UNITS.find(([, size]) => ms >= size);
    if (unit) return t(`dashboard.ago.${unit[0]}`, { count: Math.floor(ms / unit[1]) });
    const count = 10 * Math.floor(ms / (10 * SECOND));
    return count > 0 ? t("dashboard.ago.seconds", { count }) : t("dashboard.ago.moments");
  });
}

/** The age of a value that the latest reports have left out. Null while it keeps up with them. */
export const useOwnAge = (at: string | null, { reportedAt }: VehicleState): string | null =>
  useAge(at && reportedAt && Date.parse(reportedAt) - Date.parse(at) > TRAILING_MS ? at : null);

/** Null while the position is live. */
export function usePositionAge(state: VehicleState, presence: Presence): string | null {
  const ownAge = useOwnAge(state.positionAt, state);
  return useAge(presence === "live" ? null : state.positionAt) ?? ownAge;
}
