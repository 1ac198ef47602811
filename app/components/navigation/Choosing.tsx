import type { Destination } from "@svr/domain/trips";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { savePlaces } from "api/savedPlaces";
import { addStop, changeTrip, useTrip } from "api/trips";
import { toast } from "components/toast";
import { TripBanner } from "components/TripBanner";
import { destinationOf, type NavigationParams } from "utils/goal";
import { Chooser } from "./Chooser";
import { HomeAndWork } from "./HomeAndWork";
import { useSteps } from "./useSteps";

interface Props {
  vehicleId: string | undefined;
  initialText?: string;
}

/** The choice of a new trip's destination. Home and Work need a preview only to end another trip. */
export function Choosing({ vehicleId, initialText }: Props): ReactNode {
  const { open } = useSteps();
  const { data: trip, error } = useTrip();
  return (
    <Chooser
      vehicleId={vehicleId}
      initialText={initialText}
      error={error}
      onChoose={(place, targetVehicleId) =>
        open({ vehicleId, ...destinationOf(place), targetVehicleId })
      }
    >
      <TripBanner />
      <HomeAndWork
        onChoose={(place) => open({ vehicleId, ...place, startNow: trip?.status !== "running" })}
        onSet={(purpose) => open({ vehicleId, purpose })}
      />
    </Chooser>
  );
}

type Purpose = NonNullable<NavigationParams["purpose"]>;

const USES: Record<Purpose, (place: Destination) => Promise<void>> = {
  home: (home) => savePlaces({ home }),
  work: (work) => savePlaces({ work }),
  stop: (stop) => addStop(stop),
  destination: (to) => changeTrip({ to }),
};

/** The choice of a place to save, or to change the running trip with. */
export function ChoosingFor({ purpose, vehicleId }: Props & { purpose: Purpose }): ReactNode {
  const { t } = useTranslation();
  const { open, back } = useSteps();
  const { error } = useTrip();
  const { mutate, isPending } = useMutation({ mutationFn: USES[purpose], onError: toast.failed });
  function choose(place: Destination): void {
    if (!isPending) mutate(destinationOf(place), { onSuccess: back });
  }
  return (
    <Chooser
      title={t(`navigation.purpose.${purpose}`)}
      vehicleId={vehicleId}
      error={error}
      onChoose={choose}
    >
      {(purpose === "stop" || purpose === "destination") && (
        <HomeAndWork onChoose={choose} onSet={(kind) => open({ vehicleId, purpose: kind })} />
      )}
    </Chooser>
  );
}
