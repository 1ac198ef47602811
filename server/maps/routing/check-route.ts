import { bearingDeg, distanceM, movedBy, offsetFrom, wrapDegrees } from "@svr/domain/geo";
import type { Point } from "@svr/domain/geo";
import { readRoute, secondsLeft, type OsrmReply } from "@svr/domain/guidance/route";
import { SECOND } from "@svr/domain/time";
import { z } from "zod";
import { distanceToSegmentM, type Segment } from "../places/lines";
import { localTimeAt } from "./local-time";
import { isClosed, speedLimitKmh, type Direction } from "./scooter-rules";

/** Valhalla rounds positions to about 10 cm. */
const SAME_SPOT_M = 0.3;
const PARALLEL_DEG = 20;
const SEGMENTS_PER_LOOK_UP = 32;

const tagsSchema = z.record(z.string(), z.string());

type Leg = OsrmReply["routes"][number]["legs"][number];

/** The roads and gates with varying rules around some points. Each one's text is its tags. */
export type RoadRules = (around: Point[]) => Segment[];

/** An unbroken stretch of a leg that is closed when the rider would get there. */
export interface Closure {
  entrance: Point;
  /** The middle of each of its segments. */
  points: Point[];
  metres: number;
  isAtStart: boolean;
  isAtEnd: boolean;
}

const isGate = ({ from, to }: Segment): boolean => from.lat === to.lat && from.lng === to.lng;

/** Which way a segment of the route runs on a road, or null if it only crosses or passes it. */
function directionOn(road: Segment, from: Point, middle: Point): Direction | null {
  if (isGate(road)) return distanceM(from, road.from) < SAME_SPOT_M ? "forward" : null;
  if (distanceToSegmentM(middle, road) > SAME_SPOT_M) return null;
  const turn = Math.abs(wrapDegrees(bearingDeg(from, middle) - bearingDeg(road.from, road.to)));
  if (turn < PARALLEL_DEG) return "forward";
  return turn > 180 - PARALLEL_DEG ? "backward" : null;
}

/** Corrects the leg's speed limits in place, and gives its closed stretches. */
export function checkLeg(leg: Leg, startsAt: number, rulesAround: RoadRules): Closure[] {
  const route = readRoute({ routes: [{ legs: [leg] }] });
  const { line } = route;
  const closures: Closure[] = [];
  let [roads, lastClosed] = [[] as Segment[], -Infinity];

  for (let index = 0; index < line.length - 1; index++) {
    if (index % SEGMENTS_PER_LOOK_UP === 0) {
      roads = rulesAround(line.slice(index, index + SEGMENTS_PER_LOOK_UP + 1));
    }
    const [from, to] = [line[index]!, line[index + 1]!];
    const { east, north } = offsetFrom(from, to);
    const middle = movedBy(from, { east: east / 2, north: north / 2 });
    for (const road of roads) {
      const direction = directionOn(road, from, middle);
      if (!direction) continue;
      const seconds = route.durationS - secondsLeft(route, route.lineM[index]!);
      const time = localTimeAt(from, startsAt + seconds * SECOND);
      const tags = tagsSchema.parse(JSON.parse(road.text));
      if (!isGate(road) && leg.annotation?.maxspeed) {
        const speed = speedLimitKmh(tags, direction, time);
        leg.annotation.maxspeed[index] = speed ? { speed, unit: "km/h" } : {};
      }
      if (lastClosed === index || !isClosed(tags, direction, time)) continue;
      if (lastClosed < index - 1) {
        closures.push({ entrance: from, points: [], metres: 0, isAtStart: !index, isAtEnd: false });
      }
      const closure = closures.at(-1)!;
      closure.points.push(middle);
      closure.metres += distanceM(from, to);
      closure.isAtEnd = index === line.length - 2;
      lastClosed = index;
    }
  }
  return closures;
}
