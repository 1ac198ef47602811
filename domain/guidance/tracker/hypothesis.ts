import type { Offset } from "../../geo";
import type { Gaussian } from "./gaussian";
import type { Path, Place } from "./path";

export type Source = "vehicle" | "phone";

// The slots of a hypothesis. Of a pair, the first is east and the next is north.
/** The pair that holds each receiver's present error. */
export const GPS_ERROR: Record<Source, number> = { vehicle: 0, phone: 2 };
/** On the route: metres from its start, and true speed over reported speed. */
export const [ALONG, SPEED_SCALE] = [4, 5];
/** Off the route: the pairs that hold the position, and the unit vector of the heading. */
export const [POSITION, HEADING] = [4, 6];
export const SLOTS = 8;

/** One account of where the rider is. */
export interface Hypothesis {
  isOnRoute: boolean;
  weight: number;
  state: Gaussian;
  /** Whether it takes the last fix for a wild one. */
  doubtsFix: boolean;
  /** How far that fix lay from it. */
  miss: Offset;
}

/** A fix on the path's plane. */
export interface Sighting extends Offset {
  source: Source;
  /** The variance of the error that the receiver's slots do not hold. */
  noise: number;
  /** How far the rider has gone since, when a newer fix has overtaken this one. */
  behindM: number;
}

export const branch = (parent: Hypothesis, chance: number): Hypothesis => ({
  isOnRoute: parent.isOnRoute,
  weight: parent.weight * chance,
  state: parent.state.copy(),
  doubtsFix: parent.doubtsFix,
  miss: parent.miss,
});

export const placeOf = ({ isOnRoute, state }: Hypothesis, path: Path): Place =>
  isOnRoute
    ? path.placeAt(state.mean(ALONG))
    : {
        east: state.mean(POSITION),
        north: state.mean(POSITION + 1),
        aheadEast: state.mean(HEADING),
        aheadNorth: state.mean(HEADING + 1),
      };

export const gapM = (a: Offset, b: Offset): number =>
  Math.sqrt((a.east - b.east) ** 2 + (a.north - b.north) ** 2);
