import type { CommandType } from "@svr/domain/commands";
import { skipToken, useQuery } from "@tanstack/react-query";
import { attemptsKey, isUnderway, type Attempt } from "./attempts";
import { keys, POLL_MS } from "./cache";
import { readLatestCommand } from "./commandFollower";

export const useAttempts = (vehicleId: string): Attempt[] =>
  useQuery<Attempt[]>({ queryKey: attemptsKey(vehicleId), queryFn: skipToken }).data ?? [];

/** The command that the vehicle is waiting on, from whichever screen or phone it came. */
export const useCommandUnderway = (vehicleId: string): CommandType | null =>
  useAttempts(vehicleId).find(isUnderway)?.type ?? null;

export function useCommandPolling(vehicleId: string, enabled: boolean): void {
  useQuery({
    queryKey: keys.vehicle(vehicleId, "latest-command"),
    queryFn: ({ signal }) => readLatestCommand(vehicleId, signal).then(() => null),
    enabled,
    refetchInterval: POLL_MS,
    notifyOnChangeProps: [],
    meta: { persist: false },
  });
}
