// @ts-expect-error The package has no types.
import { OpenLocationCode } from "open-location-code";
import type { Point } from "./geo";

const codes: {
  isFull(code: string): boolean;
  isShort(code: string): boolean;
  decode(code: string): { latitudeCenter: number; longitudeCenter: number };
  recoverNearest(code: string, lat: number, lng: number): string;
} = new OpenLocationCode();

const PLUS_CODE = /(?<![\w+])(?:[2-9CFGHJMPQRVWX]{2}){2,4}\+[2-9CFGHJMPQRVWX]{2,7}(?![\w+])/i;

export function findPlusCode(text: string): { code: string; isShort: boolean } | null {
  const code = PLUS_CODE.exec(text)?.[0] ?? "";
  const isShort = codes.isShort(code);
  return isShort || codes.isFull(code) ? { code, isShort } : null;
}

/** A short code repeats about every 100 km, and means the place nearest to `near`. */
export function pointOfPlusCode(code: string, near?: Point): Point {
  const area = codes.decode(near ? codes.recoverNearest(code, near.lat, near.lng) : code);
  return { lat: area.latitudeCenter, lng: area.longitudeCenter };
}
