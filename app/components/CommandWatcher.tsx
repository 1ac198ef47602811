import { MINUTE } from "@svr/domain/time";
import { useEffect, useEffectEvent } from "react";
import { useTranslation } from "react-i18next";
import { attemptsOf, isUnderway, onProgress, type Attempt } from "api/attempts";
import { serverNow } from "api/serverTime";
import { cachedVehicle } from "api/vehicleCache";
import { navigationRef } from "routes/links";
import { explainAttempt } from "utils/explain";
import { haptics } from "utils/haptics";
import { useIsCramped } from "utils/theme";
import { toast } from "./toast";

function isOnDashboardOf(vehicleId: string): boolean {
  const route = navigationRef.isReady() ? navigationRef.getCurrentRoute() : undefined;
  return route?.name === "Dashboard" && route.params.vehicleId === vehicleId;
}

/** "It is unlocked" may no longer hold for a success that is learned of late. */
const isOutdated = ({ vehicleId, startedAt }: Attempt): boolean =>
  startedAt === null ||
  serverNow() - startedAt > MINUTE ||
  attemptsOf(vehicleId).some(
    (other) => other.status === "succeeded" && (other.startedAt ?? 0) > startedAt,
  );

/** Tells of a command's result, on whichever screen the user is by then. */
export function CommandWatcher(): null {
  const { t } = useTranslation();
  const isCramped = useIsCramped();

  const announce = useEffectEvent((attempt: Attempt) => {
    const { vehicleId, type, status, isOwn } = attempt;
    const isInView = isOnDashboardOf(vehicleId);
    const name = cachedVehicle(vehicleId)?.nickname ?? t("dashboard.theVehicle");
    if (isUnderway(attempt) || !(isOwn || isInView)) return;
    if (status === "succeeded") {
      if (isOutdated(attempt)) return;
      if (isOwn) haptics.success();
      return toast.done(t(`dashboard.done.${type}`, { name }));
    }
    const { title, detail } = explainAttempt(attempt);
    if (isOwn) haptics.failure();
    if (!isInView) toast.warn(`${name}: ${title}`, detail);
    // Large text may have pushed the Dashboard's own warning out of view.
    else if (isCramped) toast.warn(title);
  });

  useEffect(() => onProgress((attempt) => announce(attempt)), []);
  return null;
}
