import type { View } from "@svr/domain/guidance/countdown";
import { vehicleEventSchema } from "@svr/domain/telemetry/report";
import { z } from "zod";
import { PHONE_FAULTS, type PhoneFault } from "./phone-faults";
import type { AnswerMode } from "./responder";
import type { UnitState } from "./state";

const toggle = <Name extends string>(control: Name) =>
  z.object({ control: z.literal(control), on: z.boolean() });

/** The body of `POST /api/vehicles/:deviceId`. */
export const controlSchema = z.discriminatedUnion("control", [
  z.object({
    control: z.literal("answer"),
    mode: z.enum(["acknowledge", "refuse", "delay", "ignore", "lose_ack"]),
  }),
  z.object({ control: z.literal("event"), event: vehicleEventSchema }),
  z.object({ control: z.literal("battery"), pct: z.number().min(0).max(100) }),
  z.object({
    control: z.literal("phone"),
    fault: z.enum(Object.keys(PHONE_FAULTS) as PhoneFault[]),
  }),
  z.object({ control: z.literal("wrong_turn") }),
  z.object({ control: z.literal("power_off") }),
  z.object({ control: z.literal("hot_wire") }),
  z.object({ control: z.literal("late_hello") }),
  z.object({ control: z.literal("report") }),
  z.object({ control: z.literal("step_clock"), hours: z.number().min(-24).max(24) }),
  toggle("drift"),
  toggle("half_fix"),
  toggle("carry_off"),
  toggle("ride"),
  toggle("tunnel"),
  toggle("simple_display"),
  toggle("cut_link"),
  toggle("stall_link"),
  toggle("charge"),
]);
export type Control = z.infer<typeof controlSchema>;

/** `GET /api/dashboards` streams a list of these. */
export interface Dashboard {
  deviceId: string;
  name?: string;
  /** Only in the demo. Null while the unit is paired. */
  pairingCode?: string | null;
  state: UnitState;
  answerMode: AnswerMode;
  link: "up" | "connecting" | "cut";
  rider: { isRiding: boolean; isInTunnel: boolean; canRide: boolean; canTurnOff: boolean };
  faults: {
    isStalled: boolean;
    isCarried: boolean;
    hasHalfFix: boolean;
    isDrifting: boolean;
    clockAheadS: number;
  };
  /** Only in the demo, which also runs the server. */
  phoneFault?: PhoneFault;
  hasSimpleDisplay: boolean;
  guidance: View;
}
