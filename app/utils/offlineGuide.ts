import type { Guidance } from "@svr/domain/guidance/frame";
import { positionOf } from "@svr/domain/guidance/guide";
import { advance, guidanceAt, startTrip } from "@svr/domain/trip/machine";
import type { TripPlan } from "@svr/domain/trip/plan";
import type { TripEvent, TripState } from "@svr/domain/trip/state";
import type { PhoneReport, Trip } from "@svr/domain/trips";
import type { PhoneFix } from "./phoneFix";

export interface OfflineProgress extends Pick<Trip, "position" | "stops"> {
  guidance: Guidance;
  hasArrived: boolean;
}

/** Runs the trip's machine on the phone's fixes all the time, so that it is ready for a dead zone. */
export class OfflineGuide {
  /** The stops that were passed without the server, for it to catch up on. */
  reached: PhoneReport["reached"];
  private state: TripState | undefined;
  private planRevision = 0;
  private hasFixes = false;

  takePlan(plan: TripPlan, now: number): void {
    const { routeRevision, alongM } = plan.progress;
    if (this.state) this.take({ type: "plan", legs: plan.legs, routeRevision, alongM }, now);
    this.state ??= startTrip(plan);
    this.planRevision = routeRevision;
    this.reached = undefined;
  }

  takeFix({ lat, lng, accuracyM, speedKmh }: PhoneFix, at: number): void {
    this.hasFixes = true;
    this.take(
      { type: "fixes", fixes: [{ source: "phone", at, point: { lat, lng }, accuracyM, speedKmh }] },
      at,
    );
  }

  /** Takes the server's place. Null without a plan or a position. */
  guideAt(now: number): OfflineProgress | null {
    this.take({ type: "tick" }, now);
    const { state } = this;
    if (!state || !this.hasFixes) return null;
    const { legs, guide } = state.journey;
    this.reached = { routeRevision: this.planRevision, legsLeft: legs.length };
    return {
      guidance: guidanceAt(state, now, { isLinked: false }),
      position: positionOf(guide),
      stops: legs.slice(0, -1).map(({ to }) => to),
      hasArrived: state.status === "arrived",
    };
  }

  private take(event: TripEvent, now: number): void {
    if (!this.state) return;
    const { state, effects } = advance(this.state, event, now);
    this.state = effects.some(({ type }) => type === "end") ? undefined : state;
  }
}
