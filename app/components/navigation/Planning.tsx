import NoPositionIcon from "@material-symbols/svg-400/rounded/wrong_location.svg";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useAlert } from "api/alerts";
import { useVehicle } from "api/vehicles";
import { Notice } from "components/Notice";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { goalOf, pointOf, type Goal, type NavigationParams } from "utils/goal";
import { Preview } from "./Preview";

/** The way to a vehicle leads to where it is now, for whoever may see that. */
export function Planning({
  goal,
  startNow = false,
}: {
  goal: Goal;
  startNow?: boolean;
}): ReactNode {
  const target = pointOf(useVehicle(goal.targetVehicleId).data?.state);
  return <Preview goal={{ ...goal, to: { ...goal.to, ...target } }} startNow={startNow} />;
}

interface AlertProps {
  alertId: string;
  params: NavigationParams;
}

/** The alert tells whose vehicle is the target. If it cannot be read, its position will do. */
export function PlanningForAlert({ alertId, params }: AlertProps): ReactNode {
  const { t } = useTranslation();
  const query = useAlert(alertId);
  const { data: alert } = query;
  const goal = goalOf({
    name: alert?.vehicleName,
    targetVehicleId: alert?.vehicleId,
    ...pointOf(alert),
    ...params,
  });
  if (goal && (alert || query.errorUpdateCount > 0)) {
    return <Planning goal={goal} startNow={params.startNow} />;
  }
  return (
    <Screen title={t("navigation.title")}>
      <QueryView query={query}>
        {() => <Notice glyph={NoPositionIcon} tone="muted" title={t("alerts.noPosition")} />}
      </QueryView>
    </Screen>
  );
}
