import VehicleIcon from "@material-symbols/svg-400/rounded/moped-fill.svg";
import ArrowIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import type { ReactNode } from "react";
import { View } from "react-native";
import { Icon } from "components/Icon";
import { isRough } from "utils/readings";
import { disc, usePalette, type Palette } from "utils/theme";
import type { MapMarker, MapProps } from "./types";

export interface DrawnMarker extends Omit<MapMarker, "label"> {
  label?: string;
  turnDeg?: number;
}

/** Everything that stands on a map, lowest first. */
export function markersOf({ markers = [], pin, heading }: MapProps): DrawnMarker[] {
  const drawn: DrawnMarker[] = [...markers];
  if (pin)
    drawn.push({
      id: "pin",
      point: pin.point,
      glyph: VehicleIcon,
      tone: pin.isOld ? "muted" : "accent",
    });
  if (heading) {
    const arrow = heading.degrees !== null && { glyph: ArrowIcon, turnDeg: heading.degrees };
    drawn.push({ id: "heading", point: heading.point, tone: "info", ...arrow });
  }
  return drawn;
}

export const circleColorOf = (pin: NonNullable<MapProps["pin"]>, palette: Palette): string =>
  palette[pin.isOld ? "muted" : isRough(pin.accuracyM) ? "warning" : "vivid"];

export function MarkerDisc({
  glyph,
  tone = "accent",
  turnDeg = 0,
}: Omit<DrawnMarker, "id" | "point">): ReactNode {
  const palette = usePalette();
  return (
    <View
      style={{
        ...disc(glyph ? 36 : 20),
        borderWidth: 3,
        borderColor: palette.page,
        backgroundColor: palette[tone],
        transform: [{ rotate: `${turnDeg}deg` }],
      }}
    >
      {glyph && <Icon glyph={glyph} size={20} tone="onFill" />}
    </View>
  );
}
