import type { AccessEvent } from "@svr/domain/events";
import type { Vehicle, VehicleState } from "@svr/domain/vehicles";
import type { Query } from "@tanstack/react-query";
import { keys, queryClient } from "./cache";
import { ApiError } from "./errors";

const withState = (vehicle: Vehicle, state: VehicleState): Vehicle => ({
  ...vehicle,
  antiTheft: state.antiTheft,
  state,
});

/** Keeps `state` over the vehicle's own, unless it is an older copy. */
export const withNewerState = (vehicle: Vehicle, state: VehicleState | undefined): Vehicle =>
  state && state.revision >= vehicle.state.revision ? withState(vehicle, state) : vehicle;

function changeGarage(change: (vehicles: Vehicle[]) => Vehicle[]): void {
  const { data, dataUpdatedAt } = queryClient.getQueryState<Vehicle[]>(keys.garage) ?? {};
  // One vehicle's news does not make the whole list fresh.
  if (data) queryClient.setQueryData(keys.garage, change(data), { updatedAt: dataUpdatedAt });
}

const changeListed = (vehicleId: string, change: (vehicle: Vehicle) => Vehicle): void =>
  changeGarage((all) => all.map((listed) => (listed.id === vehicleId ? change(listed) : listed)));

export const cachedVehicle = (vehicleId: string): Vehicle | undefined =>
  queryClient.getQueryData<Vehicle>(keys.vehicle(vehicleId)) ??
  queryClient.getQueryData<Vehicle[]>(keys.garage)?.find(({ id }) => id === vehicleId);

/** Shows a vehicle as the server has just answered it, on every screen. */
export function storeVehicle(vehicle: Vehicle): void {
  queryClient.setQueryData(keys.vehicle(vehicle.id), vehicle);
  changeListed(vehicle.id, () => vehicle);
}

export function storeState(state: VehicleState): void {
  const update = (vehicle: Vehicle) => withNewerState(vehicle, state);
  queryClient.setQueryData<Vehicle>(keys.vehicle(state.vehicleId), (old) => old && update(old));
  changeListed(state.vehicleId, update);
}

/** The vehicle that a cached query tells of, by its key or by its record. */
export function vehicleIdOf({ queryKey, state }: Query): unknown {
  if (queryKey[0] === "vehicle") return queryKey[1];
  return (state.data as { vehicleId?: string } | null | undefined)?.vehicleId;
}

/** Wipes all that is cached of a vehicle. Its open screens then read "access revoked". */
export function forgetVehicle(vehicleId: string, cause: string | undefined): void {
  const cache = queryClient.getQueryCache();
  for (const query of cache.findAll({ predicate: (each) => vehicleIdOf(each) === vehicleId })) {
    if (query.getObserversCount() === 0) {
      cache.remove(query);
    } else {
      // Silently, or the cancelled read would put its own error in the place of this one.
      void query.cancel({ silent: true });
      const error = new ApiError("access_revoked", cause);
      query.setState({ data: undefined, status: "error", fetchStatus: "idle", error });
    }
  }
  changeGarage((all) => all.filter(({ id }) => id !== vehicleId));
}

export function applyAccessEvent({ vehicleId, ended }: AccessEvent): void {
  if (ended) forgetVehicle(vehicleId, ended);
  else void queryClient.invalidateQueries({ queryKey: keys.vehicle(vehicleId) });
  void queryClient.invalidateQueries({ queryKey: keys.garage });
}
