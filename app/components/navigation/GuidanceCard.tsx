import ReroutingIcon from "@material-symbols/svg-400/rounded/alt_route.svg";
import SignalLostIcon from "@material-symbols/svg-400/rounded/cloud_off.svg";
import ArrivedIcon from "@material-symbols/svg-400/rounded/flag.svg";
import WeakGpsIcon from "@material-symbols/svg-400/rounded/location_disabled.svg";
import RouteIcon from "@material-symbols/svg-400/rounded/route.svg";
import NoRouteIcon from "@material-symbols/svg-400/rounded/wrong_location.svg";
import { beelineText, stateText } from "@svr/domain/display/phrases";
import type { Point } from "@svr/domain/geo";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useGuidanceView } from "utils/guidance";
import { CARD_HEIGHT } from "./CardFace";
import { MapsAppButton } from "./MapsAppButton";
import { StateCard } from "./StateCard";
import { TurnCard } from "./TurnCard";

const LOOKS = {
  proceed_to_route: { glyph: RouteIcon, tone: "info" },
  rerouting: { glyph: ReroutingIcon, tone: "info" },
  off_route: { glyph: RouteIcon, tone: "warning" },
  weak_gps: { glyph: WeakGpsIcon, tone: "warning" },
  signal_lost: { glyph: SignalLostIcon, tone: "warning" },
  no_route: { glyph: NoRouteIcon, tone: "danger" },
  arrived: { glyph: ArrivedIcon, tone: "accent" },
} as const;

/** The next turn, or why there is none. Only this part is drawn again between frames. */
export function GuidanceCard({ to }: { to: Point }): ReactNode {
  const { t } = useTranslation();
  const view = useGuidanceView();
  if (view.state === "idle") return <View style={{ height: CARD_HEIGHT }} />;
  if (view.state === "guiding") return <TurnCard view={view} />;

  const { state, frame } = view;
  const beeline = state === "signal_lost" ? undefined : frame.beeline;
  const advice = state === "arrived" ? undefined : t(`navigation.advice.${state}`);
  return (
    <>
      <StateCard
        {...LOOKS[state]}
        title={stateText(state, frame.language)}
        detail={beeline ? beelineText(beeline, frame) : advice}
        bearingDeg={beeline?.bearingDeg}
        testID="guidance-state"
      />
      {state === "no_route" && <MapsAppButton to={to} look="outlined" />}
    </>
  );
}
