import type { PasswordChange, SignedInDevice } from "@svr/domain/accounts";
import { queryClient } from "./cache";
import { api } from "./client";
import { usePages, type PagedQuery } from "./pages";

const DEVICES = ["signed-in-devices"];

const thenRelist = (call: Promise<void>): Promise<void> =>
  call.finally(() => void queryClient.invalidateQueries({ queryKey: DEVICES }));

export const useSignedInDevices = (): PagedQuery<SignedInDevice> =>
  usePages(DEVICES, "/me/sessions", { limit: 200 });

export const signOutDevice = (id: string): Promise<void> =>
  thenRelist(api.delete(`/me/sessions/${id}`));

export const signOutOtherDevices = (): Promise<void> => thenRelist(api.delete("/me/sessions"));

export const changePassword = (form: PasswordChange): Promise<void> =>
  thenRelist(api.post("/me/password", form));
