import type { Point } from "@svr/domain/geo";
import type { StyleProp, ViewStyle } from "react-native";
import type { Glyph } from "components/Icon";
import type { Tone } from "utils/theme";

export interface MapLine {
  id: string;
  /** Keep the same array between renders: its drawing is then made once. */
  points: readonly Point[];
  tone?: Tone;
  dashed?: boolean;
}

export interface MapMarker {
  id: string;
  point: Point;
  label: string;
  /** Without one it is a dot. */
  glyph?: Glyph;
  tone?: Tone;
  onPress?: () => void;
}

/**
 * Shows all of `fit`, or keeps `follow` in the middle with `spanM` across the shorter side.
 * `headingDeg` turns that direction up, on all but the plain panel.
 */
export type MapCamera =
  { fit: readonly Point[] } | { follow: Point; spanM?: number; headingDeg?: number };

export interface MapProps {
  /** What the map shows, for screen readers. */
  label: string;
  camera: MapCamera;
  /** The vehicle, with its accuracy circle. An old position is grey. */
  pin?: { point: Point; accuracyM: number | null; isOld?: boolean } | null;
  lines?: readonly MapLine[];
  markers?: readonly MapMarker[];
  /** The rider: an arrow, or a dot while the heading is unknown. */
  heading?: { point: Point; degrees: number | null } | null;
  /** Lets the user pan and zoom. The camera then rests until they recentre. */
  interactive?: boolean;
  onLongPress?: (point: Point) => void;
  /** The screen has a MapCredit, so the map need not name its source again. */
  creditedBelow?: boolean;
  style?: StyleProp<ViewStyle>;
  testID?: string;
}
