import type { FrameState } from "../guidance/frame";
import type { ManoeuvreKind } from "../guidance/manoeuvres";
import type { RoundedDistance } from "../guidance/rounding";

/** What a display can be in: a frame's state, or `signal_lost` once the frame has run out. */
export type ShownState = FrameState | "signal_lost";

export type LengthUnit = RoundedDistance["unit"];

/** One language's words for guidance. Clauses start in lower case, to fit inside a sentence. */
export interface Wording {
  /** `short` is for the display. `onto` adds the street to the spoken `clause`. */
  kinds: Record<ManoeuvreKind, { short: string; clause: string; onto?: string }>;
  states: Record<ShownState, { short: string; spoken: string }>;
  /** In place of an arrival's words where the trip goes on afterwards. */
  stop: { short: string; clause: string; reached: { short: string; spoken: string } };
  rangeShort: { short: string; spoken: string };
  /** Marks a distance that comes from the wheel alone. */
  estimate: string;
  onFoot(way: string): string;
  /** Follows the arrival. `distance` is from `spokenLength`. */
  spokenWalk(distance: string, direction: string): string;
  spokenWayBack(distance: string, direction: string): string;
  /** First to tenth; later exits are given by number. */
  ordinals: string[];
  roundaboutExit(exit: number, ordinal?: string): { short: string; clause: string };
  /** Clockwise from north, in eight steps. */
  compass: string[];
  then: string;
  decimalMark: string;
  ahead(distance: string, clause: string): string;
  now(clause: string): string;
  spokenLength(amount: string, unit: LengthUnit): string;
}
