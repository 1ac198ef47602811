import type { Trip } from "@svr/domain/trips";
import { useMemo, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { MapPane } from "components/map/MapPane";
import { useTilesAhead } from "components/map/street/useTilesAhead";
import { useRider } from "components/map/useRider";
import { GROWING_MAP } from "./MapColumn";
import { destinationMark, endOf, routeLines, stopMark } from "./marks";
import { SpeedLimit } from "./SpeedLimit";
import { useSteadyHeading } from "./useSteadyHeading";

/** The map closes in as the next turn comes near. */
const SPANS_M = [200, 350, 550];

export function RidingMap({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const { route, frame, position, to } = trip;
  const rider = useRider(trip);
  useTilesAhead(trip);
  const headingDeg = useSteadyHeading(trip);

  const isLineCurrent = (frame?.routeRevision ?? trip.routeRevision) === trip.routeRevision;
  const isFollowed = frame?.state !== "rerouting" && frame?.state !== "no_route" && isLineCurrent;
  const line = route?.line;
  const lines = useMemo(
    () => (line ? routeLines(line, to, isFollowed ? "accent" : "muted") : []),
    [line, to, isFollowed],
  );
  const beeline = frame?.state === "arrived" ? undefined : frame?.beeline;
  const pointed = beeline &&
    position && { id: "beeline", points: [position, endOf(position, beeline)], dashed: true };
  // A turn lies ahead, where the map has room. The end of a beeline may lie to the side.
  const turnM = frame?.manoeuvres[0]?.metres ?? 2 * (beeline?.metres ?? Infinity);
  const spanM = SPANS_M.find((span) => span > 1.5 * turnM) ?? SPANS_M.at(-1);
  return (
    <View style={GROWING_MAP}>
      <MapPane
        interactive
        creditedBelow
        label={t("navigation.routeMap")}
        camera={{ follow: rider?.point ?? to, spanM, headingDeg: rider?.degrees ?? headingDeg }}
        lines={pointed ? [...lines, pointed] : lines}
        markers={[...trip.stops.map(stopMark), destinationMark(to)]}
        heading={rider}
        style={StyleSheet.absoluteFill}
      />
      {trip.mode === "ride" && <SpeedLimit />}
    </View>
  );
}
