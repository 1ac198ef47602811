import type { Ack, UnitCommand } from "@svr/domain/protocol";
import { SECOND, type Cancel, type Clock } from "@svr/domain/time";
import { decide } from "./firmware";
import { keepNewest } from "./keep-newest";
import type { Link } from "./link";
import type { UnitState } from "./state";

const DEFAULT_DELAY_MS = 5 * SECOND;

/** `delay` waits before it decides. `delay_ack` and `lose_ack` act at once. */
export type AnswerMode = "acknowledge" | "refuse" | "delay" | "ignore" | "delay_ack" | "lose_ack";

/** What carrying out a command needs of a unit. */
interface Commandable {
  deviceId: string;
  state: UnitState;
  link: Link;
  set(changes: Partial<UnitState>): void;
  report(): void;
}

/** Answers a unit's commands: properly, or with the fault that it was told to have. */
export class Responder {
  /** The newest commands that arrived, and those that it carried out. */
  readonly received: UnitCommand[] = [];
  readonly executed: UnitCommand[] = [];

  readonly #unit: Commandable;
  readonly #clock: Clock;
  readonly #delays = new Set<Cancel>();
  #mode: AnswerMode = "acknowledge";
  #delayMs = DEFAULT_DELAY_MS;
  #lastCounter = 0;

  /** `clock` is the unit's own, on which commands expire. */
  constructor(unit: Commandable, clock: Clock) {
    this.#unit = unit;
    this.#clock = clock;
  }

  get mode(): AnswerMode {
    return this.#mode;
  }

  setMode(mode: AnswerMode, delayMs = DEFAULT_DELAY_MS): void {
    this.#mode = mode;
    this.#delayMs = delayMs;
  }

  take(command: UnitCommand): void {
    keepNewest(this.received, command);
    const acknowledge = (ack: Ack): void => this.#unit.link.send("acks", ack);
    switch (this.#mode) {
      case "acknowledge":
        return this.#obey(command, acknowledge);
      case "refuse":
        this.#lastCounter = Math.max(this.#lastCounter, command.counter);
        return acknowledge({ commandId: command.commandId, ok: false, reason: "actuator fault" });
      case "delay":
        return this.#later(() => this.#obey(command, acknowledge));
      case "delay_ack":
        return this.#obey(command, (ack) => this.#later(() => acknowledge(ack)));
      case "lose_ack":
        return this.#obey(command, () => {});
      case "ignore":
        return;
    }
  }

  close(): void {
    for (const cancel of this.#delays) cancel();
  }

  #later(task: () => void): void {
    const cancel = this.#clock.after(this.#delayMs, () => {
      this.#delays.delete(cancel);
      task();
    });
    this.#delays.add(cancel);
  }

  #obey(command: UnitCommand, acknowledge: (ack: Ack) => void): void {
    const { commandId } = command;
    const { deviceId, state } = this.#unit;
    const firmware = { deviceId, state, lastCounter: this.#lastCounter };
    const decision = decide(firmware, command, this.#clock.now());
    if (decision.verdict === "drop") {
      const blamesClock = decision.cause === "expired" || decision.cause === "misdated";
      if (blamesClock) void this.#unit.link.sayHello();
      return;
    }
    this.#lastCounter = command.counter;
    if (decision.verdict === "refuse") {
      acknowledge({ commandId, ok: false, reason: decision.reason });
      // The server let this through, so its picture of the vehicle is out of date.
      return this.#unit.report();
    }
    keepNewest(this.executed, command);
    acknowledge({ commandId, ok: true });
    this.#unit.set(decision.changes);
  }
}
