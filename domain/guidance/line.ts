import * as codec from "@googlemaps/polyline-codec";
import { distanceM, type Point } from "../geo";

// Node loads the UMD build, whose exports arrive under `default`; bundlers load the ES one.
const { decode, encode } = (codec as { default?: typeof codec }).default ?? codec;
const POLYLINE_DIGITS = 6;

export const encodeLine = (line: Point[]): string => encode(line, POLYLINE_DIGITS);

export const decodeLine = (polyline: string): Point[] =>
  decode(polyline, POLYLINE_DIGITS).map(([lat, lng]) => ({ lat, lng }));

/** For each point, its distance from the start, to the centimetre. */
export function metresAlong(line: Point[]): number[] {
  let metres = 0;
  return line.map((point, index) => {
    metres += distanceM(line[index - 1] ?? point, point);
    return Math.round(metres * 100) / 100;
  });
}
