import type { Invite, KeyPass, NewPass, PassChanges } from "@svr/domain/passes";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { keys, queryClient } from "./cache";
import { api } from "./client";
import { usePages, type PagedQuery } from "./pages";

const HELD = ["held-passes"];
const INVITES = ["invite"];
const lentKey = (vehicleId: string) => keys.vehicle(vehicleId, "passes");
const inviteAt = (code: string): string => `/invites/${encodeURIComponent(code)}`;

export const usePasses = (vehicleId: string): PagedQuery<KeyPass> =>
  usePages(lentKey(vehicleId), `/vehicles/${encodeURIComponent(vehicleId)}/passes`);

/** Reads the list again after a failure too: the pass may have ended, or only the answer be lost. */
const thenRelist = (vehicleId: string, call: Promise<KeyPass>): Promise<KeyPass> =>
  call.finally(() => void queryClient.invalidateQueries({ queryKey: lentKey(vehicleId) }));

export const createPass = (vehicleId: string, pass: NewPass): Promise<KeyPass> =>
  thenRelist(vehicleId, api.post(`/vehicles/${encodeURIComponent(vehicleId)}/passes`, pass));

export const editPass = ({ id, vehicleId }: KeyPass, changes: PassChanges): Promise<KeyPass> =>
  thenRelist(vehicleId, api.patch(`/passes/${id}`, changes));

export const revokePass = ({ id, vehicleId }: KeyPass): Promise<KeyPass> =>
  thenRelist(vehicleId, api.post(`/passes/${id}/revoke`));

/** The passes that the user has accepted and that have not ended. */
export const useHeldPasses = (): PagedQuery<Invite> => usePages(HELD, "/passes", { limit: 200 });

export function refreshGuestPasses(): void {
  for (const queryKey of [HELD, INVITES]) void queryClient.invalidateQueries({ queryKey });
}

// Wrapped, because a record with a `vehicleId` is wiped while there is no access to that vehicle.
export const useInvite = (code: string): UseQueryResult<{ invite: Invite }> =>
  useQuery({
    queryKey: [...INVITES, code],
    queryFn: async ({ signal }) => ({ invite: await api.get<Invite>(inviteAt(code), { signal }) }),
    meta: { persist: false },
  });

/** Accepting fails if the terms are no longer those of `shown`. */
export async function answerInvite(shown: Invite, answer: "accept" | "decline"): Promise<Invite> {
  const { inviteCode: code, endsAt, permissions } = shown;
  try {
    const invite = await api.post<Invite>(`${inviteAt(code)}/${answer}`, { endsAt, permissions });
    queryClient.setQueryData([...INVITES, code], { invite });
    void queryClient.invalidateQueries({ queryKey: keys.garage });
    return invite;
  } finally {
    refreshGuestPasses();
  }
}
