import { StackActions } from "@react-navigation/native";
import type { Alert } from "@svr/domain/alerts";
import { leadsToVehicle } from "@svr/domain/alerts/types";
import type { CommandType } from "@svr/domain/commands";
import { sendCommand } from "api/commands";
import { navigationRef } from "routes/links";
import { ignoreSecondTap } from "utils/intent";

/** All that a notification must carry for its taps to work before the server has answered. */
export type AlertLead = Pick<Alert, "id" | "type" | "vehicleId" | "lat" | "lng" | "vehicleName">;

export const leadOf = ({ id, type, vehicleId, lat, lng, vehicleName }: Alert): AlertLead => ({
  id,
  type,
  vehicleId,
  lat,
  lng,
  vehicleName,
});

/** The vehicle that a trip to this alert follows. A trip to an accident follows none. */
export const targetOf = ({ type, vehicleId }: AlertLead): string | undefined =>
  leadsToVehicle(type) ? vehicleId : undefined;

export const openAlert = ({ id }: AlertLead): void =>
  navigationRef.navigate("AlertDetail", { alertId: id });

/** Starts guidance with no preview. */
export function navigateToAlert(alert: AlertLead): void {
  const { id: alertId, lat, lng, vehicleName: name } = alert;
  if (lat === null || lng === null) return openAlert(alert);
  const params = { lat, lng, name, alertId, targetVehicleId: targetOf(alert), startNow: true };
  navigationRef.dispatch(StackActions.push("Navigation", params));
}

/** The Dashboard shows the result. Only a button that says so switches the engine off first. */
export function lockFromAlert({ vehicleId }: AlertLead, { switchesOff = false } = {}): void {
  ignoreSecondTap();
  navigationRef.navigate("Dashboard", { vehicleId }, { pop: true });
  const steps: CommandType[] = switchesOff ? ["ignition_off", "lock"] : ["lock"];
  void sendCommand(vehicleId, ...steps);
}

export function isAlertOnScreen({ id }: AlertLead): boolean {
  const route = navigationRef.getCurrentRoute();
  return route?.name === "AlertDetail" && route.params.alertId === id;
}
