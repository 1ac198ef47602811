import { OnBoardDisplay, type DisplayTime } from "@svr/domain/display/on-board";
import type { View } from "@svr/domain/guidance/countdown";
import { frameSchema, type Frame } from "@svr/domain/guidance/frame";
import { routePartSchema, type RoutePart } from "@svr/domain/guidance/transfer/parts";
import type { DisplayAck, DisplayLimits } from "@svr/domain/protocol";
import { SECOND, type Cancel, type Clock } from "@svr/domain/time";
import { SILENT_AFTER_MS } from "@svr/domain/trip/vehicle";
import { keepNewest } from "./keep-newest";
import type { UnitState } from "./state";

/** What the display is wired to. */
interface Host {
  readonly state: Readonly<UnitState>;
  readonly link: {
    isUp: boolean;
    unsentReports: number;
    send(channel: "display-acks", ack: DisplayAck): void;
  };
  /** The unit's clock. */
  now(): number;
}

/** The navigation display, wired to the vehicle's power, sensors and link. */
export class Display {
  /** The newest frames and parts of routes that arrived, also those that it dropped. */
  readonly frames: Frame[] = [];
  readonly parts: RoutePart[] = [];
  /** While set, it acts like a display that has crashed: it takes and acknowledges nothing. */
  isHung = false;
  /** What the next `hello` says of it. */
  readonly abilities: DisplayLimits;

  readonly #host: Host;
  readonly #timer: Clock;
  #running: OnBoardDisplay | null = null;
  #wasStarted = false;
  /** When the connection last had no report waiting for the server's answer. */
  #answeredAt = 0;
  #stopSensing: Cancel | undefined;

  /** Unlike the unit's clock, `timer` is never set. */
  constructor(host: Host, timer: Clock, abilities: DisplayLimits = { holdsRoutes: true }) {
    this.abilities = { ...abilities };
    this.#host = host;
    this.#timer = timer;
  }

  takeFrame(message: unknown): void {
    const frame = frameSchema.safeParse(message).data;
    if (!frame) return;
    keepNewest(this.frames, frame);
    this.#awake?.takeFrame(frame, this.#time);
    this.#keepSensing();
  }

  takePart(message: unknown): void {
    const part = routePartSchema.safeParse(message).data;
    if (!part) return;
    keepNewest(this.parts, part);
    if (!this.#stopSensing) this.#sense();
    this.#awake?.takePart(part, this.#time);
    this.#keepSensing();
  }

  /** What it shows at this moment. */
  view(): View {
    return this.#running?.viewAt(this.#time, this.#host.state.speedKmh) ?? { state: "idle" };
  }

  /** Call it whenever the vehicle or its link has changed. */
  update(): void {
    const { state, link } = this.#host;
    const isOn = state.powerState === "on";
    const isStarted = state.engineState === "running";
    const mayBeNewRider = isStarted && !this.#wasStarted;
    this.#wasStarted = isStarted;
    if (mayBeNewRider) this.#awake?.askAgain();
    if (!isOn || mayBeNewRider) this.#running = null;
    if (!isOn) return;
    const send = (ack: DisplayAck): void => link.send("display-acks", ack);
    this.#running ??= new OnBoardDisplay(this.#timer.now(), link.isUp, send);
    this.#watchLink();
    // The countdown learns of each change of speed by being looked at.
    this.view();
  }

  /** As after a crash: it comes back at once, with nothing in its memory. */
  restart(): void {
    this.#running = null;
    this.update();
  }

  close(): void {
    this.#stopSensing?.();
    this.#stopSensing = undefined;
  }

  get #awake(): OnBoardDisplay | null {
    return this.isHung ? null : this.#running;
  }

  get #time(): DisplayTime {
    return { now: this.#timer.now(), clock: this.#host.now() };
  }

  /** In a dead spot the connection stays open, and only unanswered reports give it away. */
  #watchLink(): void {
    const [{ link }, time] = [this.#host, this.#time];
    if (!link.isUp || link.unsentReports === 0) this.#answeredAt = time.now;
    const isDead = time.now - this.#answeredAt > SILENT_AFTER_MS;
    this.#awake?.noteLink(link.isUp && !isDead, time, this.#answeredAt);
  }

  #sense(): void {
    this.#watchLink();
    const { lat, lng, accuracyM, speedKmh, rangeKm, batteryPct } = this.#host.state;
    const point = lat === null || lng === null ? null : { lat, lng };
    this.#awake?.sense({ point, accuracyM, speedKmh, rangeKm, batteryPct }, this.#time);
  }

  /** Only while there is something to show, so that a large simulated fleet sets no timers. */
  #keepSensing(): void {
    this.#stopSensing ??= this.#timer.every(SECOND, () => {
      this.#sense();
      if (this.view().state === "idle" && !this.#running?.holdsRoute) this.close();
    });
  }
}
