import { useIsFocused } from "@react-navigation/native";
import { movedBy, type Point } from "@svr/domain/geo";
import type { MapInfo } from "@svr/domain/places";
import { tileAt } from "@svr/domain/tiles";
import { useState, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import type { WebViewProps } from "react-native-webview";
import { useMapInfo } from "api/places";
import { loadTile, useTile } from "api/tiles";
import { SLIGHT_GROWTH, Text } from "components/Text";
import { useIsDark, usePalette } from "utils/theme";
import { MapButtons } from "../MapButtons";
import type { MapProps } from "../types";
import { useMoved } from "../useMoved";
import type { Viewport } from "../viewport";
import type { SceneCamera } from "./scene";
import { cameraOf, featuresOf, pointsIdOf } from "./sceneOf";
import { canDrawStreets, useCanvas } from "./useCanvas";

const BEYOND_ROADS_M = 500;

const WEB_VIEW: WebViewProps = {
  scrollEnabled: false,
  // Android would otherwise give an upward pan to the screen's scroll view.
  nestedScrollEnabled: true,
  contentInsetAdjustmentBehavior: "never",
  style: { flex: 1 },
};

function covers({ bounds }: MapInfo, { lat, lng }: Point): boolean {
  const low = movedBy(bounds.southWest, { east: -BEYOND_ROADS_M, north: -BEYOND_ROADS_M });
  const high = movedBy(bounds.northEast, { east: BEYOND_ROADS_M, north: BEYOND_ROADS_M });
  return lat > low.lat && lat < high.lat && lng > low.lng && lng < high.lng;
}

/** Whether there are streets under the camera. While a tile is on its way, the last answer holds. */
function useHasStreets(map: MapInfo | undefined, { centre, zoom }: SceneCamera): boolean {
  const [hadStreets, setHadStreets] = useState(false);
  // A link can open a screen over others, whose maps wait until they are looked at.
  const isWanted = useIsFocused() || hadStreets;
  const mapId = isWanted && map && covers(map, centre) && canDrawStreets() ? map.id : undefined;
  const { data, isFetched } = useTile(mapId, tileAt(centre, zoom));
  const hasStreets = Boolean(mapId && (isFetched ? data : hadStreets));
  if (hasStreets !== hadStreets) setHadStreets(hasStreets);
  return hasStreets;
}

type Props = MapProps & { home: Viewport; fallback: ReactNode };

/** The server's own streets. `fallback` shows until they are drawn, and wherever there are none. */
export function StreetMap({ home, fallback, ...props }: Props): ReactNode {
  const { label, interactive = false, lines, markers, onLongPress } = props;
  const palette = usePalette();
  const scheme = useIsDark() ? "dark" : "light";
  const map = useMapInfo().data;
  const camera = cameraOf(props, home);
  const hasStreets = useHasStreets(map, camera);
  const canvas = useCanvas(hasStreets);
  const [isDrawn, setDrawn] = useState(false);
  if (isDrawn && !hasStreets) setDrawn(false);
  const [moved, setMoved] = useMoved<{ isMoved?: boolean; zoomSteps?: number }>(props.camera);
  const { isMoved = false, zoomSteps = 0 } = moved ?? {};

  return (
    <>
      {map && canvas && (
        <View
          aria-hidden={!isDrawn}
          style={[StyleSheet.absoluteFill, !isDrawn && styles.unseen, !interactive && styles.still]}
          testID={isDrawn ? "street-map" : undefined}
        >
          <canvas.StreetCanvas
            key={map.id}
            dom={{ ...WEB_VIEW, useExpoDOMWebView: false }}
            label={label}
            interactive={interactive}
            scene={{ ...featuresOf(props, palette), camera, isMoved, zoomSteps, scheme }}
            loadTile={(id) => loadTile(map.id, id)}
            loadPoints={async (id) =>
              lines
                ?.find(({ points }) => pointsIdOf(points) === id)
                ?.points.map(({ lat, lng }) => [lng, lat]) ?? []
            }
            onDrawn={setDrawn}
            onMove={() => setMoved((last) => ({ ...last, isMoved: true }))}
            onPress={(id) => markers?.find((marker) => marker.id === id)?.onPress?.()}
            onLongPress={onLongPress}
          />
        </View>
      )}
      {!isDrawn && fallback}
      {isDrawn && map?.credit && !props.creditedBelow && (
        <Text
          tone="muted"
          maxFontSizeMultiplier={SLIGHT_GROWTH}
          style={[styles.credit, { backgroundColor: palette.card }]}
        >
          {map.credit.text}
        </Text>
      )}
      {isDrawn && interactive && (
        <MapButtons
          onZoom={(step) => setMoved({ isMoved, zoomSteps: zoomSteps + step })}
          onRecentre={moved !== null && (() => setMoved(null))}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  unseen: { opacity: 0 },
  still: { pointerEvents: "none" },
  credit: {
    position: "absolute",
    right: 0,
    bottom: 0,
    paddingLeft: 6,
    paddingRight: 12,
    borderTopLeftRadius: 6,
    fontSize: 9,
    lineHeight: 14,
    pointerEvents: "none",
  },
});
