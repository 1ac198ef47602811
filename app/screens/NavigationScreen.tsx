import { useState, type ReactNode } from "react";
import { ChoosingFor } from "components/navigation/Choosing";
import { Planning, PlanningForAlert } from "components/navigation/Planning";
import { SharedPlace } from "components/navigation/SharedPlace";
import { Underway } from "components/navigation/Underway";
import type { ScreenProps } from "types";
import { goalOf } from "utils/goal";

export function NavigationScreen({ route }: ScreenProps<"Navigation">): ReactNode {
  const params = route.params ?? {};
  const { vehicleId, alertId, purpose, link, startNow } = params;
  const goal = goalOf(params);
  const [beganAsPreview] = useState(Boolean(alertId ?? goal ?? link));
  if (alertId) return <PlanningForAlert key={alertId} alertId={alertId} params={params} />;
  if (goal) return <Planning key={JSON.stringify(params)} goal={goal} startNow={startNow} />;
  if (link) return <SharedPlace key={link} link={link} />;
  if (purpose) return <ChoosingFor purpose={purpose} vehicleId={vehicleId} />;
  return <Underway vehicleId={vehicleId} followsPreview={beganAsPreview} />;
}
