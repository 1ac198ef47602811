import type { Downlink, Uplink } from "@svr/domain/protocol";
import type { Tls } from "../network";

export interface UnitConnection {
  id: string;
  since: number;
}

interface UnitPacket {
  channel: Uplink;
  bytes: Buffer;
  isResent: boolean;
  /** Set on the first packet of a connection. */
  opens: UnitConnection | null;
}

/** The server's side of the link. */
export interface UnitGate {
  admits(deviceId: string, secret: Buffer): Promise<boolean>;
  /**
   * Resolves once the message is stored or refused, with what was wrong in it. Rejects when it
   * could not be stored: the unit must then keep it.
   */
  receive(deviceId: string, packet: UnitPacket): Promise<string[]>;
  /** A connection whose first packet was received has ended. */
  lost(deviceId: string, connectionId: string): Promise<void>;
}

/** How the server reaches units. A maker's own cloud can stand behind it in place of MQTT. */
export interface VehicleCloud {
  /** Starts taking units in. */
  listen(gate: UnitGate): Promise<void>;
  /** The address that units connect to, once it listens. */
  url(): string;
  /** Sends at most once, and only if the unit is connected now. */
  send(deviceId: string, channel: Downlink, payload: object): void;
  disconnect(deviceId: string): void;
  /** Makes this instance's units connect again. */
  disconnectAll(cause: string): void;
  /** For connections from now on. */
  setSecureContext(tls: Tls): void;
  close(): Promise<void>;
}
