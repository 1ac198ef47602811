import { guardedStateOf, refusalOf, type Command, type CommandType } from "@svr/domain/commands";
import { toIso } from "@svr/domain/time";
import type { Vehicle } from "@svr/domain/vehicles";
import { addAttempt, attemptsOf, changeAttempt, findAttempt, isUnderway } from "./attempts";
import type { Attempt } from "./attempts";
import { keys, POLL_MS, queryClient } from "./cache";
import { api } from "./client";
import { askAfter, keepAsking, readLatestCommand, takeAnswer } from "./commandFollower";
import { ApiError, hasCode, isRefusal, type ErrorCode } from "./errors";
import { newId } from "./newId";
import { saveNow } from "./persister";
import { certainServerNow, isServerAnswering, serverNow, startStopwatch } from "./serverTime";
import { forgetVehicle } from "./vehicleCache";
import { refreshVehicle } from "./vehicles";

const begin = (vehicleId: string, type: CommandType): Attempt =>
  addAttempt({
    id: newId(),
    vehicleId,
    type,
    status: "sending",
    reason: null,
    startedAt: null,
    isOwn: true,
  });

const giveUp = (attempt: Attempt, reason: ErrorCode): void =>
  changeAttempt(attempt, { status: "unsent", reason });

/** Refuses at once what the server would refuse, and tells whether the command may go on. */
export function passGuards(vehicleId: string, type: CommandType): boolean {
  const cached = queryClient.getQueryState<Vehicle>(keys.vehicle(vehicleId));
  // An old state is no ground to refuse on. The server knows better, and guards all the same.
  if (!cached?.data || Date.now() - cached.dataUpdatedAt > 2 * POLL_MS) return true;
  const refusal = refusalOf(type, guardedStateOf(cached.data.state), serverNow());
  if (refusal) giveUp(begin(vehicleId, type), refusal);
  return !refusal;
}

/** The tap's time on the server's clock. It errs early, so a held-up request can only be refused. */
async function timeOfTap(): Promise<number> {
  const sinceTap = startStopwatch();
  // On a link that is known to be down, this fails first, and then certainly nothing was sent.
  if (!isServerAnswering() || certainServerNow() === null) await api.get("/server");
  const now = certainServerNow();
  if (now === null) throw new ApiError("request_late");
  return Math.floor(now - sinceTap().most);
}

async function post(attempt: Attempt, tappedAt: number): Promise<void> {
  const { id, type, vehicleId } = attempt;
  const isUnanswered = (): boolean => findAttempt(attempt)?.status === "sending";
  changeAttempt(attempt, { startedAt: tappedAt });
  saveNow();
  void keepAsking(attempt);
  try {
    const request = { id, type, requestedAt: toIso(tappedAt) };
    const path = `/vehicles/${vehicleId}/commands`;
    await takeAnswer(await api.post<Command>(path, request, { repeatKey: false }));
  } catch (error) {
    if (hasCode(error, "access_revoked")) return forgetVehicle(vehicleId, error.cause);
    if (isRefusal(error)) {
      // Our picture of the vehicle, or of our access, is out of date.
      await Promise.allSettled([refreshVehicle(vehicleId), readLatestCommand(vehicleId)]);
      if (isUnanswered()) giveUp(attempt, error.code);
    } else {
      await askAfter(attempt);
      if (isUnanswered()) changeAttempt(attempt, { status: "unknown" });
    }
  }
}

/** Resolves when the spinner ends, also if that is because the cache was wiped. */
const succeeds = (attempt: Attempt): Promise<boolean> =>
  new Promise((resolve) => {
    const stop = queryClient.getQueryCache().subscribe(() => {
      const current = findAttempt(attempt);
      if (current && isUnderway(current)) return;
      stop();
      resolve(current?.status === "succeeded");
    });
  });

/**
 * Sends what one tap asks for, once, now or never. Each step waits for the success of the one
 * before, and all share the tap's deadline. It never throws: the outcome is in the attempts.
 */
export async function sendCommand(vehicleId: string, ...steps: CommandType[]): Promise<boolean> {
  let tappedAt: Promise<number> | undefined;
  for (const type of steps) {
    if (attemptsOf(vehicleId).some(isUnderway)) return false;
    const attempt = begin(vehicleId, type);
    (tappedAt ??= timeOfTap()).then(
      (time) => post(attempt, time),
      ({ code }: ApiError) => giveUp(attempt, code),
    );
    if (!(await succeeds(attempt))) return false;
  }
  return true;
}
