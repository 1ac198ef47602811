import { denialOf } from "@svr/domain/access";
import { guardAfterSending } from "@svr/domain/anti-theft/guard";
import {
  COMMAND_LIFE_MS,
  COMMAND_NEEDS,
  OPPOSITE_OF,
  refusalOf,
  REQUEST_LIFE_MS,
  type Command,
  type CommandRequest,
} from "@svr/domain/commands";
import { nextInSequence, type UnitCommand } from "@svr/domain/protocol";
import { deadlineOnUnitClock } from "@svr/domain/telemetry/unit-clock";
import { SECOND, toIso } from "@svr/domain/time";
import { recordAudit } from "../audit/record";
import { recordGuestRefusal } from "../audit/refusals";
import type { Services } from "../feature";
import { requireWholeBus } from "../http/availability";
import { ProblemError } from "../problem";
import { newId } from "../store/ids";
import type { CommandRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { denied, lockedCallerOf } from "../vehicles/access";
import { saveDeviceStates, type DeviceState } from "../vehicles/device-state";
import { announceCommand, commandView, deadlineOf, findCommand, timeOut } from "./progress";

/** A tap's time errs early, and may come in whole seconds. */
const TAP_TIME_SLACK_MS = SECOND;

export interface Tap extends CommandRequest {
  vehicleId: string;
  actorId: string;
  requestedAt: number;
}

/** A request that was held up must not undo, or do again, what was asked for after its tap. */
async function isOvertaken(tx: Tx, { vehicleId, type, requestedAt }: Tap): Promise<boolean> {
  const later = await tx.db
    .selectFrom("commands")
    .select("id")
    .where("vehicleId", "=", vehicleId)
    .where("createdAt", ">=", requestedAt + TAP_TIME_SLACK_MS)
    .where("createdAt", "<=", tx.now())
    .where("type", "in", [type, OPPOSITE_OF[type]])
    .executeTakeFirst();
  return later !== undefined;
}

async function isAnotherPending(tx: Tx, vehicleId: string): Promise<boolean> {
  const pending = await tx.db
    .selectFrom("commands")
    .selectAll()
    .where("vehicleId", "=", vehicleId)
    .where("resolvedAt", "is", null)
    .executeTakeFirst();
  if (!pending) return false;
  if (tx.now() < deadlineOf(pending)) return true;
  await timeOut(tx, pending);
  return false;
}

async function dispatch(
  { cloud }: Services,
  tx: Tx,
  { id, type, vehicleId, actorId }: Tap,
  { deviceId, snapshot, link }: DeviceState,
  now: number,
): Promise<CommandRow> {
  const command: CommandRow = {
    id: id ?? newId(),
    vehicleId,
    actorId,
    type,
    status: "pending",
    reason: null,
    createdAt: now,
    resolvedAt: null,
  };
  await tx.db.insertInto("commands").values(command).execute();
  await announceCommand(tx, command);

  const counter = nextInSequence(link.counter, now);
  const starter = type === "ignition_on" ? { userId: actorId, at: now } : snapshot.starter;
  const guard = guardAfterSending(snapshot.guard, { type, userId: actorId, at: now });
  await saveDeviceStates(tx, [
    { deviceId, snapshot: { ...snapshot, starter, guard }, link: { ...link, counter } },
  ]);

  const expiresAt = toIso(deadlineOnUnitClock(link, now + COMMAND_LIFE_MS));
  const message: UnitCommand = { commandId: command.id, deviceId, type, counter, expiresAt };
  tx.afterCommit(() => {
    // The commit itself can be held up.
    if (tx.now() - now < COMMAND_LIFE_MS) cloud.send(deviceId, "commands", message);
  });
  return command;
}

/** Returns a refusal instead of throwing it, so that its audit entry is committed. */
async function decide(services: Services, tx: Tx, tap: Tap): Promise<CommandRow | ProblemError> {
  const { id, type, vehicleId, actorId, requestedAt } = tap;
  const { access, device } = await lockedCallerOf(tx, actorId, vehicleId);
  const refuse = async (error: ProblemError): Promise<ProblemError> => {
    const refusal = { vehicleId, actorId, action: type, detail: error.problem.code };
    if (access.role === "owner") await recordAudit(tx, { ...refusal, result: "refused" });
    else await recordGuestRefusal(tx, refusal);
    return error;
  };

  const denial = denialOf(access, COMMAND_NEEDS[type]);
  if (denial) return access.role === "stranger" ? denied(denial) : refuse(denied(denial));

  const earlier = id && (await findCommand(tx.db, id));
  if (earlier) {
    const isRepeat = earlier.vehicleId === vehicleId && earlier.actorId === actorId;
    return isRepeat ? earlier : refuse(new ProblemError("command_id_taken"));
  }
  if (await isOvertaken(tx, tap)) {
    return refuse(new ProblemError("request_late", { cause: "overtaken" }));
  }
  const isBusy = await isAnotherPending(tx, vehicleId);
  // The command's life starts at the moment that is checked here, whatever the store takes after it.
  const now = tx.now();
  if (now - requestedAt > REQUEST_LIFE_MS) return refuse(new ProblemError("request_late"));
  const refusal = refusalOf(type, device.snapshot, now, isBusy);
  return refusal ? refuse(new ProblemError(refusal)) : dispatch(services, tx, tap, device, now);
}

/** Authorises, guards, stores and sends a command, once. */
export async function sendCommand(services: Services, tap: Tap): Promise<Command> {
  requireWholeBus(services.bus);
  const outcome = await services.transact((tx) => decide(services, tx, tap));
  if (outcome instanceof ProblemError) throw outcome;
  return commandView(outcome);
}
