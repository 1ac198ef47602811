import StartIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import type { Destination, TravelMode, TripRequest } from "@svr/domain/trips";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Platform } from "react-native";
import { hasCode } from "api/errors";
import { rememberPlace } from "api/places";
import { useRoutePreview } from "api/routes";
import { startTrip } from "api/trips";
import { Banner } from "components/Banner";
import { PillButton } from "components/PillButton";
import { Screen } from "components/Screen";
import { usualMode, type Goal } from "utils/goal";
import { useTripStart } from "utils/useTripStart";
import { MapColumn } from "./MapColumn";
import { MapCredit } from "./MapCredit";
import { MapsAppButton } from "./MapsAppButton";
import { destinationName } from "./marks";
import { PlannedMirror } from "./MirrorSwitch";
import { ModeChoice } from "./ModeChoice";
import { NoRoute } from "./NoRoute";
import { PhoneNote } from "./PhoneNote";
import { PreviewMap } from "./PreviewMap";
import { RangeWarning } from "./RangeWarning";
import { RouteFigures } from "./RouteFigures";
import { RunningTripNote } from "./RunningTripNote";
import { Stops } from "./Stops";
import { useSteps } from "./useSteps";
import { WalkLeft } from "./WalkLeft";

interface Props {
  goal: Goal;
  /** Starts as soon as the start is known, as for an emergency or the way home. */
  startNow: boolean;
}

/** The route before leaving, or why there is none. */
export function Preview({ goal, startNow }: Props): ReactNode {
  const { t } = useTranslation();
  const { showTrip } = useSteps();
  const { to } = goal;
  const { request: direct, from, vehicle, phone, askForLocation } = useTripStart(goal);
  const [stops, setStops] = useState<Destination[]>([]);
  const [chosenMode, setMode] = useState<TravelMode>();
  const [wantsMirror, setWantsMirror] = useState(true);
  const mode = chosenMode ?? usualMode(goal, { from, isUrgent: startNow });
  const request = direct && { ...direct, stops, mode };
  const preview = useRoutePreview(startNow ? null : request, vehicle?.state.rangeKm);

  const start = useMutation({
    mutationFn: (trip: TripRequest) =>
      startTrip({ ...trip, mirror: goal.vehicleId !== undefined && wantsMirror }),
    onSuccess() {
      // Where a vehicle stood is no place to come back to, and is not to outlast a pass.
      if (!goal.targetVehicleId && !startNow) rememberPlace(to);
      askForLocation();
    },
  });
  const begin = () =>
    request && start.mutate(request, { onSuccess: () => showTrip(goal.vehicleId) });
  const beginByItself = useEffectEvent(begin);
  const isDue = startNow && request !== null && start.isIdle;
  useEffect(() => {
    if (isDue) beginByItself();
  }, [isDue]);

  const error = start.error ?? (preview.data || preview.isFetching ? null : preview.error);
  const { route, walk, isRangeShort } = preview.data ?? {};
  const isWaiting = !error && phone !== "denied" && !preview.data;

  const footer =
    error || phone === "denied" ? (
      <>
        <MapsAppButton to={to} />
        {error && !hasCode(error, "outside_map", "no_route") && (
          <PillButton
            look="link"
            label={t("common.retry")}
            onPress={start.isError ? begin : preview.refetch}
          />
        )}
      </>
    ) : (
      <>
        <PillButton
          glyph={StartIcon}
          label={t(`navigation.${!request ? "locating" : isWaiting ? "routing" : "start"}`)}
          busy={isWaiting || start.isPending}
          onPress={begin}
          testID="start-trip"
        />
        {!request && <MapsAppButton to={to} look="outlined" />}
      </>
    );

  function changeMode(next: TravelMode): void {
    setMode(next);
    if (start.isError) start.reset();
  }

  return (
    <Screen layout="fill" title={destinationName(to)} footer={footer} testID="preview">
      <MapColumn>
        {!goal.vehicleId && phone !== "denied" && <ModeChoice value={mode} onChange={changeMode} />}
        {error && <NoRoute error={error} from={from} to={to} />}
        {phone && <PhoneNote />}
        {!error && start.isIdle && <RunningTripNote goal={goal} />}
        {isRangeShort && vehicle && request && (
          <RangeWarning state={vehicle.state} request={request} onStops={setStops} />
        )}
        <Stops stops={stops} onChange={setStops} />
        {walk && <WalkLeft walk={walk} />}
        <PreviewMap
          from={from}
          isFromPhone={phone !== null}
          stops={stops}
          to={to}
          preview={preview.data ?? (error ? null : undefined)}
        />
        {route && (
          <RouteFigures
            route={route}
            mode={preview.data?.mode ?? mode}
            state={stops.length > 0 ? undefined : vehicle?.state}
          />
        )}
        {route === null && (
          <Banner
            tone="info"
            title={t("navigation.displayOnly.title")}
            detail={t("navigation.displayOnly.detail")}
          />
        )}
        {vehicle && !error && (
          <PlannedMirror vehicle={vehicle} value={wantsMirror} onChange={setWantsMirror} />
        )}
        {!phone && route && Platform.OS !== "web" && <PhoneNote isBackup />}
        <MapCredit />
      </MapColumn>
    </Screen>
  );
}
