import { REPORT_EVERY_MS, unitCommandSchema } from "@svr/domain/protocol";
import type { DisplayLimits, Downlink, UnitCommand, UnitError } from "@svr/domain/protocol";
import type { VehicleEvent } from "@svr/domain/telemetry/report";
import { toIso, type Cancel, type Clock } from "@svr/domain/time";
import { keepNewest } from "./keep-newest";
import { Link, type LinkOptions } from "./link";
import { Display } from "./navigation-display";
import { Responder, type AnswerMode } from "./responder";
import { OwnClock } from "./own-clock";
import { PARKED, readingsOf, withChanges, type UnitState } from "./state";

export interface UnitOptions extends LinkOptions {
  clock: Clock;
  state?: Partial<UnitState>;
  /** How far the unit's own clock is ahead of `clock`. */
  clockOffsetMs?: number;
  display?: DisplayLimits;
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** A stand-in for a vehicle's telematics unit, on the real protocol. */
export class Unit {
  readonly deviceId: string;
  readonly link: Link;
  readonly display: Display;
  readonly clock: OwnClock;
  /** While set, its receiver gives a latitude and 0 for the longitude. */
  hasHalfFix = false;
  /** The server's newest complaints. */
  readonly errors: UnitError[] = [];

  readonly #listeners = new Set<() => void>();
  readonly #responder: Responder;
  #state: UnitState;
  #cancelReport: Cancel | undefined;

  constructor({ clock, state = {}, clockOffsetMs = 0, display, ...link }: UnitOptions) {
    this.deviceId = link.deviceId;
    this.clock = new OwnClock(clock, clockOffsetMs);
    this.display = new Display(this, clock, display);
    this.#state = withChanges(PARKED, state);
    this.#responder = new Responder(this, this.clock);
    this.link = new Link(link, {
      hello: (ageMs) => ({ clock: toIso(this.now() - ageMs), display: this.display.abilities }),
      onMessage: (channel, payload) => this.#receive(channel, parseJson(payload)),
      onChange: () => {
        this.display.update();
        this.#changed();
      },
    });
    this.display.update();
  }

  get state(): Readonly<UnitState> {
    return this.#state;
  }

  get received(): UnitCommand[] {
    return this.#responder.received;
  }

  get executed(): UnitCommand[] {
    return this.#responder.executed;
  }

  get answerMode(): AnswerMode {
    return this.#responder.mode;
  }

  /** The unit's own clock. */
  now(): number {
    return this.clock.now();
  }

  /** Changes the vehicle and reports at once. */
  set(changes: Partial<UnitState>): void {
    this.sense(changes);
    this.report();
  }

  /** Changes the vehicle. The server learns of it with the next report. */
  sense(changes: Partial<UnitState>): void {
    this.#state = withChanges(this.#state, changes);
    this.display.update();
    this.#changed();
  }

  /** Reports now. `overrides` go into this one report as they are; undefined leaves a field out. */
  report(overrides: Record<string, unknown> = {}): void {
    const { deviceId } = this;
    const readings = readingsOf(this.hasHalfFix ? { ...this.#state, lng: 0 } : this.#state);
    this.link.sendReport({ deviceId, ts: toIso(this.now()), ...readings, ...overrides });

    this.#cancelReport?.();
    const interval = REPORT_EVERY_MS[this.#state.powerState === "on" ? "on" : "off"];
    this.#cancelReport = this.clock.after(interval, () => {
      this.report();
      // A clock that is driven by hand waits for this, so that reports arrive in their own time.
      const { link } = this;
      return this.#until(() => !link.isUp || link.isStalled || link.unsentReports === 0);
    });
  }

  raise(event: VehicleEvent): void {
    this.report({ event });
  }

  powerOff(): void {
    this.set({ powerState: "off", engineState: "stopped", speedKmh: 0 });
  }

  /** Sets how it treats commands from now on. */
  answer(mode: AnswerMode, { delayMs }: { delayMs?: number } = {}): void {
    this.#responder.setMode(mode, delayMs);
    this.#changed();
  }

  cutLink(): void {
    this.link.cut();
  }

  restoreLink(): void {
    this.link.open();
    this.#changed();
  }

  /** Resolves once it is connected and subscribed, and the server has stored every report. */
  settled(): Promise<void> {
    return this.#until(() => this.link.isUp && this.link.unsentReports === 0);
  }

  onChange(listener: () => void): Cancel {
    this.#listeners.add(listener);
    return () => void this.#listeners.delete(listener);
  }

  close(): void {
    this.#cancelReport?.();
    this.#responder.close();
    this.display.close();
    this.link.cut();
  }

  #changed(): void {
    for (const listener of this.#listeners) listener();
  }

  #until(isMet: () => boolean): Promise<void> {
    return new Promise((resolve) => {
      if (isMet()) return resolve();
      const stop = this.onChange(() => {
        if (!isMet()) return;
        stop();
        resolve();
      });
    });
  }

  #receive(channel: Downlink, message: unknown): void {
    if (channel === "errors") keepNewest(this.errors, message as UnitError);
    if (channel === "commands") {
      const command = unitCommandSchema.safeParse(message).data;
      if (command) this.#responder.take(command);
    }
    if (channel === "display") this.display.takeFrame(message);
    if (channel === "routes") this.display.takePart(message);
    this.#changed();
  }
}

/** Switches a unit on: it connects, says hello and reports. */
export function startUnit(options: UnitOptions): Unit {
  const unit = new Unit(options);
  unit.link.open();
  unit.report();
  return unit;
}
