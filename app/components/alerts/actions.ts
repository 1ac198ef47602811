import { StackActions } from "@react-navigation/native";
import type { Alert } from "@svr/domain/alerts";
import { leadsToVehicle } from "@svr/domain/alerts/types";
import { sendCommand } from "api/commands";
import { navigationRef } from "routes/links";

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

/** The Dashboard shows the result, and has Ignition off at hand if the engine still runs. */
export function lockFromAlert({ vehicleId }: AlertLead): void {
  navigationRef.navigate("Dashboard", { vehicleId });
  void sendCommand(vehicleId, "lock");
}

export function isAlertOnScreen({ id }: AlertLead): boolean {
  const route = navigationRef.getCurrentRoute();
  return route?.name === "AlertDetail" && route.params.alertId === id;
}
