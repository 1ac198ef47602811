import type { PairingCode } from "@svr/domain/accounts";
import type { Page } from "@svr/domain/pages";
import type { Vehicle, VehicleChanges } from "@svr/domain/vehicles";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { queryClient } from "./cache";
import { api } from "./client";
import { usePages, type PagedQuery } from "./pages";
import { endSession } from "./session";
import { forgetVehicle, storeVehicle } from "./vehicleCache";

const FORMER = ["former-vehicles"];

type Codes = Page<PairingCode>;
const readUnusedCodes = (): Promise<Codes> => api.get("/me/pairing-codes");

export const useFormerVehicles = (): PagedQuery<Vehicle> =>
  usePages(FORMER, "/vehicles", { unpaired: true, limit: 200 });

export async function changeVehicle(vehicleId: string, changes: VehicleChanges): Promise<Vehicle> {
  const vehicle = await api.patch<Vehicle>(`/vehicles/${vehicleId}`, changes);
  storeVehicle(vehicle);
  return vehicle;
}

export async function unpairVehicle({ id, deviceId, nickname }: Vehicle): Promise<PairingCode> {
  const { pairingCode } = await api
    .delete<Pick<PairingCode, "pairingCode">>(`/vehicles/${id}`)
    .catch(async (error: unknown) => {
      // If only the answer was lost, the vehicle and its Unpair button are gone, so ask for it here.
      const code = (await readUnusedCodes()).items.find(({ vehicleId }) => vehicleId === id);
      if (!code) throw error;
      return code;
    });
  forgetVehicle(id, "unpaired");
  void queryClient.invalidateQueries({ queryKey: FORMER });
  return { vehicleId: id, deviceId, nickname, pairingCode };
}

/** A code gives a vehicle away, so it is kept neither on disk nor past its screen. */
const FLEETING = { gcTime: 0, meta: { persist: false } };

export const useUnusedCodes = (): UseQueryResult<Codes> =>
  useQuery({
    ...FLEETING,
    queryKey: [...FORMER, "codes"],
    queryFn: readUnusedCodes,
  });

export const useCodesAfterDeletion = (): UseQueryResult<Codes> =>
  useQuery({
    ...FLEETING,
    queryKey: [...FORMER, "codes-after-deletion"],
    queryFn: () => api.post<Codes>("/me/pairing-codes", undefined, { repeatKey: false }),
  });

export async function deleteAccount(form: { password: string }): Promise<void> {
  await api.delete("/me", form);
  await endSession();
}
