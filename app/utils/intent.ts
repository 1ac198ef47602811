import { isAchieved, OPPOSITE_OF, type CommandType } from "@svr/domain/commands";
import { SECOND, type Cancel } from "@svr/domain/time";
import type { VehicleState } from "@svr/domain/vehicles";
import { phoneClock } from "api/phoneClock";
import { createStore, type Store } from "./store";

/** Longer than a double tap, and than it takes to notice a change and hold a finger back. */
const AFTER_CHANGE_MS = 800;
const DOUBLE_TAP_MS = 500;
/** The end of a touch can go missing, and must not disable a control for good. */
const LONGEST_TOUCH_MS = 30 * SECOND;

interface Pause {
  isPaused: Store<boolean>;
  pauseFor(ms: number): void;
}

function createPause(): Pause {
  const isPaused = createStore(false);
  let cancel: Cancel | undefined;
  return {
    isPaused,
    pauseFor(ms) {
      cancel?.();
      cancel = phoneClock.after(ms, () => isPaused.set(false));
      isPaused.set(true);
    },
  };
}

const allControls = createPause();
export const isSecondTap = allControls.isPaused;

/** Call it on a tap whose double could land on a control of the vehicle, as when a sheet closes. */
export const ignoreSecondTap = (): void => allControls.pauseFor(DOUBLE_TAP_MS);

/** Which of a command and its opposite a control offers. It stays while either is underway. */
export function offeredOf(
  type: CommandType,
  state: VehicleState,
  underway: CommandType | null,
): CommandType {
  if (underway === type || underway === OPPOSITE_OF[type]) return underway;
  return isAchieved(type, state) ? OPPOSITE_OF[type] : type;
}

export interface ChangeGuard {
  hasJustChanged: Store<boolean>;
  offer(type: CommandType): void;
  touch(): void;
  lift(): void;
}

/** A control that has turned into its opposite takes no tap until it has been left alone a moment. */
export function createChangeGuard(offered: CommandType): ChangeGuard {
  const { isPaused, pauseFor } = createPause();
  let isTouched = false;
  const pause = (): void => pauseFor(isTouched ? LONGEST_TOUCH_MS : AFTER_CHANGE_MS);
  const setTouched = (value: boolean) => (): void => {
    if (isTouched === value) return;
    isTouched = value;
    if (isPaused.get()) pause();
  };
  return {
    hasJustChanged: isPaused,
    offer(type) {
      if (type !== offered) pause();
      offered = type;
    },
    touch: setTouched(true),
    lift: setTouched(false),
  };
}
