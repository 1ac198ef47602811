import BatteryIcon from "@material-symbols/svg-400/rounded/battery_alert.svg";
import { distanceM } from "@svr/domain/geo";
import type { Destination, TripRequest } from "@svr/domain/trips";
import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useChargerOffer } from "api/routes";
import { Banner } from "components/Banner";
import { useFormat } from "utils/format";
import { chargerDestination } from "./marks";

interface Props {
  state: VehicleState;
  /** What is left to ride. */
  request: TripRequest;
  onStops: (stops: Destination[]) => void;
}

/** For a range that falls short. It offers a charger that a road leads to in time, as a stop. */
export function RangeWarning({ state, request, onStops }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const rangeKm = state.rangeKm ?? 0;
  const { data: offer } = useChargerOffer(request, rangeKm);
  const range = t(`navigation.range.${state.rangeEstimated ? "estimated" : "reported"}`, {
    range: format.km(rangeKm),
  });
  const banner = {
    glyph: BatteryIcon,
    title: t("navigation.range.short"),
    testID: "range-warning",
  };
  const { stops = [] } = request;
  // The last offer stays until the next has come, and a second tap must not take it twice.
  const isTaken = offer && stops.some((stop) => distanceM(stop, offer.charger) === 0);
  if (offer === undefined || isTaken) return <Banner {...banner} detail={range} />;
  if (offer === null) {
    return <Banner {...banner} detail={`${range} ${t("navigation.range.noCharger")}`} />;
  }

  const { charger, metres, index } = offer;
  const stop = chargerDestination(charger);
  const take = () => onStops([...stops.slice(0, index), stop, ...stops.slice(index)]);
  return (
    <Banner
      {...banner}
      detail={`${range} ${t("navigation.range.offer", { name: stop.name, distance: format.distance(metres) })}`}
      action={{ label: t("navigation.range.stop"), onPress: take }}
    />
  );
}
