import { randomUUID } from "node:crypto";
import { topicOf, UPLINKS, type Downlink, type UnitError } from "@svr/domain/protocol";
import type { Client, PublishPacket } from "aedes";
import type { Metrics } from "../monitoring/metrics";
import { outageIn } from "../store/outage";
import type { UnitConnection, UnitGate } from "./vehicle-cloud";

const QUOTED_TOPIC_LENGTH = 200;
/** Beyond the system's own buffers. It leaves room for the longest route. */
const MAX_UNREAD_BYTES = 1024 * 1024;

/** One connection of a unit that has shown its secret. */
export class UnitSession {
  readonly connection: UnitConnection;
  /** Why the connection ends, once that is known. */
  endCause: string | undefined;
  readonly #client: Client;
  readonly #gate: UnitGate;
  readonly #metrics: Metrics;
  #firstPacket: Promise<unknown> | undefined;

  constructor(client: Client, gate: UnitGate, metrics: Metrics, since: number) {
    this.connection = { id: randomUUID(), since };
    this.#client = client;
    this.#gate = gate;
    this.#metrics = metrics;
  }

  /** Always at QoS 0: the broker must never hold or resend anything for a unit. */
  deliver(channel: Downlink, payload: string, done = (): void => {}): void {
    const client = this.#client;
    if (client.conn.writableLength > MAX_UNREAD_BYTES)
      this.drop("it does not read what it is sent");
    if (client.closed) return done();
    this.#metrics.countMessage(channel);
    const topic = topicOf(client.id, channel);
    client.publish({ cmd: "publish", topic, payload, qos: 0, retain: false, dup: false }, done);
  }

  /** Acknowledges once the packet is stored or explained, and never if the connection ends over it. */
  take({ topic, payload, dup }: PublishPacket, acknowledge: () => void): void {
    const deviceId = this.#client.id;
    if (this.endCause) return;
    const channel = UPLINKS.find((name) => topic === topicOf(deviceId, name));
    if (!channel) {
      const allowed = `vehicles/${deviceId}/{${UPLINKS.join(",")}}`;
      return this.refuse(topic, `a unit may publish only on ${allowed}`);
    }

    this.#metrics.countMessage(channel);
    const opens = this.#firstPacket ? null : this.connection;
    const packet = { channel, bytes: payload as Buffer, isResent: dup, opens };
    const received = this.#gate.receive(deviceId, packet);
    this.#firstPacket ??= received;
    received.then(
      (faults) => {
        if (faults.length > 0) this.#explain({ topic, message: faults.join("; ") });
        acknowledge();
      },
      (error: unknown) =>
        this.refuse(topic, `not stored; keep it and resend. ${outageIn(error) ?? ""}`.trim()),
    );
  }

  /** MQTT 3.1.1 can refuse a publish only by closing the connection. */
  refuse(topic: string, message: string): void {
    if (this.endCause) return;
    this.endCause = message;
    this.#explain({ topic: topic.slice(0, QUOTED_TOPIC_LENGTH), message }, () =>
      this.drop(message),
    );
  }

  drop(cause: string): void {
    this.endCause ??= cause;
    this.#client.close();
  }

  /** Tells the gate that the connection has ended, if it ever knew of it. */
  reportEnd(): void {
    const lost = (): unknown => this.#gate.lost(this.#client.id, this.connection.id);
    this.#firstPacket?.then(lost, () => {});
  }

  #explain(error: UnitError, done?: () => void): void {
    this.deliver("errors", JSON.stringify(error), done);
  }
}
