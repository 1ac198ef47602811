import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station-fill.svg";
import FlagIcon from "@material-symbols/svg-400/rounded/flag-fill.svg";
import StopIcon from "@material-symbols/svg-400/rounded/location_on-fill.svg";
import { DEGREE, distanceM, movedBy, type Point } from "@svr/domain/geo";
import type { Beeline } from "@svr/domain/guidance/frame";
import type { Charger, Place } from "@svr/domain/places";
import type { Destination } from "@svr/domain/trips";
import i18next from "i18next";
import type { MapLine, MapMarker } from "components/map/types";
import type { Tone } from "utils/theme";

const BESIDE_ROAD_M = 50;

export const destinationName = ({ name }: Destination): string =>
  name || i18next.t("navigation.droppedPin");

export const chargerName = ({ name }: Charger): string => name || i18next.t("navigation.charger");

export const chargerDestination = (charger: Charger): Destination => ({
  lat: charger.lat,
  lng: charger.lng,
  name: chargerName(charger),
  isCharger: true,
});

export const foundDestination = ({ lat, lng, name, kind }: Place): Destination => ({
  lat,
  lng,
  name,
  isCharger: kind === "charger",
});

export const destinationMark = (to: Destination): MapMarker => ({
  id: "destination",
  point: to,
  label: destinationName(to),
  glyph: FlagIcon,
  tone: "danger",
});

export const stopMark = (stop: Destination, index: number): MapMarker => ({
  id: `stop-${index}`,
  point: stop,
  label: destinationName(stop),
  glyph: stop.isCharger ? ChargerIcon : StopIcon,
  tone: "info",
});

export const chargerMark = (charger: Charger, onPress: () => void): MapMarker => ({
  id: charger.id,
  point: charger,
  label: chargerName(charger),
  glyph: ChargerIcon,
  tone: "info",
  onPress,
});

export function endOf(from: Point, { bearingDeg, metres }: Beeline): Point {
  const angle = bearingDeg * DEGREE;
  return movedBy(from, { east: metres * Math.sin(angle), north: metres * Math.cos(angle) });
}

/** A route, and a dotted line on from its end to a destination that lies away from the road. */
export function routeLines(points: Point[], to: Point, tone: Tone = "accent"): MapLine[] {
  const end = points.at(-1) ?? to;
  const rest = { id: "rest", points: [end, to], tone, dashed: true };
  return [{ id: "route", points, tone }, ...(distanceM(end, to) > BESIDE_ROAD_M ? [rest] : [])];
}
