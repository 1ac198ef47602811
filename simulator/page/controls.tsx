import { useState, type ReactElement } from "react";
import type { Control, Dashboard } from "../page-api";
import { PHONE_FAULTS, type PhoneFault } from "../phone-faults";
import { sendControl } from "./api";

const ANSWERS = {
  acknowledge: "It acts and answers at once.",
  refuse: "It answers that it cannot.",
  delay: "It acts after 5 seconds.",
  ignore: "It stays silent, so the command times out.",
  lose_ack: "It acts, and its answer is lost.",
} as const;
const EVENTS = ["collision", "fall", "motion"] as const;

type Toggle = Extract<Control, { on: boolean }>["control"];

const capitalised = (word: string): string => word.charAt(0).toUpperCase() + word.slice(1);

export function Controls({ dashboard }: { dashboard: Dashboard }): ReactElement {
  const { deviceId, state, rider, link, answerMode, faults, phoneFault, pairingCode } = dashboard;
  const [problem, setProblem] = useState<string | null>(null);
  // The slider's value while it is held, which the live battery must not pull back.
  const [draggedPct, setDraggedPct] = useState<number | null>(null);
  const batteryPct = draggedPct ?? Math.round(state.batteryPct);
  const isCharging = state.powerState === "charging";

  const send = async (control: Control): Promise<void> =>
    setProblem(await sendControl(deviceId, control));

  const button = (
    id: string,
    label: string,
    control: Control,
    { pressed, disabled }: { pressed?: boolean; disabled?: boolean } = {},
  ): ReactElement => (
    <button
      key={id}
      data-testid={id}
      aria-pressed={pressed}
      disabled={disabled}
      onClick={() => send(control)}
    >
      {label}
    </button>
  );

  const toggle = (control: Toggle, label: string, isOn: boolean): ReactElement =>
    button(control.replace("_", "-"), label, { control, on: !isOn }, { pressed: isOn });

  async function setBattery(pct: number): Promise<void> {
    await send({ control: "battery", pct });
    setDraggedPct(null);
  }

  return (
    <div className="controls">
      <section>
        <h2>Rider</h2>
        <div className="row">
          {button(
            "ride",
            rider.isRiding ? "Stop" : "Ride",
            { control: "ride", on: !rider.isRiding },
            { disabled: !rider.canRide },
          )}
          {button(
            "wrong-turn",
            "Wrong turn",
            { control: "wrong_turn" },
            { disabled: !rider.canTurnOff },
          )}
          {toggle("tunnel", "Tunnel", rider.isInTunnel)}
          {toggle("half_fix", "Half a fix", faults.hasHalfFix)}
        </div>
        <p>
          {rider.canRide
            ? "The rider follows the trip, or rides about without one."
            : "Riding needs the ignition on and some battery."}
        </p>
      </section>

      <section>
        <h2>On a command</h2>
        <div className="row">
          {(Object.keys(ANSWERS) as (keyof typeof ANSWERS)[]).map((mode) =>
            button(
              `answer-${mode}`,
              capitalised(mode.replace("_ack", " answer")),
              { control: "answer", mode },
              { pressed: mode === answerMode },
            ),
          )}
        </div>
        <p>{ANSWERS[answerMode as keyof typeof ANSWERS]}</p>
      </section>

      <section>
        <h2>Link and power</h2>
        <div className="row">
          {toggle("cut_link", "Cut the link", link === "cut")}
          {toggle("stall_link", "Stall the link", faults.isStalled)}
          {button("report", "Report now", { control: "report" })}
          {toggle("simple_display", "Simple display", dashboard.hasSimpleDisplay)}
          {button(
            "power-off",
            "Power off",
            { control: "power_off" },
            { disabled: state.powerState === "off" },
          )}
          {button(
            "charge",
            "Charge",
            { control: "charge", on: !isCharging },
            { pressed: isCharging, disabled: state.engineState === "running" },
          )}
        </div>
        <label>
          Battery
          <input
            type="range"
            data-testid="battery"
            value={batteryPct}
            onChange={({ target }) => setDraggedPct(target.valueAsNumber)}
            ref={(slider) => {
              // React has no name for the event that ends a drag.
              if (slider) slider.onchange = () => void setBattery(slider.valueAsNumber);
            }}
          />
          <span>{batteryPct}%</span>
        </label>
      </section>

      <section>
        <h2>Events</h2>
        <div className="row">
          {EVENTS.map((event) =>
            button(`event-${event}`, capitalised(event), { control: "event", event }),
          )}
          {button("hot-wire", "Hot-wire", { control: "hot_wire" }, { disabled: rider.isRiding })}
          {toggle("carry_off", "Carry off", faults.isCarried)}
        </div>
        <p>The last three raise an alert only while anti-theft is on.</p>
      </section>

      <section>
        <h2>Clock</h2>
        <div className="row">
          {button("clock-back", "Hour back", { control: "step_clock", hours: -1 })}
          {button("clock-ahead", "Hour ahead", { control: "step_clock", hours: 1 })}
          {toggle("drift", "Drift", faults.isDrifting)}
          {button("late-hello", "Late hello", { control: "late_hello" })}
        </div>
        <p data-testid="clock-error">
          {faults.clockAheadS === 0
            ? "The unit's clock is right."
            : `The unit's clock is ${Math.abs(faults.clockAheadS)} s ${faults.clockAheadS > 0 ? "fast" : "slow"}.`}
        </p>
      </section>

      {phoneFault && (
        <section>
          <h2>Phone's link</h2>
          <div className="row">
            {(Object.keys(PHONE_FAULTS) as PhoneFault[]).map((fault) =>
              button(
                `phone-${fault}`,
                PHONE_FAULTS[fault][0],
                { control: "phone", fault },
                { pressed: fault === phoneFault },
              ),
            )}
          </div>
          <p>{PHONE_FAULTS[phoneFault][1]}</p>
        </section>
      )}

      {pairingCode !== undefined && (
        <section>
          <h2>Pairing</h2>
          <p data-testid="pairing-code">
            {pairingCode
              ? `Pair ${deviceId} with the code ${pairingCode}.`
              : "This unit is paired."}
          </p>
        </section>
      )}

      <p className="problem" role="alert" data-testid="control-problem">
        {problem}
      </p>
    </div>
  );
}
