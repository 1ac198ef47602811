import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Session } from "@svr/domain/accounts";
import { Platform } from "react-native";
import { z } from "zod";
import { createStore, useStore } from "utils/store";
import { keys, openCache, queryClient, wipeCache } from "./cache";
import { vault } from "./vault";

/** A token is kept with the server that issued it, and goes to no other. */
const accountSchema = z.object({ origin: z.string(), token: z.string(), userId: z.string() });
export type Account = z.infer<typeof accountSchema>;

const ACCOUNT_KEY = "account";
const ORIGIN_KEY = "origin";

/** The web app talks only to the server that served it. */
export const FIXED_ORIGIN = Platform.OS === "web" ? window.location.origin : null;
const FIRST_ORIGIN = FIXED_ORIGIN ?? process.env.EXPO_PUBLIC_SERVER_URL ?? null;

export const accountStore = createStore<Account | null>(null);
/** The server in use, or the one to sign in to. */
export const originStore = createStore(FIRST_ORIGIN);

const cacheOwnerOf = ({ origin, userId }: Account): string => `${origin} ${userId}`;

export async function restoreSession(): Promise<void> {
  const [saved, origin] = await Promise.all([
    vault.getItem(ACCOUNT_KEY),
    AsyncStorage.getItem(ORIGIN_KEY),
  ]);
  originStore.set(origin ?? FIRST_ORIGIN);
  if (!saved) return;
  // An iPhone's keychain outlives the app. Installed anew, it must not find the vehicle's key.
  if (!origin && !FIXED_ORIGIN) return vault.removeItem(ACCOUNT_KEY);
  const account = accountSchema.parse(JSON.parse(saved));
  originStore.set(account.origin);
  await openCache(cacheOwnerOf(account));
  accountStore.set(account);
}

export async function startSession(origin: string, { token, user }: Session): Promise<void> {
  const account = { origin, token, userId: user.id };
  await rememberOrigin(origin);
  await vault.setItem(ACCOUNT_KEY, JSON.stringify(account));
  await openCache(cacheOwnerOf(account));
  queryClient.setQueryData(keys.me, user);
  accountStore.set(account);
}

/** Forgets the account on this phone, with all that was cached for it. */
export async function endSession(): Promise<void> {
  accountStore.set(null);
  await Promise.all([vault.removeItem(ACCOUNT_KEY), wipeCache()]);
}

export async function rememberOrigin(origin: string): Promise<void> {
  originStore.set(origin);
  await AsyncStorage.setItem(ORIGIN_KEY, origin);
}

export const useAccount = (): Account | null => useStore(accountStore);
export const useOrigin = (): string | null => useStore(originStore);
