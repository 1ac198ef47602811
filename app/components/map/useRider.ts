import { bearingDeg, distanceM, type Point } from "@svr/domain/geo";
import { metresAlong } from "@svr/domain/guidance/line";
import { riddenWithoutWheel } from "@svr/domain/guidance/odometer";
import { Path } from "@svr/domain/guidance/tracker/path";
import type { Trip } from "@svr/domain/trips";
import { useMemo } from "react";
import { serverNow } from "api/serverTime";
import { useGuidanceView } from "utils/guidance";

const ON_LINE_M = 10;
/** The heading is taken over this much road on either side, so that it turns evenly in a bend. */
const BEND_M = 12;

function measure(line: Point[]) {
  const lineM = metresAlong(line);
  const [path, lengthM] = [new Path({ line, lineM }, line[0]!), lineM.at(-1)!];
  const pointAt = (alongM: number): Point => path.unflatten(path.placeAt(alongM));
  /** A route may pass a point twice, so what is left of it decides. */
  function find(point: Point, remainingM: number): number | undefined {
    const error = (alongM: number): number => Math.abs(lengthM - alongM - remainingM);
    return path
      .passesNear(path.flatten(point))
      .filter((alongM) => distanceM(pointAt(alongM), point) < ON_LINE_M)
      .sort((a, b) => error(a) - error(b))[0];
  }
  return { lengthM, pointAt, find };
}

/** Where to draw the rider. Between fixes it goes on along the route, as the countdown does. */
export function useRider({
  route,
  position,
  frame,
}: Trip): { point: Point; degrees: number | null } | null {
  const line = route?.line;
  const road = useMemo(() => (line?.length ? measure(line) : null), [line]);
  const isGuiding = useGuidanceView().state === "guiding";
  if (!position) return null;

  const fixM = isGuiding ? road?.find(position, frame?.remainingM ?? 0) : undefined;
  if (!road || !frame || fixM === undefined)
    return { point: position, degrees: position.headingDeg };
  const sinceM = riddenWithoutWheel(frame, serverNow() - Date.parse(frame.fixAt));
  const alongM = Math.min(fixM + sinceM, road.lengthM);
  return {
    point: road.pointAt(alongM),
    degrees: bearingDeg(road.pointAt(alongM - BEND_M), road.pointAt(alongM + BEND_M)),
  };
}
