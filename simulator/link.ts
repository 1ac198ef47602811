import type { Socket } from "node:net";
import { DOWNLINKS, REPORT_EVERY_MS, topicOf } from "@svr/domain/protocol";
import type { Downlink, Uplink } from "@svr/domain/protocol";
import { DAY } from "@svr/domain/time";
import mqtt, { type MqttClient } from "mqtt";

const RETRY_MS = { first: 25, longest: 2000 };
const MAX_KEPT_REPORTS = DAY / REPORT_EVERY_MS.on;

export interface LinkOptions {
  brokerUrl: string;
  deviceId: string;
  secret: string;
  /** A certificate authority to trust for `mqtts://`, besides the system's. */
  ca?: string | Buffer;
}

interface LinkHandlers {
  hello(ageMs: number): object;
  onMessage(channel: Downlink, payload: string): void;
  onChange(): void;
}

/** The unit's MQTT connection. It keeps reports until they are stored, and nothing else. */
export class Link {
  /** Why the last connection failed, until one succeeds. */
  fault: Error | null = null;
  readonly #options: LinkOptions;
  readonly #handlers: LinkHandlers;
  readonly #kept = new Set<{ payload: string }>();
  #client: MqttClient | null = null;
  #isUp = false;
  /** What the server has sent during a stall. Null while there is none. */
  #heldUp: [Downlink, string][] | null = null;
  #retry: NodeJS.Timeout | undefined;
  #retryMs = RETRY_MS.first;

  constructor(options: LinkOptions, handlers: LinkHandlers) {
    this.#options = options;
    this.#handlers = handlers;
  }

  /** Connected, introduced and subscribed. */
  get isUp(): boolean {
    return this.#isUp;
  }

  get isCut(): boolean {
    return !this.#client && !this.#retry;
  }

  get isStalled(): boolean {
    return this.#heldUp !== null;
  }

  get unsentReports(): number {
    return this.#kept.size;
  }

  open(): void {
    if (this.#client) return;
    this.#stopRetrying();
    const { brokerUrl, deviceId, secret, ca } = this.#options;
    // One client a connection: mqtt's own reconnect would resend old packets ahead of the hello.
    const client = mqtt.connect(brokerUrl, {
      clientId: deviceId,
      username: deviceId,
      password: secret,
      protocolVersion: 4,
      clean: true,
      reconnectPeriod: 0,
      queueQoSZero: false,
      ca,
    });
    this.#client = client;
    (client.stream as Socket).setNoDelay(true);
    if (this.isStalled) client.stream.cork();

    client.on("connect", () => this.#introduce(client).catch(() => this.#lose(client)));
    client.on("message", (topic, payload) => {
      const channel = DOWNLINKS.find((name) => topic === topicOf(deviceId, name));
      if (!channel || client !== this.#client) return;
      if (this.#heldUp) this.#heldUp.push([channel, payload.toString()]);
      else this.#handlers.onMessage(channel, payload.toString());
    });
    client.on("error", (error) => this.#lose(client, error));
    client.on("close", () => this.#lose(client));
  }

  /** Holds up all packets both ways, as a dead spot does. To the server it still looks connected. */
  stall(): void {
    if (this.isStalled) return;
    this.#heldUp = [];
    this.#client?.stream.cork();
    this.#handlers.onChange();
  }

  endStall(): void {
    const heldUp = this.#heldUp;
    if (!heldUp) return;
    this.#heldUp = null;
    this.#client?.stream.uncork();
    for (const message of heldUp) this.#handlers.onMessage(...message);
    this.#handlers.onChange();
  }

  /** Closes the connection, and stays away. */
  cut(): void {
    const client = this.#client;
    this.#client = null;
    this.#isUp = false;
    this.#stopRetrying();
    client?.end(true);
    this.#handlers.onChange();
  }

  /** Resolves once the server has it, or the link is lost. `ageMs` makes one that was held up. */
  async sayHello(ageMs = 0): Promise<void> {
    const hello = JSON.stringify(this.#handlers.hello(ageMs));
    await this.#client?.publishAsync(this.#topic("hello"), hello, { qos: 1 }).catch(() => {});
  }

  /** Sends now or never. */
  send(channel: Exclude<Uplink, "hello" | "telemetry">, message: object): void {
    this.#client?.publish(this.#topic(channel), JSON.stringify(message), () => {});
  }

  /** Sends now if it can, and again on every new connection until the server has stored it. */
  sendReport(report: object): void {
    const kept = { payload: JSON.stringify(report) };
    this.#kept.add(kept);
    if (this.#kept.size > MAX_KEPT_REPORTS) this.#kept.delete(this.#kept.values().next().value!);
    if (this.#isUp) this.#publish(kept);
  }

  #topic(channel: Uplink | Downlink): string {
    return topicOf(this.#options.deviceId, channel);
  }

  async #introduce(client: MqttClient): Promise<void> {
    // Commands are dated by the clock in the hello, so none may arrive before it is taken.
    await this.sayHello();
    await client.subscribeAsync(DOWNLINKS.map((channel) => this.#topic(channel)));
    if (client !== this.#client) return;
    this.#isUp = true;
    this.fault = null;
    this.#retryMs = RETRY_MS.first;
    for (const kept of this.#kept) this.#publish(kept);
    this.#handlers.onChange();
  }

  #publish(kept: { payload: string }): void {
    this.#client?.publish(this.#topic("telemetry"), kept.payload, { qos: 1 }, (error) => {
      if (error) return;
      this.#kept.delete(kept);
      if (this.#kept.size === 0) this.#handlers.onChange();
    });
  }

  #lose(client: MqttClient, fault?: Error): void {
    if (client !== this.#client) return;
    this.#client = null;
    this.#isUp = false;
    this.fault = fault ?? this.fault;
    client.end(true);
    // The jitter keeps a fleet from coming back all at once.
    this.#retry = setTimeout(() => this.open(), this.#retryMs * (0.5 + Math.random() / 2));
    this.#retryMs = Math.min(this.#retryMs * 2, RETRY_MS.longest);
    this.#handlers.onChange();
  }

  #stopRetrying(): void {
    clearTimeout(this.#retry);
    this.#retry = undefined;
  }
}
