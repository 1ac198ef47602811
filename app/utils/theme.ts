import { Appearance, useWindowDimensions, type ViewStyle } from "react-native";
import { createStore, useStore } from "./store";

// Every text colour reaches 4.5:1 on the page, on a card and on its own soft ground.
const light = {
  page: "#FFFFFF",
  card: "#F3F6FA",
  line: "#DCE2ED",
  outline: "#7C879F",
  ink: "#222B45",
  muted: "#59637E",
  accent: "#087A25",
  accentSoft: "#DDF7E3",
  warning: "#8A5200",
  warningSoft: "#FFF1D6",
  danger: "#BE250A",
  dangerSoft: "#FDE9E4",
  info: "#1A56C4",
  infoSoft: "#E3ECFC",
  /** Labels on a ground of accent, warning, danger or info. */
  onFill: "#FFFFFF",
  /** For drawings only, where 3:1 is enough. */
  vivid: "#0BA631",
};

export type Palette = typeof light;

const dark: Palette = {
  page: "#28293E",
  card: "#33344E",
  line: "#464868",
  outline: "#8F9BB3",
  ink: "#FFFFFF",
  muted: "#B6BDD2",
  accent: "#0FDE41",
  accentSoft: "#23443E",
  warning: "#FFC95C",
  warningSoft: "#494139",
  danger: "#FF9F88",
  dangerSoft: "#4D3142",
  info: "#8FBBFF",
  infoSoft: "#2F3D63",
  onFill: "#010322",
  vivid: "#0FDE41",
};

export const PALETTES = { light, dark };

/** What a colour says: fine, take care, wrong, for your information, or nothing. */
export type Tone = "accent" | "warning" | "danger" | "info" | "muted";

export const softOf = (palette: Palette, tone: Tone): string =>
  tone === "muted" ? palette.card : palette[`${tone}Soft`];

// A cut is picked by family. With a weight on top, Android would thicken it a second time.
export const FONTS = { medium: "Montserrat_500Medium", bold: "Montserrat_700Bold" };

export const CORNER = 16;
export const GAP = 12;
export const GUTTER = 16;
/** The smallest thing that a thumb hits. */
export const TOUCH = 44;
export const PRESSED_OPACITY = 0.65;
export const DISABLED_OPACITY = 0.4;
/** On a tablet or a desktop, content stays one column. */
export const COLUMN = { width: "100%", maxWidth: 560, alignSelf: "center" } as const;

/** A round ground with its content in the middle. */
export const disc = (size: number): ViewStyle => ({
  width: size,
  height: size,
  borderRadius: size / 2,
  alignItems: "center",
  justifyContent: "center",
});

/** In points at the usual text size: what three figures in a row need, or a long word in a Row. */
const ROOMY_WIDTH = 285;

/** Text is so large for this phone that pictures make way for it, and columns stack. */
export function useIsCramped(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < ROOMY_WIDTH;
}

// `useColorScheme` asks the browser at each render, and Chromium then drops the event of a change.
const schemeStore = createStore(Appearance.getColorScheme());
Appearance.addChangeListener(({ colorScheme }) => schemeStore.set(colorScheme));

export const useIsDark = (): boolean => useStore(schemeStore) === "dark";
export const usePalette = (): Palette => PALETTES[useIsDark() ? "dark" : "light"];
