import type { Alert, AlertType } from "@svr/domain/alerts";
import type { Page } from "@svr/domain/pages";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { keys, queryClient } from "./cache";
import { api } from "./client";
import { useServerEvent } from "./events";
import { usePages, type PagedQuery } from "./pages";

export type AlertFilter = { type?: AlertType; status?: Alert["status"] };

const OPEN_KEY = ["open-alerts"];
const listKey = (vehicleId: string) => keys.vehicle(vehicleId, "alerts");
const alertKey = (alertId: string) => ["alert", alertId];
const pathOf = (alertId: string) => `/alerts/${encodeURIComponent(alertId)}`;

export const useAlerts = (vehicleId: string, filter: AlertFilter): PagedQuery<Alert> =>
  usePages(listKey(vehicleId), `/vehicles/${encodeURIComponent(vehicleId)}/alerts`, filter);

/** The newest open alerts of all the user's vehicles. */
export async function readOpenAlerts(signal?: AbortSignal): Promise<Alert[]> {
  return (await api.get<Page<Alert>>("/alerts", { query: { limit: 200 }, signal })).items;
}

/** A first read that is still underway may be too early, and invalidating would leave it be. */
async function refreshOpenAlerts(): Promise<void> {
  await queryClient.cancelQueries({ queryKey: OPEN_KEY });
  await queryClient.invalidateQueries({ queryKey: OPEN_KEY });
}

export function useOpenAlerts(): Alert[] {
  useServerEvent("open", refreshOpenAlerts);
  useServerEvent("access", refreshOpenAlerts);
  return (
    useQuery({ queryKey: OPEN_KEY, queryFn: ({ signal }) => readOpenAlerts(signal) }).data ?? []
  );
}

/** With the copy from a list, it shows at once, and without a connection too. */
export function useAlert(alertId: string, listed?: Alert): UseQueryResult<Alert> {
  return useQuery({
    queryKey: alertKey(alertId),
    queryFn: ({ signal }) => api.get<Alert>(pathOf(alertId), { signal }),
    initialData: listed,
  });
}

/** Shows an alert as the server has just told of it, on every screen. */
export function storeAlert(alert: Alert): void {
  queryClient.setQueryData(alertKey(alert.id), alert);
  void queryClient.invalidateQueries({ queryKey: listKey(alert.vehicleId) });
  void refreshOpenAlerts();
}

export async function resolveAlert(alertId: string): Promise<void> {
  storeAlert(await api.patch<Alert>(pathOf(alertId), { status: "resolved" }));
}
