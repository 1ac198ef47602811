import type {
  EmailCorrection,
  Session,
  SignIn,
  SignUp,
  User,
  UserChanges,
} from "@svr/domain/accounts";
import { MINUTE } from "@svr/domain/time";
import { skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { modelName, osName } from "expo-device";
import { Platform } from "react-native";
import { originOf } from "./address";
import { keys, POLL_MS, queryClient } from "./cache";
import { api } from "./client";
import { send } from "./http";
import { accountStore, endSession, originStore, startSession, useAccount } from "./session";

/** The chosen server, checked again before a password goes there. */
const chosenServer = (): { origin: string } => ({ origin: originOf(originStore.get() ?? "") });

/** What the account's other devices list this one as. */
const DEVICE_NAME =
  Platform.OS === "web" ? ["Browser", osName].filter(Boolean).join(", ") : modelName;

async function enter(path: string, form: SignIn | SignUp): Promise<void> {
  const body = { ...form, deviceName: DEVICE_NAME };
  const server = chosenServer();
  await startSession(server.origin, await send<Session>(server, "POST", path, { body }));
}

export const signIn = (body: SignIn): Promise<void> => enter("/auth/sign-in", body);
export const signUp = (body: SignUp): Promise<void> => enter("/auth/sign-up", body);

export const requestReset = (body: { email: string }): Promise<void> =>
  send(chosenServer(), "POST", "/auth/password-reset", { body });

export const confirmReset = (body: { token: string; password: string }): Promise<void> =>
  send(chosenServer(), "POST", "/auth/password-reset/confirm", { body });

/** Signs this phone out at once, whether or not the server can be told. */
export async function signOut(): Promise<void> {
  const account = accountStore.get();
  if (account) send(account, "POST", "/auth/sign-out").catch(() => {});
  await endSession();
}

export function useMe({ poll = false } = {}): UseQueryResult<User> {
  const account = useAccount();
  return useQuery({
    queryKey: keys.me,
    queryFn: account ? ({ signal }) => api.get<User>("/me", { signal }) : skipToken,
    staleTime: MINUTE,
    refetchInterval: poll && POLL_MS,
  });
}

function storeMe(user: User): User {
  queryClient.setQueryData(keys.me, user);
  return user;
}

export const updateMe = (changes: UserChanges): Promise<User> =>
  api.patch<User>("/me", changes).then(storeMe);

export const correctEmail = (form: EmailCorrection): Promise<User> =>
  api.post<User>("/me/email", form).then(storeMe);

export const resendConfirmation = (): Promise<void> => api.post("/me/email/resend");

/** Confirms the account's address with the code from its link. */
export const useEmailConfirmation = (code: string): UseQueryResult<User> =>
  useQuery({
    queryKey: ["email-confirmation", code],
    queryFn: () =>
      api.post<User>("/me/email/confirm", { code }, { repeatKey: false }).then(storeMe),
    staleTime: Infinity,
    meta: { persist: false },
  });
