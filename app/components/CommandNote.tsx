import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { isUnderway } from "api/attempts";
import { useAttempts } from "api/useAttempts";
import { explainAttempt } from "utils/explain";
import { useTrouble } from "./dashboard/useTrouble";
import { Text } from "./Text";

/** One line on a vehicle's command that is underway or has gone wrong. */
export function CommandNote({ state }: { state: VehicleState }): ReactNode {
  const { t } = useTranslation();
  const attempts = useAttempts(state.vehicleId);
  const trouble = useTrouble(attempts, state);
  const attempt = attempts.find(isUnderway) ?? trouble;
  if (!attempt) return null;
  return (
    <Text kind="caption" tone={attempt === trouble ? "warning" : "info"} testID="command-note">
      {attempt === trouble
        ? explainAttempt(attempt).title
        : t("dashboard.outcomes.pending", { command: t(`dashboard.commands.${attempt.type}`) })}
    </Text>
  );
}
