import { useIsFocused } from "@react-navigation/native";
import { zoomFor } from "@svr/domain/tiles";
import { SECOND } from "@svr/domain/time";
import Constants from "expo-constants";
import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from "react";
import { Platform, StyleSheet, View } from "react-native";
import MapView, { PROVIDER_GOOGLE } from "react-native-maps";
import { Text } from "components/Text";
import { useIsForeground } from "utils/foreground";
import { useFormat } from "utils/format";
import { useIsDark, usePalette } from "utils/theme";
import { latLngOf, GoogleMapFeatures } from "./GoogleMapFeatures";
import { MapButtons } from "./MapButtons";
import type { MapProps } from "./types";
import { useMoved } from "./useMoved";
import type { Viewport } from "./viewport";

/** Android crashes on a Google map that has no key. */
export const HAS_GOOGLE_KEY: boolean =
  Constants.expoConfig?.extra?.hasMapsKey?.[Platform.OS] ?? false;

// The library has no event for tiles that fail, only one for success.
const TILES_LIMIT_MS = 8 * SECOND;

type Props = MapProps & { home: Viewport; onFail: () => void };

function cameraOf({ centre, metresPerPx }: Viewport, heading: number) {
  // Google's tiles are half as wide as ours.
  const zoom = zoomFor(centre, metresPerPx) + 1;
  return { center: latLngOf(centre), zoom: Math.min(zoom, 19), heading, pitch: 0 };
}

/** iOS reports tiles that have failed for good as loaded, so there the map always has these. */
function Coordinates({ pin, heading, home }: Props): ReactNode {
  const style = [styles.coordinates, { backgroundColor: usePalette().card }];
  return (
    <Text kind="caption" tone="muted" style={style} testID="map-coordinates">
      {useFormat().coordinates(pin?.point ?? heading?.point ?? home.centre)}
    </Text>
  );
}

function MapInScheme({ scheme, ...props }: Props & { scheme: "light" | "dark" }): ReactNode {
  const { home, camera, label, interactive = false, onLongPress, onFail } = props;
  const map = useRef<MapView>(null);
  const [isLoaded, setLoaded] = useState(false);
  const [isMoved, setMoved] = useMoved<true>(camera);
  const heading = ("follow" in camera && camera.headingDeg) || 0;
  const isForeground = useIsForeground();
  const fail = useEffectEvent(onFail);
  const {
    centre: { lat, lng },
    metresPerPx,
  } = home;

  useEffect(() => {
    if (isLoaded || !isForeground) return;
    const timer = setTimeout(() => fail(), TILES_LIMIT_MS);
    return () => clearTimeout(timer);
  }, [isLoaded, isForeground]);

  // A camera that keeps moving would keep the map from ever reporting that it has loaded.
  useEffect(() => {
    if (!isLoaded || isMoved) return;
    map.current?.animateCamera(cameraOf({ centre: { lat, lng }, metresPerPx }, heading), {
      duration: 400,
    });
  }, [isLoaded, isMoved, lat, lng, metresPerPx, heading]);

  return (
    <View style={[StyleSheet.absoluteFill, !interactive && { pointerEvents: "none" }]}>
      <MapView
        ref={map}
        accessibilityLabel={label}
        provider={PROVIDER_GOOGLE}
        style={StyleSheet.absoluteFill}
        initialCamera={cameraOf(home, heading)}
        userInterfaceStyle={scheme}
        rotateEnabled={false}
        pitchEnabled={false}
        toolbarEnabled={false}
        moveOnMarkerPress={false}
        onMapLoaded={() => setLoaded(true)}
        onRegionChangeStart={(_, { isGesture }) => isGesture && setMoved(true)}
        onLongPress={({ nativeEvent: { coordinate } }) =>
          onLongPress?.({ lat: coordinate.latitude, lng: coordinate.longitude })
        }
        testID="map-tiles"
      >
        <GoogleMapFeatures {...props} />
      </MapView>
      {Platform.OS === "ios" && <Coordinates {...props} />}
      {isMoved && <MapButtons onRecentre={() => setMoved(null)} />}
    </View>
  );
}

export function GoogleMap(props: Props): ReactNode {
  // Android takes the scheme only when it makes the map.
  const scheme = useIsDark() ? "dark" : "light";
  // A covered map loads no tiles, and on Android it loses track of features that change meanwhile.
  return useIsFocused() && <MapInScheme key={scheme} scheme={scheme} {...props} />;
}

const styles = StyleSheet.create({
  coordinates: {
    position: "absolute",
    right: 10,
    bottom: 8,
    paddingHorizontal: 6,
    borderRadius: 6,
  },
});
