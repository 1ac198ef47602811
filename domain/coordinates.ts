import { pointSchema, type Point } from "./geo";
import { MAX_QUERY_LENGTH } from "./places";

const NUMBER = String.raw`\d+(?:[.,]\d+)?`;
const ANGLE = String.raw`([+-]?${NUMBER})(?: ?°)?(?: ?(?<=[° ])(${NUMBER})(?: ?'|(?<=° ?[\d.,]+)(?= ?[NSEWO]|$))(?: ?(${NUMBER}) ?")?)?`;
const pairOf = (half: string): RegExp => new RegExp(`^${half}( ?[,;/] ?| ?)${half}$`, "i");
// O is east in German.
const PAIRS = [pairOf(`()${ANGLE}(?: ?([NSEWO]))?`), pairOf(`([NSEWO]) ?${ANGLE}()`)];

const toNumber = (text = "0"): number => Number(text.replace(",", "."));

function readAngle([before, degrees = "", minutes, seconds, after]: (string | undefined)[]) {
  const side = (before || after || "").toUpperCase();
  const sign = /[SW]/.test(side) || degrees.startsWith("-") ? -1 : 1;
  const [arcMinutes, arcSeconds] = [toNumber(minutes), toNumber(seconds)];
  const size = Math.abs(toNumber(degrees)) + arcMinutes / 60 + arcSeconds / 3600;
  return {
    value: arcMinutes < 60 && arcSeconds < 60 ? sign * size : NaN,
    axis: side && (/[NS]/.test(side) ? "lat" : "lng"),
    isPrecise: /[.,]/.test(degrees) || minutes !== undefined,
  };
}

function pointInPair(text: string): Point | null {
  const parts = PAIRS.map((pattern) => pattern.exec(text)).find(Boolean);
  if (!parts) return null;
  const [first, second] = [readAngle(parts.slice(1, 6)), readAngle(parts.slice(7))];
  const hasSides = first.axis !== "" && second.axis !== "";
  // Two bare whole numbers are more likely the start of an address.
  const isPair = hasSides ? first.axis !== second.axis : parts[6] && first.isPrecise;
  if (!isPair) return null;
  const [lat, lng] =
    first.axis === "lng" || second.axis === "lat" ? [second, first] : [first, second];
  return { lat: lat.value, lng: lng.value };
}

const withoutLabels = (text: string): string =>
  text
    .replace(/[()[\]]/g, "")
    .replace(/^((?:lng|lon).*?)[,; ]+(lat.*)$/i, "$2, $1")
    .replace(/\b(?:lat|lng|lon)[a-z]* ?[:=]? ?/gi, "")
    .trim();

/** Reads decimal degrees with a point or a comma, or degrees with minutes and seconds. */
export function parseCoordinates(pasted: string): Point | null {
  const text = pasted
    .replace(/[º˚]/g, "°")
    .replace(/[″”“]|['′’]{2}/g, '"')
    .replace(/[′’‘´]/g, "'")
    .normalize("NFKC")
    .replace(/[−–]/g, "-")
    .replace(/\p{Cf}/gu, "")
    .replace(/\s+/g, " ")
    .trim();
  if (text.length > MAX_QUERY_LENGTH) return null;
  return pointSchema.safeParse(pointInPair(withoutLabels(text))).data ?? null;
}
