import TripIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { manoeuvreText, roundedText, stateText } from "@svr/domain/display/phrases";
import type { View } from "@svr/domain/guidance/countdown";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useTrip } from "api/trips";
import { silenceOf, useGuidanceView, useTripProgress } from "utils/guidance";
import { useVehicleName } from "./navigation/useVehicleName";
import { Row } from "./Row";

function summaryOf(view: View): string | null {
  if (view.state === "idle") return null;
  const { language } = view.frame;
  if (view.state !== "guiding") return stateText(view.state, language, view.frame.isStop);
  return `${roundedText(view.distance, language)} · ${manoeuvreText(view.manoeuvre, language)}`;
}

function RunningTrip({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { name } = trip.to;
  const vehicleName = useVehicleName(trip.vehicleId);
  const view = useGuidanceView();
  const silence = silenceOf(view, useTripProgress(trip).trip);
  const lines = [
    vehicleName && t("navigation.banner.with", { name: vehicleName }),
    silence?.title ?? summaryOf(view),
    !silence && trip.mirrorReason && t("navigation.mirror.wentOff"),
  ];
  return (
    <Row
      glyph={TripIcon}
      tone="info"
      title={name ? t("navigation.banner.to", { name }) : t("navigation.banner.running")}
      detail={lines.filter(Boolean).join("\n") || undefined}
      onPress={() => navigation.navigate("Navigation", { vehicleId: trip.vehicleId ?? undefined })}
      testID="trip-banner"
    />
  );
}

/** The way back into a running trip, also after the app was closed. */
export function TripBanner(): ReactNode {
  const { data: trip } = useTrip();
  const isFocused = useIsFocused();
  return isFocused && trip?.status === "running" && <RunningTrip trip={trip} />;
}
