import type { Offset } from "../../geo";
import { SECOND } from "../../time";
import { alignment, type Place } from "./path";

/** A stated accuracy is the radius that holds two fixes in three: 1.5 standard deviations. */
const ACCURACY_IN_SPREADS = 1.5;
/** Taken for a fix that states none, until its errors have been seen. */
const USUAL_ACCURACY_M = 15;
/** No receiver on a moving vehicle is better than this, whatever it states. */
const BEST_ACCURACY_M = 3;
/** Fixes closer together than this share most of their error, so each is only part of a sample. */
const SAMPLE_S = 5;
/** The first guesses count as this many samples. */
const [SIZE_GUESS_WEIGHT, CHANGE_GUESS_WEIGHT] = [8, 3];
/** The first guess at how much of the error is new in each sample. */
const CHANGE_GUESS = 0.7;
/** Skies change, so only about this many samples count. */
const MEMORY = 60;
/** One odd fix counts as no more than three standard deviations. */
const MAX_SQUARE = 9;
/** Errors across the road can be compared while it has turned by less than about 30°. */
const SAME_DIRECTION = 0.87;
/** Even a receiver that has been steady so far may begin to wander. */
const MAX_KEPT = 0.98;
/** Only fixes this close tell scatter from drift. */
const FREQUENT_S = 2.5;
/** Over this many fixes drift adds up, and scatter does not. */
const DRIFT_FIXES = 5;
/** That is a rough measure, so neither is ever ruled out. */
const SCATTER_SHARE = { least: 0.2, most: 0.85 };

class RunningMean {
  constructor(
    readonly value: number,
    private readonly weight: number,
  ) {}

  with(sample: number, share = 1): RunningMean {
    const { value } = this;
    const weight = Math.min(MEMORY, this.weight + share);
    const gap = Math.min(sample, MAX_SQUARE * value) - value;
    return new RunningMean(value + (share * gap) / weight, weight);
  }
}

/**
 * Learns how large a receiver's error is against what it states, and how long an error lasts. It
 * reads both off the distance across the road, where the true position is known.
 */
export class Receiver {
  /** The mean square of the error, in stated standard deviations. */
  private size = new RunningMean(1, SIZE_GUESS_WEIGHT);
  /** Half that of its change: from one fix to the next, and over `DRIFT_FIXES`. */
  private change: RunningMean | undefined;
  private longChange: RunningMean | undefined;
  private interval: RunningMean | undefined;
  private statedSpread = 0;
  private lastAt = -Infinity;
  private sampleShare = 1;
  /** The last fixes in a row that it learnt from, oldest first. */
  private recent: readonly { across: number; place: Place; at: number }[] = [];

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
    const change = this.change?.value ?? CHANGE_GUESS;
    const size = Math.max(this.size.value, change);
    const scatter = this.scatterShare(change) * change;
    const keptUsually = Math.min(MAX_KEPT, 1 - (change - scatter) / (size - scatter));
    const intervals = seconds / (this.interval?.value ?? seconds);
    // An error that the receiver says has shrunk cannot be the old one.
    const shrunk = Math.min(1, spread / this.statedSpread);
    if (this.recent.at(-1)?.at !== this.lastAt) this.recent = [];
    this.lastAt = at;
    this.sampleShare = Math.min(1, seconds / SAMPLE_S);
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
    const { recent, sampleShare: share } = this;
    const [last, earlier] = [recent.at(-1), recent.at(-DRIFT_FIXES)];
    this.size = this.size.with(across ** 2, share);
    this.recent = [...recent.slice(1 - DRIFT_FIXES), { across, place, at: this.lastAt }];
    if (!last || alignment(place, last.place) < SAME_DIRECTION) return;

    const seconds = (this.lastAt - last.at) / SECOND;
    const guess = (value: number): RunningMean =>
      new RunningMean(value, share * CHANGE_GUESS_WEIGHT);
    this.interval = (this.interval ?? new RunningMean(seconds, 0)).with(seconds);
    this.change ??= guess(share * CHANGE_GUESS);
    this.change = this.change.with((across - last.across) ** 2 / 2, share);
    if (!earlier || alignment(place, earlier.place) < SAME_DIRECTION) return;
    this.longChange ??= guess(CHANGE_GUESS);
    this.longChange = this.longChange.with((across - earlier.across) ** 2 / 2, share);
  }

  /** How much of the change from one fix to the next is gone again in the one after. */
  private scatterShare(change: number): number {
    if (!this.longChange || (this.interval?.value ?? Infinity) >= FREQUENT_S) return 0;
    const driftShare = (this.longChange.value / change - 1) / (DRIFT_FIXES - 1);
    return Math.max(SCATTER_SHARE.least, Math.min(SCATTER_SHARE.most, 1 - driftShare));
  }
}
