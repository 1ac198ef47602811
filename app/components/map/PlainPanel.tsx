import { METRES_PER_MILE } from "@svr/domain/units";
import type { ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import { METRES_PER_FOOT, useFormat } from "utils/format";
import { TOUCH } from "utils/theme";
import { MapButtons } from "./MapButtons";
import { MarkerDisc, markersOf } from "./markers";
import { PanelDrawing } from "./PanelDrawing";
import { PanelLegend } from "./PanelLegend";
import type { MapProps } from "./types";
import { useMoved } from "./useMoved";
import { panned, pixelOf, pointAt, roundBelow, zoomed, type Size, type Viewport } from "./viewport";

const LONGEST_SCALE_PX = 80;

/** The map without tiles: a grid with the coordinates, on which everything is still to scale. */
export function PlainPanel(props: MapProps & { home: Viewport; size: Size }): ReactNode {
  const { home, size, label, pin, lines, heading, interactive, onLongPress } = props;
  const format = useFormat();
  const [moved, setMoved] = useMoved<Viewport>(props.camera);
  const viewport = moved ?? home;
  const zoom = (factor: number) => setMoved((last) => zoomed(last ?? home, factor));

  const gesture = Gesture.Simultaneous(
    Gesture.Pan()
      .runOnJS(true)
      .onChange(({ changeX: x, changeY: y }) => setMoved((last) => panned(last ?? home, { x, y }))),
    Gesture.Pinch()
      .runOnJS(true)
      .onChange(({ scaleChange }) => zoom(scaleChange)),
    Gesture.LongPress()
      .runOnJS(true)
      .onStart((pixel) => onLongPress?.(pointAt(pixel, viewport, size))),
  );

  const longestM = LONGEST_SCALE_PX * viewport.metresPerPx;
  const imperialM = longestM < METRES_PER_MILE ? METRES_PER_FOOT : METRES_PER_MILE;
  const unitM = format.unit === "mi" ? imperialM : 1;
  const scaleM = roundBelow(longestM / unitM) * unitM;
  const gridPx = scaleM / viewport.metresPerPx;

  const drawing = (
    <View role="img" aria-label={label} collapsable={false} testID="map-panel">
      <PanelDrawing pin={pin} lines={lines} viewport={viewport} size={size} gridPx={gridPx} />
    </View>
  );
  return (
    <View style={StyleSheet.absoluteFill}>
      {interactive ? <GestureDetector gesture={gesture}>{drawing}</GestureDetector> : drawing}
      {markersOf(props).map(({ id, point, label, onPress, ...look }) => {
        const { x, y } = pixelOf(point, viewport, size);
        if (x < 0 || y < 0 || x > size.width || y > size.height) return null;
        const place = [styles.mark, { left: x - TOUCH / 2, top: y - TOUCH / 2 }];
        const disc = <MarkerDisc {...look} />;
        return onPress ? (
          <Pressable
            key={id}
            role="button"
            aria-label={label}
            onPress={onPress}
            style={place}
            testID={`mark-${id}`}
          >
            {disc}
          </Pressable>
        ) : (
          <View key={id} style={[place, styles.untouchable]} testID={`mark-${id}`}>
            {disc}
          </View>
        );
      })}
      <PanelLegend
        point={pin?.point ?? heading?.point ?? viewport.centre}
        scaleM={scaleM}
        scalePx={gridPx}
      />
      {interactive && (
        <MapButtons
          onZoom={(step) => zoom(2 ** step)}
          onRecentre={moved !== null && (() => setMoved(null))}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    position: "absolute",
    width: TOUCH,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
  },
  untouchable: { pointerEvents: "none" },
});
