"use dom";

// An Expo DOM component: part of the page in a browser, and the whole of a web view on a phone.
import { Montserrat_500Medium } from "@expo-google-fonts/montserrat/500Medium";
import { Montserrat_700Bold } from "@expo-google-fonts/montserrat/700Bold";
import { loadAsync } from "expo-font";
import { IS_DOM, type DOMProps } from "expo/dom";
import { useEffect, useEffectEvent, useRef, type CSSProperties, type ReactNode } from "react";
import { FONTS } from "utils/theme";
import { CanvasMarker } from "./CanvasMarker";
import { startRenderer, type Renderer, type RendererProps } from "./renderer";

// A web view has none of the app's fonts. Without them, names are in the system's.
if (IS_DOM) {
  loadAsync({ [FONTS.medium]: Montserrat_500Medium, [FONTS.bold]: Montserrat_700Bold }).catch(
    () => {},
  );
}

const FILL: CSSProperties = { position: "absolute", inset: 0, overflow: "hidden" };

export default function StreetCanvas(props: RendererProps & { dom?: DOMProps }): ReactNode {
  const { scene, onPress } = props;
  const ground = useRef<HTMLDivElement>(null);
  const overlay = useRef<HTMLDivElement>(null);
  const renderer = useRef<Renderer>(null);
  const latest = useEffectEvent(() => props);

  useEffect(() => {
    try {
      renderer.current = startRenderer(ground.current!, overlay.current!, () => latest());
    } catch {
      // There is no WebGL, so the plain panel stays.
    }
    return () => renderer.current?.stop();
  }, []);
  useEffect(() => renderer.current?.update(), [scene]);

  return (
    <div style={{ ...FILL, userSelect: "none", WebkitUserSelect: "none" }}>
      <div ref={ground} style={{ ...FILL, touchAction: "none", cursor: "grab" }} />
      <div ref={overlay} style={{ ...FILL, overflow: "clip", pointerEvents: "none" }}>
        {scene.markers.map((marker) => (
          <CanvasMarker key={marker.id} {...marker} scheme={scene.scheme} onPress={onPress} />
        ))}
      </div>
    </div>
  );
}
