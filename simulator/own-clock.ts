import type { Clock } from "@svr/domain/time";

/** A unit's clock, which can be wrong. Its timers, like a real unit's, do not notice. */
export class OwnClock implements Clock {
  readonly after: Clock["after"];
  readonly every: Clock["every"];
  readonly #trueClock: Clock;
  #error: { offsetMs: number; at: number; drift: number };

  constructor(trueClock: Clock, offsetMs: number) {
    this.after = trueClock.after;
    this.every = trueClock.every;
    this.#trueClock = trueClock;
    this.#error = { offsetMs, at: trueClock.now(), drift: 0 };
  }

  /** How far it is ahead of the true time. */
  get offsetMs(): number {
    const { offsetMs, at, drift } = this.#error;
    return Math.round(offsetMs + drift * (this.#trueClock.now() - at));
  }

  get isDrifting(): boolean {
    return this.#error.drift !== 0;
  }

  now(): number {
    return this.#trueClock.now() + this.offsetMs;
  }

  /** Sets it forward or back, and tells nobody. */
  step(ms: number): void {
    this.#error.offsetMs += ms;
  }

  /** From now on it gains this many seconds a second. */
  drift(drift: number): void {
    this.#error = { offsetMs: this.offsetMs, at: this.#trueClock.now(), drift };
  }
}
