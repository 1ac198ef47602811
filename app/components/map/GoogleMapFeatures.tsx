import type { Point } from "@svr/domain/geo";
import { Fragment, useMemo, type ReactNode } from "react";
import { Platform } from "react-native";
import { Circle, Marker, Polyline, type LatLng } from "react-native-maps";
import { usePalette } from "utils/theme";
import { circleColorOf, MarkerDisc, markersOf } from "./markers";
import type { MapLine, MapProps } from "./types";
import type { Viewport } from "./viewport";

const DASH_PX = 8;

export const latLngOf = ({ lat, lng }: Point): LatLng => ({ latitude: lat, longitude: lng });

function Line({ points, tone = "accent", dashed, home }: MapLine & { home: Viewport }): ReactNode {
  // iOS measures dashes in metres.
  const dash = Platform.OS === "ios" ? DASH_PX * home.metresPerPx : DASH_PX;
  return (
    <Polyline
      coordinates={useMemo(() => points.map(latLngOf), [points])}
      strokeColor={usePalette()[tone]}
      strokeWidth={dashed ? 4 : 6}
      lineDashPattern={dashed ? [dash, dash] : undefined}
    />
  );
}

/** What is drawn on Google's map: the accuracy circle, lines and markers. */
export function GoogleMapFeatures(props: MapProps & { home: Viewport }): ReactNode {
  const { home, pin, lines = [] } = props;
  const palette = usePalette();
  const markers = markersOf(props);
  // On Android a feature that is put in before another overwrites it in the library's list, and a
  // marker keeps its first picture. So unless they have only moved, all are drawn anew.
  const cast = [
    Boolean(pin?.accuracyM),
    ...lines.map(({ id }) => id),
    ...markers.map(({ id, tone, glyph }) => [id, tone, Boolean(glyph)]),
  ].join();

  return (
    <Fragment key={cast}>
      {pin?.accuracyM ? (
        <Circle
          center={latLngOf(pin.point)}
          radius={pin.accuracyM}
          strokeColor={circleColorOf(pin, palette)}
          fillColor={`${circleColorOf(pin, palette)}29`}
        />
      ) : null}
      {lines.map((line) => (
        <Line key={line.id} {...line} home={home} />
      ))}
      {markers.map(({ id, point, label, onPress, turnDeg, ...look }, index) => (
        <Marker
          key={id}
          accessibilityLabel={label}
          coordinate={latLngOf(point)}
          anchor={{ x: 0.5, y: 0.5 }}
          rotation={turnDeg}
          flat={turnDeg !== undefined}
          zIndex={index}
          onPress={onPress}
          testID={`mark-${id}`}
        >
          <MarkerDisc {...look} />
        </Marker>
      ))}
    </Fragment>
  );
}
