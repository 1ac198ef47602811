import { COMMAND_TIMEOUT_MS, type Command } from "@svr/domain/commands";
import type { Page } from "@svr/domain/pages";
import { SECOND, type Cancel } from "@svr/domain/time";
import { addAttempt, allAttempts, changeAttempt, findAttempt, isNews, isOpen } from "./attempts";
import type { Attempt, AttemptId } from "./attempts";
import { api } from "./client";
import { hasCode, isDenied } from "./errors";
import { onServerEvent } from "./events";
import { phoneClock } from "./phoneClock";
import { serverNow } from "./serverTime";
import { forgetVehicle } from "./vehicleCache";
import { refreshVehicle } from "./vehicles";

const ASK_EVERY_MS = { atFirst: SECOND, overdue: 5 * SECOND };
const ASK_TIMEOUT_MS = 5 * SECOND;
/** The server's verdict is due at the timeout. This is how much longer the spinner waits for it. */
const GRACE_MS = 3 * SECOND;

const followed = new Set<string>();

const isOverdue = ({ startedAt }: Attempt): boolean =>
  serverNow() - (startedAt ?? 0) > COMMAND_TIMEOUT_MS + GRACE_MS;

function takeCommand(command: Command): void {
  if (!isNews(command)) return;
  const { id, vehicleId, type, status, reason } = command;
  const news = { id, vehicleId, type, status, reason, startedAt: Date.parse(command.createdAt) };
  if (findAttempt(command)) changeAttempt(command, news);
  else addAttempt({ ...news, isOwn: false });
  void keepAsking(command);
}

/** An outcome that the stream has not brought comes without the new state, so that is read first. */
export async function takeAnswer(command: Command): Promise<void> {
  const wasAwaited = findAttempt(command) && isNews(command);
  if (wasAwaited && command.status !== "pending") await refreshVehicle(command.vehicleId);
  if (!wasAwaited || findAttempt(command)) takeCommand(command);
}

/** Learns of a command from another phone when the stream is down. */
export async function readLatestCommand(vehicleId: string, signal?: AbortSignal): Promise<void> {
  const path = `/vehicles/${vehicleId}/commands`;
  const { items } = await api.get<Page<Command>>(path, { query: { limit: 1 }, signal });
  if (items[0]) await takeAnswer(items[0]);
}

/** Asks the server once what has become of an attempt. */
export async function askAfter({ id, vehicleId }: AttemptId): Promise<void> {
  const query = { vehicleId, requestedAt: findAttempt({ id, vehicleId })?.startedAt };
  try {
    await takeAnswer(await api.get(`/commands/${id}`, { query, timeoutMs: ASK_TIMEOUT_MS }));
  } catch (error) {
    const attempt = findAttempt({ id, vehicleId });
    if (!attempt || !isOpen(attempt)) return;
    if (isDenied(error)) return forgetVehicle(vehicleId, error.cause);
    if (hasCode(error, "request_late")) changeAttempt(attempt, { status: "unsent", reason: null });
    else if (isOverdue(attempt)) changeAttempt(attempt, { status: "unknown" });
  }
}

/** Asks after an attempt until it has ended, however long that takes. */
export async function keepAsking(followedId: AttemptId): Promise<void> {
  if (followed.has(followedId.id)) return;
  followed.add(followedId.id);
  const whileOpen = (): Attempt | undefined =>
    [findAttempt(followedId)].find((a) => a && isOpen(a));
  for (let attempt = whileOpen(); attempt; attempt = whileOpen()) {
    const pauseMs = ASK_EVERY_MS[isOverdue(attempt) ? "overdue" : "atFirst"];
    await new Promise<void>((resolve) => phoneClock.after(pauseMs, resolve));
    if (whileOpen()) await askAfter(attempt);
  }
  followed.delete(followedId.id);
}

/** Follows the commands on the stream, and those that were open when the app last quit. */
export function followCommands(): Cancel {
  for (const attempt of allAttempts().filter(isOpen)) {
    if (attempt.startedAt === null) changeAttempt(attempt, { status: "unsent" });
    else if (attempt.status === "sending" || isOverdue(attempt)) {
      changeAttempt(attempt, { status: "unknown" });
    }
    void keepAsking(attempt);
  }
  return onServerEvent("command", takeCommand);
}
