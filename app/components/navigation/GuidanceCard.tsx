import ReroutingIcon from "@material-symbols/svg-400/rounded/alt_route.svg";
import SignalLostIcon from "@material-symbols/svg-400/rounded/cloud_off.svg";
import ArrivedIcon from "@material-symbols/svg-400/rounded/flag.svg";
import WeakGpsIcon from "@material-symbols/svg-400/rounded/location_disabled.svg";
import AccessIcon from "@material-symbols/svg-400/rounded/key_off.svg";
import RiderIcon from "@material-symbols/svg-400/rounded/moped.svg";
import PowerIcon from "@material-symbols/svg-400/rounded/power_settings_new.svg";
import RouteIcon from "@material-symbols/svg-400/rounded/route.svg";
import NoRouteIcon from "@material-symbols/svg-400/rounded/wrong_location.svg";
import { beelineText, stateText, walkText } from "@svr/domain/display/phrases";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { silenceOf, useGuidanceView } from "utils/guidance";
import { CARD_HEIGHT } from "./CardFace";
import { MapsAppButton } from "./MapsAppButton";
import { StateCard } from "./StateCard";
import { TurnCard } from "./TurnCard";
import { useSteadyHeading } from "./useSteadyHeading";

const LOOKS = {
  proceed_to_route: { glyph: RouteIcon, tone: "info" },
  rerouting: { glyph: ReroutingIcon, tone: "info" },
  off_route: { glyph: RouteIcon, tone: "warning" },
  weak_gps: { glyph: WeakGpsIcon, tone: "warning" },
  signal_lost: { glyph: SignalLostIcon, tone: "warning" },
  no_route: { glyph: NoRouteIcon, tone: "danger" },
  arrived: { glyph: ArrivedIcon, tone: "accent" },
  powered_off: { glyph: PowerIcon, tone: "info" },
  no_link: { glyph: SignalLostIcon, tone: "warning" },
  access_ended: { glyph: AccessIcon, tone: "danger" },
  not_rider: { glyph: RiderIcon, tone: "info" },
  phone_silent: { glyph: WeakGpsIcon, tone: "warning" },
} as const;

/** The next turn, or why there is none. Only this part is drawn again between frames. */
export function GuidanceCard({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const view = useGuidanceView();
  const headingDeg = useSteadyHeading(trip);
  if (view.state === "idle") return <View style={{ height: CARD_HEIGHT }} />;
  if (view.state === "guiding") return <TurnCard view={view} />;

  const silence = silenceOf(view, trip);
  if (silence) {
    return (
      <StateCard {...LOOKS[trip.noFixReason ?? "weak_gps"]} {...silence} testID="guidance-state" />
    );
  }

  const { state, frame } = view;
  const beeline = state === "signal_lost" ? undefined : frame.beeline;
  const advice = state === "arrived" ? undefined : t(`navigation.advice.${state}`);
  return (
    <>
      <StateCard
        {...LOOKS[state]}
        title={stateText(state, frame.language, frame.isStop)}
        detail={beeline ? (state === "arrived" ? walkText : beelineText)(beeline, frame) : advice}
        pointerDeg={beeline && beeline.bearingDeg - headingDeg}
        testID="guidance-state"
      />
      {state === "no_route" && <MapsAppButton to={trip.to} look="outlined" />}
    </>
  );
}
