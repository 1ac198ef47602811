import { useMemo, useState, type ReactNode } from "react";
import { View } from "react-native";
import { CORNER, usePalette } from "utils/theme";
import { GoogleMap, HAS_GOOGLE_KEY } from "./GoogleMap";
import { PlainPanel } from "./PlainPanel";
import { StreetMap } from "./street/StreetMap";
import type { MapProps } from "./types";
import { viewportOf, type Size } from "./viewport";

/**
 * The app's one map: Google's where there is a key and it loads, else the server's streets, else
 * the plain panel. `style` gives it its size.
 */
export function MapPane(props: MapProps): ReactNode {
  const { camera, style, testID = "map" } = props;
  // A guess for the first frame, so that the map is never blank.
  const [size, setSize] = useState<Size>({ width: 340, height: 200 });
  const [isGoogle, setGoogle] = useState(HAS_GOOGLE_KEY);
  const fit = "fit" in camera ? camera.fit : null;
  const fitted = useMemo(() => fit && viewportOf({ fit }, size), [fit, size]);
  const home = fitted ?? viewportOf(camera, size);

  return (
    <View
      testID={testID}
      style={[
        { borderRadius: CORNER, overflow: "hidden", backgroundColor: usePalette().card },
        style,
      ]}
      onLayout={({
        nativeEvent: {
          layout: { width, height },
        },
      }) => {
        if (width > 0 && height > 0) setSize({ width, height });
      }}
    >
      {isGoogle ? (
        <GoogleMap {...props} home={home} onFail={() => setGoogle(false)} />
      ) : (
        <StreetMap
          {...props}
          home={home}
          fallback={<PlainPanel {...props} home={home} size={size} />}
        />
      )}
    </View>
  );
}
