import StreetCanvas from "./StreetCanvas";

const CANVAS = { StreetCanvas };

/** A phone finds out inside its web view, which then never reports a drawing. */
export const canDrawStreets = (): boolean => true;

/** On a phone the canvas is a web view, which loads MapLibre when it mounts. */
export const useCanvas = (isWanted: boolean): typeof CANVAS | undefined =>
  isWanted ? CANVAS : undefined;
