import AddStopIcon from "@material-symbols/svg-400/rounded/add_location_alt.svg";
import FlagIcon from "@material-symbols/svg-400/rounded/flag.svg";
import { MAX_STOPS, type TravelMode, type Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { changeTrip, startTrip } from "api/trips";
import { PillButton } from "components/PillButton";
import { Row } from "components/Row";
import { Sheet } from "components/Sheet";
import { toast } from "components/toast";
import { requestFor } from "utils/goal";
import { destinationName } from "./marks";
import { ModeChoice } from "./ModeChoice";
import { Stops } from "./Stops";
import { useSteps } from "./useSteps";

/** What is left of a trip, and the ways to change it. */
export function PlanSheet({ trip, onClose }: { trip: Trip; onClose: () => void }): ReactNode {
  const { t } = useTranslation();
  const { open } = useSteps();
  const choosing = (purpose: "stop" | "destination") => () => {
    onClose();
    open({ vehicleId: trip.vehicleId ?? undefined, purpose });
  };
  const goBy = (mode: TravelMode) =>
    startTrip({ ...requestFor(trip), mode }).then(onClose, toast.failed);

  return (
    <Sheet title={t("navigation.plan.title")} onClose={onClose} testID="plan">
      {!trip.vehicleId && <ModeChoice value={trip.mode} onChange={goBy} />}
      <Stops stops={trip.stops} onChange={(stops) => changeTrip({ stops }).catch(toast.failed)} />
      <Row
        glyph={FlagIcon}
        tone="danger"
        title={destinationName(trip.to)}
        detail={t("navigation.purpose.destination")}
        onPress={choosing("destination")}
        testID="change-destination"
      />
      <PillButton
        glyph={AddStopIcon}
        label={t("navigation.purpose.stop")}
        disabled={trip.stops.length >= MAX_STOPS}
        onPress={choosing("stop")}
        testID="add-stop"
      />
    </Sheet>
  );
}
