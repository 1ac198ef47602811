import type { CommandType } from "@svr/domain/commands";
import { MINUTE } from "@svr/domain/time";
import { useQuery } from "@tanstack/react-query";
import { authenticateAsync, getEnrolledLevelAsync, SecurityLevel } from "expo-local-authentication";
import i18next from "i18next";
import { queryClient } from "api/cache";
import { startStopwatch } from "api/serverTime";
import { accountStore, type Account } from "api/session";
import { vault } from "api/vault";
import { toast } from "components/toast";

export const TRUSTED_MINUTES = 3;
/** Making the vehicle safer never asks, since that may be urgent. */
const GUARDED_COMMANDS: CommandType[] = ["unlock", "ignition_on", "antitheft_off"];
/** Holds the ID of the account that has turned the question off on this phone. */
const OFF_FOR_KEY = "screen-lock-off-for";
const SETTING = ["screen-lock"];

type Setting = "on" | "off" | "unavailable";

let passed: { account: Account | null; since: ReturnType<typeof startStopwatch> } | undefined;
let isAsking = false;

async function readSetting(): Promise<Setting> {
  if ((await getEnrolledLevelAsync()) === SecurityLevel.NONE) return "unavailable";
  return (await vault.getItem(OFF_FOR_KEY)) === accountStore.get()?.userId ? "off" : "on";
}

async function ask(): Promise<boolean> {
  if ((await readSetting()) !== "on") return true;
  const account = accountStore.get();
  const result = await authenticateAsync({
    promptMessage: i18next.t("settings.screenLock.prompt"),
  });
  if (result.success) passed = { account, since: startStopwatch() };
  else if (!result.error.endsWith("cancel")) throw new Error(result.error);
  return result.success;
}

/** Asks for face, finger or PIN unless it has just done so, and tells whether to go on. */
export async function passScreenLock(): Promise<boolean> {
  if (passed?.account === accountStore.get() && passed.since().most < TRUSTED_MINUTES * MINUTE) {
    return true;
  }
  // A second prompt would cancel the first.
  if (isAsking) return false;
  isAsking = true;
  try {
    return await ask();
  } catch {
    toast.warn(i18next.t("settings.screenLock.failed"), i18next.t("settings.screenLock.advice"));
    return false;
  } finally {
    isAsking = false;
  }
}

export const passScreenLockFor = async (commands: CommandType[]): Promise<boolean> =>
  !commands.some((type) => GUARDED_COMMANDS.includes(type)) || passScreenLock();

export const useScreenLockSetting = (): Setting | undefined =>
  useQuery({ queryKey: SETTING, queryFn: readSetting, meta: { persist: false } }).data;

/** Turning it off always asks, or a few trusted minutes would be enough to end it for good. */
export async function setScreenLock(isOn: boolean): Promise<void> {
  const userId = accountStore.get()?.userId;
  passed = undefined;
  if (isOn) await vault.removeItem(OFF_FOR_KEY);
  else if (userId && (await passScreenLock())) await vault.setItem(OFF_FOR_KEY, userId);
  await queryClient.invalidateQueries({ queryKey: SETTING });
}
