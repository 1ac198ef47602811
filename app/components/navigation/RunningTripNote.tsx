import { MAX_STOPS } from "@svr/domain/trips";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { addStop, useTrip } from "api/trips";
import { Banner } from "components/Banner";
import { toast } from "components/toast";
import type { Goal } from "utils/goal";
import { destinationName } from "./marks";
import { useSteps } from "./useSteps";
import { useVehicleName } from "./useVehicleName";

/** Names the trip that a new one would end, and offers to stop at the new place on its way. */
export function RunningTripNote({ goal }: { goal: Goal }): ReactNode {
  const { t } = useTranslation();
  const { showTrip } = useSteps();
  const { data: trip } = useTrip();
  const vehicleName = useVehicleName(trip?.vehicleId);
  const adding = useMutation({ mutationFn: () => addStop(goal.to), onError: toast.failed });
  if (trip?.status !== "running") return null;

  const add = () =>
    adding.isPending || adding.mutate(undefined, { onSuccess: () => showTrip(goal.vehicleId) });
  const canAdd = trip.vehicleId === goal.vehicleId && trip.stops.length < MAX_STOPS;
  return (
    <Banner
      tone="info"
      title={t("navigation.replaces", { name: destinationName(trip.to) })}
      detail={vehicleName && t("navigation.banner.with", { name: vehicleName })}
      action={canAdd ? { label: t("navigation.plan.addInstead"), onPress: add } : undefined}
      testID="running-trip"
    />
  );
}
