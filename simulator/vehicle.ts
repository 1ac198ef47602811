import { HOUR, SECOND, type Cancel, type Clock } from "@svr/domain/time";
import type { Control, Dashboard } from "./page-api";
import { Rider, type RiderOptions } from "./rider/rider";
import type { Unit } from "./unit";

const CHARGE_ONE_PCT_MS = 3 * SECOND;
/** Just over a command's life. */
const LATE_HELLO_MS = 16 * SECOND;
/** Weeks of a real clock's drift in a few minutes. */
const FAST_DRIFT = -0.05;

/** A unit with a rider and a charger: all that the vehicle's page shows and controls. */
export class Vehicle {
  readonly unit: Unit;
  readonly rider: Rider;
  readonly #clock: Clock;
  #unplug: Cancel | undefined;

  constructor(options: RiderOptions) {
    this.unit = options.unit;
    this.rider = new Rider(options);
    this.#clock = options.clock;
    if (this.unit.state.powerState === "charging") this.#charge();
  }

  dashboard(): Dashboard {
    const { deviceId, state, answerMode, link, clock, hasHalfFix } = this.unit;
    const { isRiding, isInTunnel, canRide, canTurnOff, isCarried } = this.rider;
    return {
      deviceId,
      state,
      answerMode,
      link: link.isCut ? "cut" : link.isUp ? "up" : "connecting",
      rider: { isRiding, isInTunnel, canRide, canTurnOff },
      faults: {
        isStalled: link.isStalled,
        isCarried,
        hasHalfFix,
        isDrifting: clock.isDrifting,
        clockAheadS: Math.round(clock.offsetMs / SECOND),
      },
      hasSimpleDisplay: !this.unit.display.abilities.holdsRoutes,
      guidance: this.unit.display.view(),
    };
  }

  /** Gives the reason when the control can do nothing. */
  async apply(control: Control): Promise<string | void> {
    const { unit, rider } = this;
    switch (control.control) {
      case "answer":
        return unit.answer(control.mode);
      case "event":
        return unit.raise(control.event);
      case "battery":
        return unit.set({ batteryPct: control.pct });
      case "power_off":
        return unit.powerOff();
      case "cut_link":
        return control.on ? unit.cutLink() : unit.restoreLink();
      case "stall_link":
        return control.on ? unit.link.stall() : unit.link.endStall();
      case "late_hello":
        if (!unit.link.isUp || unit.link.isStalled) return "A hello needs the link.";
        await unit.link.sayHello(LATE_HELLO_MS);
        return unit.report();
      case "step_clock":
        return unit.clock.step(control.hours * HOUR);
      case "report":
        return unit.report();
      case "drift":
        return unit.clock.drift(control.on ? FAST_DRIFT : 0);
      case "half_fix":
        unit.hasHalfFix = control.on;
        return unit.report();
      case "hot_wire":
        unit.set({ locked: false, powerState: "on", engineState: "running" });
        return rider.ride();
      case "carry_off":
        if (!control.on) return rider.stop();
        return rider.canRide ? "Switch the ignition off first." : rider.carryOff();
      case "simple_display":
        unit.display.abilities.holdsRoutes = !control.on;
        unit.display.restart();
        return unit.link.sayHello();
      case "tunnel":
        return rider.setTunnel(control.on);
      case "ride":
        if (!control.on) return rider.stop();
        return rider.canRide ? rider.ride() : "Riding needs the ignition on and some battery.";
      case "wrong_turn":
        return (await rider.takeWrongTurn()) ? undefined : "No road leads off the route here.";
      case "charge":
        if (unit.state.engineState === "running") return "Switch the ignition off first.";
        unit.set({ powerState: control.on ? "charging" : "standby" });
        return this.#charge();
    }
  }

  /** Leaves the unit running: it belongs to whoever started it. */
  close(): void {
    this.#unplug?.();
    this.rider.close();
  }

  #charge(): void {
    this.#unplug?.();
    this.#unplug = this.#clock.after(CHARGE_ONE_PCT_MS, () => {
      const { powerState, batteryPct } = this.unit.state;
      if (powerState !== "charging") return;
      if (batteryPct < 100) this.unit.set({ batteryPct: Math.min(100, batteryPct + 1) });
      this.#charge();
    });
  }
}
