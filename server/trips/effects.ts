import type { Frame } from "@svr/domain/guidance/frame";
import { buildFrame, endedFrame, type FrameHeader } from "@svr/domain/guidance/frame-builder";
import { packTrip } from "@svr/domain/guidance/transfer/pack";
import type { RouteRequest } from "@svr/domain/trip/rerouting";
import type { TripEffect, TripEvent } from "@svr/domain/trip/state";
import { progressAt } from "@svr/domain/trip/view";
import { updateOf } from "@svr/domain/trips";
import type { Services } from "../feature";
import { claimDisplay, type ClaimedDisplay } from "./display";
import type { Saveable, Saver } from "./hosting/saver";
import { answerTo } from "./routing";

interface RunningTrip extends Saveable {
  post(event: TripEvent): Promise<unknown>;
  close(): void;
}

/** Does what one trip's state machine asks for. */
export class Effects {
  /** The last that the phones were shown. */
  frame: Frame | null = null;
  #display: ClaimedDisplay | null = null;

  constructor(
    private readonly services: Services,
    private readonly saver: Saver,
    private readonly trip: RunningTrip,
  ) {}

  /** Gives the event that answers the effect at once, if any does. */
  async carryOut(effect: TripEffect): Promise<TripEvent | void> {
    const { services, saver, trip } = this;
    const [tripId, { vehicle }] = [trip.row.id, trip.state];
    switch (effect.type) {
      case "show":
        saver.saveLater(trip);
        return this.#publish(buildFrame(effect.guidance, this.#header(effect.seq)));
      case "save":
        return saver.saveNow(trip);
      case "find_route":
        // Not awaited, so that a slow router holds up no frame.
        return void this.#reroute(effect);
      case "claim_display":
        this.#display = await claimDisplay(
          services,
          { tripId, deviceId: effect.deviceId },
          (ack) => void trip.post({ type: "display_ack", ack }),
        );
        return { type: "display_claimed", seq: this.#display.seq };
      case "send_frame":
        return this.#display?.sendFrame(effect.guidance, {
          ...this.#header(effect.seq),
          ...vehicle?.link,
        });
      case "pack_route":
        return {
          type: "route_packed",
          tripId,
          texts: packTrip(effect.trip, vehicle?.link.display),
        };
      case "send_route":
        return this.#display?.sendRoute(effect.part);
      case "clear_display":
        return this.#display?.clear({ ...this.#header(effect.seq), ...vehicle?.link });
      case "end":
        await saver.finish(trip);
        this.#publish(endedFrame(this.#header(effect.seq)));
        return trip.close();
    }
  }

  leaveDisplay(): void {
    this.#display?.leave();
  }

  #header(seq: number): FrameHeader {
    const { row, state } = this.trip;
    return { tripId: row.id, seq, now: this.services.clock.now(), ...state.settings };
  }

  #publish(frame: Frame): void {
    const { row, state } = this.trip;
    this.frame = frame;
    const data = updateOf(
      progressAt(state, row.id, this.services.clock.now()),
      state.isHidden ? null : frame,
    );
    this.services.bus.publish("user", row.userId, {
      kind: "event",
      event: { name: "frame", data },
    });
  }

  async #reroute(request: RouteRequest): Promise<void> {
    const route = await answerTo(this.services, {
      ...request,
      mode: this.trip.state.journey.guide.mode,
    });
    await this.trip.post({ type: "routed", request, route });
  }
}
