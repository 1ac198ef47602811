import { useGarage } from "api/vehicles";

/** A vehicle's nickname, for a user who has another that it could be mistaken for. */
export function useVehicleName(vehicleId: string | null | undefined): string | undefined {
  const vehicles = useGarage().data ?? [];
  return vehicles.length > 1 ? vehicles.find(({ id }) => id === vehicleId)?.nickname : undefined;
}
