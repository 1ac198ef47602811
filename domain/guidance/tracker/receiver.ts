import type { Offset } from "../../geo";
import { SECOND } from "../../time";
import { alignment, type Place } from "./path";

/** A stated accuracy is the radius that holds two fixes in three: 1.5 standard deviations. */
const ACCURACY_IN_SPREADS = 1.5;
/** Taken for a fix that states none, until its errors have been seen. */
const USUAL_ACCURACY_M = 15;
/** No receiver on a moving vehicle is better than this, whatever it states. */
const BEST_ACCURACY_M = 3;
/** The first guesses count as this many fixes. */
const [SIZE_GUESS_WEIGHT, CHANGE_GUESS_WEIGHT] = [8, 3];
/** The first guess at how much of the error is new in each fix. Too high is the safe side. */
const CHANGE_GUESS = 0.7;
/** Skies change, so only about this many fixes count. */
const MEMORY = 60;
/** One odd fix counts as no more than three standard deviations. */
const MAX_SQUARE = 9;
/** Errors across the road can be compared while it has turned by less than about 30°. */
const SAME_DIRECTION = 0.87;
/** Even a receiver that has been steady so far may begin to wander. */
const MAX_KEPT = 0.98;
/** Between fixes this close, about this share of an error's change is scatter and not drift. */
const FREQUENT_S = 2.5;
const SCATTER_SHARE = 0.5;

class RunningMean {
  constructor(
    readonly value: number,
    private readonly weight: number,
  ) {}

  with(sample: number): RunningMean {
    const { value } = this;
    const weight = Math.min(MEMORY, this.weight + 1);
    return new RunningMean(value + (Math.min(sample, MAX_SQUARE * value) - value) / weight, weight);
  }
}

/**
 * Learns how large a receiver's error is against what it states, and how long an error lasts. It
 * reads both off the distance across the road, where the true position is known.
 */
export class Receiver {
  /** The mean square of the error, and half that of its change, in stated standard deviations. */
  private size = new RunningMean(1, SIZE_GUESS_WEIGHT);
  private change = new RunningMean(CHANGE_GUESS, CHANGE_GUESS_WEIGHT);
  private interval: RunningMean | undefined;
  private statedSpread = 0;
  private lastAt = -Infinity;
  private last: { across: number; place: Place; at: number } | undefined;

  copy(): Receiver {
    return Object.assign(new Receiver(), this);
  }

  /** For a new fix: the variances of drift and scatter, and the share of the last drift that is left. */
  expect(
    at: number,
    accuracyM: number | null,
  ): { variance: number; kept: number; seconds: number; scatter: number } {
    const seconds = (at - this.lastAt) / SECOND;
    const spread = Math.max(BEST_ACCURACY_M, accuracyM ?? USUAL_ACCURACY_M) / ACCURACY_IN_SPREADS;
    const size = Math.max(this.size.value, this.change.value);
    const isFrequent = (this.interval?.value ?? Infinity) < FREQUENT_S;
    const scatter = isFrequent ? SCATTER_SHARE * this.change.value : 0;
    const keptUsually = Math.min(MAX_KEPT, 1 - (this.change.value - scatter) / (size - scatter));
    const intervals = seconds / (this.interval?.value ?? seconds);
    // An error that the receiver says has shrunk cannot be the old one.
    const shrunk = Math.min(1, spread / this.statedSpread);
    if (this.last?.at !== this.lastAt) this.last = undefined;
    this.lastAt = at;
    this.statedSpread = spread;
    const kept = seconds === Infinity ? 0 : keptUsually ** intervals * shrunk;
    return {
      variance: (size - scatter) * spread ** 2,
      scatter: scatter * spread ** 2,
      kept,
      seconds,
    };
  }

  /** Learns from the fix last expected, which was made at `place` on the route. */
  learn(fix: Offset, place: Place): void {
    const acrossM =
      (fix.east - place.east) * place.aheadNorth - (fix.north - place.north) * place.aheadEast;
    const across = acrossM / this.statedSpread;
    const { last } = this;
    this.size = this.size.with(across ** 2);
    this.last = { across, place, at: this.lastAt };
    if (!last || alignment(place, last.place) < SAME_DIRECTION) return;
    const seconds = (this.lastAt - last.at) / SECOND;
    this.interval = (this.interval ?? new RunningMean(seconds, 0)).with(seconds);
    this.change = this.change.with((across - last.across) ** 2 / 2);
  }
}
