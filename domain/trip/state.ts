import type { Point } from "../geo";
import type { Frame, Guidance } from "../guidance/frame";
import type { GuideFix } from "../guidance/tracker/tracker";
import type { Delivery } from "../guidance/transfer/delivery";
import type { HeldTrip } from "../guidance/transfer/held-trip";
import type { RoutePart } from "../guidance/transfer/parts";
import type { DisplayAck } from "../protocol";
import type { PhoneReport, Trip } from "../trips";
import type { Handover, Journey } from "./journey";
import type { Phones } from "./phones";
import type { Leg } from "./plan";
import type { RouteAnswer, RouteRequest } from "./rerouting";
import type { Target } from "./target";
import type { Wish } from "./toggle";
import type { TripVehicle, VehicleNews } from "./vehicle";

/** A phone or a display that guides on its own has no `vehicle`, `target` or `display`. */
export interface TripState {
  status: Trip["status"];
  /** When a trip that has been stopped, or has shown its arrival, is over. */
  endsAt: number;
  journey: Journey;
  /** The route revision and `seq` at which the stops or the destination were last changed. */
  planned: { routeRevision: number; seq: number };
  lastMove: { at: number; point: Point };
  phones: Phones;
  settings: Pick<Frame, "unit" | "language">;

  /** The one being ridden. */
  vehicle: TripVehicle | null;
  /** Why the trip has no vehicle to follow or mirror to, if it never had one. */
  lacksVehicle: "no_vehicle" | "target_vehicle" | null;
  /** Whether the guide has taken any of the vehicle's reports. */
  hasReports: boolean;
  /** Whether the vehicle has been seen to move since the trip was last planned. */
  hasRolled: boolean;
  /** The user may not see where the vehicle is, and so gets no route, frame or position. */
  isHidden: boolean;
  target: Target | null;

  wish: Wish;
  display: DisplayLink | null;
  /** Of the last frame or route. */
  seq: number;
  shown: { at: number; summary: string };
}

/** A display that is this trip's, and what its acknowledgements say about it. */
export interface DisplayLink {
  awaitedSince: number;
  heardAt: number | null;
  /** The range of `seq` in the frames that a simple display was sent. */
  frames: { first: number; last: number } | null;
  /** What a display that holds routes was last sent, and when it last asked for another. */
  route: { legs: Leg[]; wording: string; delivery: Delivery; askedAt: number } | null;
}

export type TripEvent =
  /** Time has passed. `wakeAt` tells when one is due. */
  | { type: "tick" }
  /** Show the guidance again, though nothing has changed. */
  | { type: "repeat" }
  | { type: "stop" }
  /** From the receiver of whatever runs the trip. */
  | { type: "fixes"; fixes: GuideFix[] }
  | { type: "range"; rangeKm: number | null }
  | ({ type: "plan"; legs: Leg[]; keepsTarget?: boolean } & Handover)
  | { type: "routed"; request: RouteRequest; route: RouteAnswer }
  | { type: "phone"; device: string; report: PhoneReport }
  | { type: "follow"; device: string }
  | { type: "mirror"; isWanted: boolean }
  /** What the store now says of the user and their vehicles. */
  | ({ type: "facts" } & Pick<TripState, "settings" | "vehicle"> & { target: TripVehicle | null })
  | ({ type: "vehicle" | "target" } & VehicleNews)
  /** `seq` is the last that any trip has sent this display. */
  | { type: "display_claimed"; seq: number }
  | { type: "route_packed"; tripId: string; texts: string[] }
  | { type: "display_ack"; ack: DisplayAck };

export type TripEffect =
  | { type: "show"; guidance: Guidance; seq: number }
  /** Answered by `routed`. A request that gets no answer is made again. */
  | RouteRequest
  /** Store the trip with its routes before anything else is done. */
  | { type: "save" }
  /** Answered by `display_claimed`. */
  | { type: "claim_display"; deviceId: string }
  | { type: "send_frame"; guidance: Guidance; seq: number }
  /** Answered by `route_packed`. Fitting text to a display takes tables that a phone need not load. */
  | { type: "pack_route"; trip: HeldTrip }
  | { type: "send_route"; part: RoutePart }
  | { type: "clear_display"; seq: number }
  | { type: "end"; seq: number };

export interface Transition {
  state: TripState;
  /** To be carried out in order. */
  effects: TripEffect[];
}
