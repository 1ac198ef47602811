import { inUnit } from "@svr/domain/units";
import { DEFAULT_LOW_BATTERY_PCT } from "@svr/domain/vehicles";
import type { ReactElement } from "react";
import type { Dashboard } from "../page-api";
import type { UnitState } from "../state";
import { Guidance, RangeWarning, Remaining } from "./guidance";

const POWER = { off: "Off", standby: "Standby", on: "Ignition on", charging: "Charging" };
const LINK = { up: "Online", connecting: "Connecting", cut: "No link" };

/** What fills the display while there is no guidance. */
function Status({ state }: { state: UnitState }): ReactElement {
  const [icon, text, hint] = state.locked
    ? ["locked", "Locked", "Unlock it in the app"]
    : state.engineState === "stopped"
      ? ["unlocked", "Unlocked", "Switch the ignition on in the app"]
      : ["ready", "Ready", "Mirror a trip from the app for directions"];
  return (
    <div className={`message ${icon}`}>
      <i className={`icon ${icon}`} />
      <p data-testid="display-status">{text}</p>
      <small>{hint}</small>
    </div>
  );
}

/** The vehicle's own screen. */
export function Cluster({ dashboard }: { dashboard: Dashboard }): ReactElement {
  const { state, link } = dashboard;
  const view = state.powerState === "on" ? dashboard.guidance : ({ state: "idle" } as const);
  const unit = view.state === "idle" ? "km" : view.frame.unit;
  const limitKmh = view.state === "guiding" ? view.frame.speedLimitKmh : null;
  const batteryPct = Math.round(state.batteryPct);
  const isLow =
    batteryPct < DEFAULT_LOW_BATTERY_PCT || (view.state !== "idle" && view.frame.isRangeShort);
  const whole = (km: number): number => Math.round(inUnit(km, unit));

  return (
    <section
      className="cluster"
      aria-label="The vehicle's display"
      data-testid="display"
      data-state={view.state}
      data-power={state.powerState}
    >
      <div className="screen">
        <ul className="telltales">
          <li data-testid="display-lock">
            <i className={`icon ${state.locked ? "locked" : "unlocked"}`} />
            {state.locked ? "Locked" : "Unlocked"}
          </li>
          <li
            className={state.powerState === "on" || state.powerState === "charging" ? "good" : ""}
            data-testid="display-power"
          >
            <i className="icon ready" />
            {POWER[state.powerState]}
          </li>
          {state.antiTheft && (
            <li className="good" data-testid="display-anti-theft">
              <i className="icon armed" />
              Anti-theft
            </li>
          )}
          <li className={link === "up" ? "" : "warning"} data-testid="display-link">
            <i className={`icon ${link === "up" ? "online" : "signal_lost"}`} />
            {LINK[link]}
          </li>
          {view.state === "guiding" && <Remaining view={view} />}
        </ul>

        <div className="gauges">
          {limitKmh !== null && (
            <p className="limit" title="Speed limit" data-testid="display-speed-limit">
              {whole(limitKmh)}
            </p>
          )}
          <p className="speed">
            <b data-testid="display-speed">{whole(state.speedKmh)}</b>
            {unit === "km" ? "km/h" : "mph"}
          </p>
          {view.state !== "idle" && <RangeWarning frame={view.frame} />}
          <div className={isLow ? "battery warning" : "battery good"}>
            <span style={{ width: `${batteryPct}%` }} />
          </div>
          <p className="energy">
            <span data-testid="display-battery">{batteryPct}%</span>
            {state.rangeKm !== null && (
              <span data-testid="display-range">
                {whole(state.rangeKm)} {unit}
              </span>
            )}
          </p>
        </div>

        <div className="guidance">
          {view.state === "idle" ? <Status state={state} /> : <Guidance view={view} />}
        </div>
      </div>
    </section>
  );
}
