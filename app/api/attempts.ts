import type { Command, CommandType } from "@svr/domain/commands";
import { MINUTE, type Cancel } from "@svr/domain/time";
import { keys, queryClient } from "./cache";
import { serverNow } from "./serverTime";

/** Ended ones are kept so that an old answer cannot make them pending again. */
const KEPT_ENDED = 5;
const WARN_FOR_MS = 10 * MINUTE;

/** What this phone knows of a command, from the tap on. It is cached with the vehicle. */
export interface Attempt {
  id: string;
  vehicleId: string;
  type: CommandType;
  /** `unsent` is certain. `unknown` lasts until the server can be asked. */
  status: "sending" | "unknown" | "unsent" | Command["status"];
  /** The unit's words for `failed`, and an error code for `unsent`. */
  reason: string | null;
  /** On the server's clock. Null until the request leaves the phone. */
  startedAt: number | null;
  /** Tapped on this phone. */
  isOwn: boolean;
  /** When the user was told that it did not succeed. Null once there is nothing to warn of. */
  warnedAt: number | null;
}

export type AttemptId = Pick<Attempt, "id" | "vehicleId">;

export const isUnderway = ({ status }: Attempt): boolean =>
  status === "sending" || status === "pending";
export const isOpen = (attempt: Attempt): boolean =>
  isUnderway(attempt) || attempt.status === "unknown";
export const isRecent = (at: number): boolean => serverNow() - at < WARN_FOR_MS;

export const attemptsKey = (vehicleId: string): readonly unknown[] =>
  keys.vehicle(vehicleId, "attempts");

/** Oldest first, by their last change. */
export const attemptsOf = (vehicleId: string): Attempt[] =>
  queryClient.getQueryData(attemptsKey(vehicleId)) ?? [];

export const allAttempts = (): Attempt[] =>
  queryClient
    .getQueriesData<Attempt[]>({ predicate: ({ queryKey }) => queryKey[2] === "attempts" })
    .flatMap(([, attempts]) => attempts ?? []);

export const findAttempt = ({ id, vehicleId }: AttemptId): Attempt | undefined =>
  attemptsOf(vehicleId).find((attempt) => attempt.id === id);

const listeners = new Set<(attempt: Attempt) => void>();

/** Tells of each new status of an attempt that was open. */
export function onProgress(listener: (attempt: Attempt) => void): Cancel {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

export function dismissWarnings(vehicleId: string): void {
  queryClient.setQueryData<Attempt[]>(attemptsKey(vehicleId), (attempts) =>
    attempts?.map((attempt) => ({ ...attempt, warnedAt: null })),
  );
}

function store(attempt: Omit<Attempt, "warnedAt">): Attempt {
  const isTrouble = ["unsent", "failed", "timeout"].includes(attempt.status);
  const stored = { ...attempt, warnedAt: isTrouble ? serverNow() : null };
  const others = attemptsOf(attempt.vehicleId).filter(
    (other, index, all) =>
      other.id !== attempt.id && (isOpen(other) || index >= all.length - KEPT_ENDED),
  );
  queryClient.setQueryData(attemptsKey(attempt.vehicleId), [...others, stored]);
  return stored;
}

/** A new command takes the place of the warnings before it. */
export function addAttempt(attempt: Omit<Attempt, "warnedAt">): Attempt {
  dismissWarnings(attempt.vehicleId);
  return store(attempt);
}

/** Does nothing once the attempt is gone, as after sign-out. */
export function changeAttempt(id: AttemptId, changes: Partial<Attempt>): void {
  const before = findAttempt(id);
  if (!before) return;
  const after = store({ ...before, ...changes });
  if (after.status !== before.status) listeners.forEach((listener) => listener(after));
}

/** Whether the server's word on a command adds to what is known. It may come late, or twice. */
export function isNews(command: Command): boolean {
  const known = findAttempt(command);
  if (!known) return isRecent(Date.parse(command.createdAt));
  return known.status !== command.status && (isOpen(known) || known.status === "unsent");
}
