import { Gaussian } from "./gaussian";
import {
  ALONG,
  GPS_ERROR,
  HEADING,
  SLOTS,
  SPEED_SCALE,
  type Hypothesis,
  type Sighting,
} from "./hypothesis";
import type { Move } from "./motion";
import type { Path } from "./path";

/** Tyre wear and pressure put a wheel's speed out by a few percent. */
const SPEED_SCALE_SPREAD = 0.025;
/** That error changes over kilometres. */
const SPEED_SCALE_VARIANCE_PER_M = 5e-8;
/** Places are tried this many standard deviations either side of the expected one. */
const SEARCH_SPREADS = 4.5;
/** Bounds the work after a long silence; the places tried are then further apart. */
const MAX_PLACES = 2000;

/** Puts a hypothesis on the route, keeping only what it knows of the receivers. */
export function putOnRoute(hypothesis: Hypothesis, alongM: number, variance: number): Hypothesis {
  hypothesis.isOnRoute = true;
  hypothesis.state.reset(ALONG, alongM, variance);
  hypothesis.state.reset(SPEED_SCALE, 1, SPEED_SCALE_SPREAD ** 2);
  hypothesis.state.reset(HEADING, 0, 0);
  hypothesis.state.reset(HEADING + 1, 0, 0);
  return hypothesis;
}

export const blankHypothesis = (weight: number): Hypothesis => ({
  isOnRoute: false,
  weight,
  state: Gaussian.ofSize(SLOTS),
  doubtsFix: false,
  miss: { east: 0, north: 0 },
});

export function moveOnRoute({ state }: Hypothesis, { metres, variance }: Move): void {
  state.mix(ALONG, 1, SPEED_SCALE, metres);
  state.add(ALONG, 0, variance);
  state.add(SPEED_SCALE, 0, SPEED_SCALE_VARIANCE_PER_M * metres);
}

/**
 * Takes in a fix and gives its probability density. Roads bend, so one Kalman update will not do.
 * But at any one place along the road the rest is linear: so it tries a row of places, weighs each
 * by how well it explains the fix, and keeps the mean and the spread of them all.
 */
export function seeOnRoute({ state }: Hypothesis, sighting: Sighting, path: Path): number {
  const error = GPS_ERROR[sighting.source];
  const expectedM = state.mean(ALONG) - sighting.behindM;
  const east = sighting.east - state.mean(error);
  const north = sighting.north - state.mean(error + 1);
  const readings = [
    state.narrow([ALONG], 0),
    state.narrow([error], sighting.noise),
    state.narrow([error + 1], sighting.noise),
  ] as const;
  const [byAlong, byEast, byNorth] = readings;

  const reachM = SEARCH_SPREADS * Math.sqrt(byAlong.variance);
  const finestM = Math.sqrt(Math.min(byAlong.variance, byEast.variance, byNorth.variance));
  const spacingM = Math.max(finestM / 1.5, (2 * reachM) / MAX_PLACES);
  const misses = [0, 0, 0];
  const sums = [0, 0, 0];
  const products = [0, 0, 0, 0, 0, 0, 0, 0, 0];
  let total = 0;
  for (let aheadM = -reachM; aheadM <= reachM; aheadM += spacingM) {
    const place = path.placeAt(expectedM + aheadM);
    misses[0] = aheadM;
    misses[1] = east - place.east - byAlong.gain[error]! * aheadM;
    misses[2] =
      north - place.north - byAlong.gain[error + 1]! * aheadM - byEast.gain[error + 1]! * misses[1];
    let surprise = 0;
    for (let i = 0; i < 3; i++) surprise += misses[i]! ** 2 / readings[i]!.variance;
    const weight = Math.exp(-surprise / 2);
    total += weight;
    for (let i = 0; i < 3; i++) {
      sums[i]! += weight * misses[i]!;
      for (let j = 0; j < 3; j++) products[3 * i + j]! += weight * misses[i]! * misses[j]!;
    }
  }
  if (total < 1e-100) return 0;

  for (let i = 0; i < 3; i++) {
    state.shift(readings[i]!.gain, sums[i]! / total);
    for (let j = 0; j < 3; j++) {
      const covariance = products[3 * i + j]! / total - (sums[i]! / total) * (sums[j]! / total);
      state.widen(readings[i]!.gain, readings[j]!.gain, covariance);
    }
  }
  // A row of places cannot tell where between two of them the rider is.
  state.widen(byAlong.gain, byAlong.gain, spacingM ** 2 / 100);
  const volume = (2 * Math.PI) ** 3 * byAlong.variance * byEast.variance * byNorth.variance;
  return (total * spacingM) / Math.sqrt(volume);
}
