import type { Command } from "@svr/domain/commands";
import type { AccessEvent, EventName } from "@svr/domain/events";
import type { DisplayAck, Downlink, UnitLink } from "@svr/domain/protocol";
import type { Reading, Snapshot } from "@svr/domain/telemetry/snapshot";
import type { VehicleRow } from "../store/tables";

/** Where a report put the vehicle, and how fast it went. */
export type Movement = Pick<Reading, "at" | "fix" | "speedKmh">;

interface StateNotice {
  kind: "state";
  vehicle: VehicleRow;
  snapshot: Snapshot;
  link: UnitLink;
  /** From the reports, oldest first. Empty when a command made the change. */
  movements: Movement[];
}

/** An event for one user's phones, already cut down to what they may see. */
export interface UserEvent {
  name: EventName;
  data: object;
  /** A phone that reconnects sends the last one back, to catch up. */
  id?: string;
}

/** What travels on the bus: the channels, each addressed by an ID. All of it must survive JSON. */
export interface Notices {
  /** By vehicle ID. Nothing here is filtered: a listener must decide access itself. */
  vehicle: StateNotice | { kind: "command"; command: Command };
  /** By user ID. */
  user:
    | { kind: "event"; event: UserEvent }
    | { kind: "access"; event: AccessEvent }
    | { kind: "signed_out"; tokenDigest: string }
    | { kind: "profile_changed" };
  /** By device ID, to whichever instance holds the unit's connection. */
  unit:
    | { kind: "send"; channel: Downlink; payload: string }
    | { kind: "disconnect"; exceptConnection: string | null };
  /** By device ID. */
  display: DisplayAck;
  /** By trip ID, to whichever instance tracks the trip. */
  trip: object;
}
