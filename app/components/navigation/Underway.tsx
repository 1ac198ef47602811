import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useTrip } from "api/trips";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { Arrival } from "./Arrival";
import { Choosing } from "./Choosing";
import { Riding } from "./Riding";

interface Props {
  vehicleId: string | undefined;
  followsPreview: boolean;
}

/** No destination has been given: the running trip, unless another vehicle is asked for. */
export function Underway({ vehicleId, followsPreview }: Props): ReactNode {
  const { t } = useTranslation();
  const query = useTrip();
  const trip = !vehicleId || query.data?.vehicleId === vehicleId ? query.data : null;
  // Only the screen that began the trip or saw it run shows its arrival, and so it shows once.
  const [watchedId, setWatchedId] = useState(followsPreview ? trip?.id : undefined);
  if (trip?.status === "running" && trip.id !== watchedId) setWatchedId(trip.id);

  if (trip?.status === "running")
    return <Riding trip={trip} hasCallFailed={query.error !== null} />;
  if (trip?.status === "arrived" && trip.id === watchedId) return <Arrival trip={trip} />;
  if (query.data === undefined && query.errorUpdateCount === 0) {
    return (
      <Screen title={t("navigation.title")}>
        <QueryView query={query}>{() => null}</QueryView>
      </Screen>
    );
  }
  return <Choosing vehicleId={vehicleId} />;
}
