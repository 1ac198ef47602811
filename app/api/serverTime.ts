import { SECOND } from "@svr/domain/time";
import { useCallback, useSyncExternalStore } from "react";
import { createStore } from "utils/store";
import { phoneClock } from "./phoneClock";

/** Two polls in a row have brought no answer. */
const SILENT_AFTER_MS = 12 * SECOND;

type Stopwatch = () => { least: number; most: number };

/** Neither of a phone's clocks can be relied on, so the time since a moment is known as a span. */
export function startStopwatch(): Stopwatch {
  const [monotonic, wall] = [phoneClock.monotonic(), phoneClock.wall()];
  return () => {
    const least = phoneClock.monotonic() - monotonic;
    return { least, most: Math.max(least, phoneClock.wall() - wall) };
  };
}

const lastAnswer = createStore<{ time: number; since: Stopwatch } | null>(null);
let hasLastCallFailed = false;

/** Takes the server's clock from the answer to a call that took `tookMs`. */
export function noteServerTime(stamp: number, tookMs: number): void {
  // An answer that was held up carries an old stamp, and must not set a better reading back.
  const known = certainServerNow();
  const isKnownBetter = known !== null && known > stamp && known <= stamp + tookMs;
  hasLastCallFailed = false;
  lastAnswer.set({ time: isKnownBetter ? known : stamp, since: startStopwatch() });
}

export function noteNoAnswer(): void {
  hasLastCallFailed = true;
}

/** Whether the server has answered the latest call, and not long ago. */
export const isServerAnswering = (): boolean =>
  !hasLastCallFailed && (lastAnswer.get()?.since().most ?? Infinity) < SILENT_AFTER_MS;

/** The best guess at the server's clock. Before any answer it is the phone's. */
export function serverNow(): number {
  const answer = lastAnswer.get();
  return answer ? answer.time + answer.since().most : phoneClock.wall();
}

/** The server's clock, never ahead of it. Null when it must be read again, as after sleep. */
export function certainServerNow(): number | null {
  const answer = lastAnswer.get();
  if (!answer) return null;
  const { least, most } = answer.since();
  return most - least < SECOND ? answer.time + least : null;
}

/** A value that follows the server's clock. The component renders again only when it changes. */
export function useOnServerClock<Value extends string | number | boolean | null>(
  valueAt: (now: number) => Value,
  everyMs = SECOND,
): Value {
  const subscribe = useCallback(
    (onChange: () => void) => {
      const timer = setInterval(onChange, everyMs);
      const unsubscribe = lastAnswer.subscribe(onChange);
      return () => {
        clearInterval(timer);
        unsubscribe();
      };
    },
    [everyMs],
  );
  return useSyncExternalStore(subscribe, () => valueAt(serverNow()));
}

/** The server's clock, rounded down to `stepMs`. The component renders again at each step. */
export const useServerNow = (stepMs = SECOND): number =>
  useOnServerClock((now) => Math.floor(now / stepMs) * stepMs, Math.min(stepMs, SECOND));
