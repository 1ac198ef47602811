import type { AlertType, TheftCause } from "@svr/domain/alerts";

export interface AlertRow {
  id: string;
  vehicleId: string;
  type: AlertType;
  cause: TheftCause | null;
  lat: number | null;
  lng: number | null;
  accuracyM: number | null;
  positionAt: number | null;
  batteryPct: number | null;
  createdAt: number;
  /** The time of the last report that told of it. */
  lastSignAt: number;
  resolvedAt: number | null;
  resolvedBy: string | null;
}

export interface TimerRow {
  vehicleId: string;
  type: "vehicle_silent" | "left_open";
  /** When the sweep next looks at the vehicle. Null once it has raised the alert. */
  dueAt: number | null;
}

export interface AlertTables {
  alerts: AlertRow;
  alertTimers: TimerRow;
  /** Who was told. A guest sees no other alert. */
  alertRecipients: { userId: string; alertId: string };
  /** The vehicles whose battery has raised its alert, and has not been charged since. */
  lowBatteries: { vehicleId: string };
}
