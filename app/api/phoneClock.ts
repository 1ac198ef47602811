import type { Cancel } from "@svr/domain/time";

/** The phone's clocks, in one place so that a test can move them. */
export const phoneClock = {
  /** Can be set, by the user or the network. */
  wall: (): number => Date.now(),
  /** Stops while the phone sleeps. */
  monotonic: (): number => performance.now(),
  after(ms: number, task: () => unknown): Cancel {
    const timer = setTimeout(task, ms);
    return () => clearTimeout(timer);
  },
};
