import type { Guidance } from "@svr/domain/guidance/frame";
import { positionOf } from "@svr/domain/guidance/guide";
import { advance, guidanceAt, planOf, startTrip } from "@svr/domain/trip/machine";
import type { Leg, TripPlan } from "@svr/domain/trip/plan";
import type { TripEvent, TripState } from "@svr/domain/trip/state";
import type { PhoneReport, TripPosition } from "@svr/domain/trips";
import type { PhoneFix } from "./phoneFix";

export interface OfflineProgress {
  guidance: Guidance;
  position: TripPosition;
  /** Those still to go. */
  legs: Leg[];
  hasArrived: boolean;
}

const startAt = (plan: TripPlan, at: number): TripState =>
  startTrip({ ...plan, progress: { ...plan.progress, at } });

/** Runs the trip's machine on the phone's fixes all the time, so that it is ready for a dead zone. */
export class OfflineGuide {
  /** The stops that were passed without the server, for it to catch up on. */
  reached: PhoneReport["reached"];
  private state: TripState | undefined;
  private planRevision: number | undefined;
  private hasFixes = false;

  /** Without a plan it forgets the trip, since the last one may lead to the wrong place. */
  takePlan(plan: TripPlan | undefined, now: number): void {
    if (plan?.progress.routeRevision === this.planRevision) return;
    this.planRevision = plan?.progress.routeRevision;
    if (plan && this.state) {
      const { routeRevision, alongM } = plan.progress;
      this.take({ type: "plan", legs: plan.legs, routeRevision, alongM }, now);
    } else {
      // An app that starts without the server has only the phone's clock, which may be slow.
      this.state = plan && startAt(plan, Math.min(plan.progress.at, now));
    }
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
    const { state, planRevision } = this;
    if (!state || planRevision === undefined || !this.hasFixes) return null;
    const { legs, guide } = state.journey;
    this.reached = { routeRevision: planRevision, legsLeft: legs.length };
    return {
      guidance: guidanceAt(state, now, { isLinked: false }),
      position: positionOf(guide),
      legs,
      hasArrived: state.status === "arrived",
    };
  }

  private take(event: TripEvent, now: number): void {
    if (!this.state) return;
    const { state, effects } = advance(this.state, event, now);
    // Only the server gives a trip up, as it knows whether a long rest was spent charging.
    if (state.status === "ended") this.state = startAt(planOf(state), now);
    else this.state = effects.some(({ type }) => type === "end") ? undefined : state;
  }
}
