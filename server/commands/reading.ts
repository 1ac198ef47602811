import { allows } from "@svr/domain/access";
import { REQUEST_LIFE_MS, type Command, type CommandInquiry } from "@svr/domain/commands";
import type { Page } from "@svr/domain/pages";
import { SECOND } from "@svr/domain/time";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import { newestFirst, type PageQuery } from "../store/paging";
import type { Db } from "../store/store";
import type { CommandRow } from "../store/tables";
import { lockedCallerOf, notFound, requiring, callerOf } from "../vehicles/access";
import { commandView, findCommand } from "./progress";

/** The request may reach another instance, whose clock is a little behind. */
const CLOCK_SKEW_MS = SECOND;

/** Tells a request that may yet arrive (404) from one that never will be taken (409). */
async function lookForRequest(
  { clock, transact }: Services,
  userId: string,
  id: string,
  { vehicleId, requestedAt }: CommandInquiry,
): Promise<CommandRow> {
  const isOverdue = clock.now() - (requestedAt ?? Infinity) > REQUEST_LIFE_MS + CLOCK_SKEW_MS;
  if (!vehicleId || !isOverdue) throw notFound();
  return transact(async (tx) => {
    // The lock waits for a request that was taken in time and has not been committed yet.
    requiring("status", await lockedCallerOf(tx, userId, vehicleId));
    const command = await findCommand(tx.db, id);
    if (!command) throw new ProblemError("request_late");
    return command;
  });
}

export async function readCommand(
  services: Services,
  userId: string,
  id: string,
  inquiry: CommandInquiry,
): Promise<Command> {
  const { db, clock } = services;
  const command =
    (await findCommand(db, id)) ?? (await lookForRequest(services, userId, id, inquiry));
  const caller = await callerOf(db, userId, command.vehicleId, clock.now());
  if (!allows(caller.access, "history")) {
    requiring("status", caller);
    if (command.actorId !== userId) throw notFound();
  }
  return commandView(command);
}

export async function listCommands(
  { db, clock }: Services,
  userId: string,
  vehicleId: string,
  paging: PageQuery,
): Promise<Page<Command>> {
  const { access } = requiring("status", await callerOf(db, userId, vehicleId, clock.now()));
  const all = db.selectFrom("commands").selectAll().where("vehicleId", "=", vehicleId);
  const visible = allows(access, "manage") ? all : all.where("actorId", "=", userId);
  const page = await newestFirst(visible, ["commands", "createdAt"], paging);
  return { ...page, items: page.items.map(commandView) };
}

/** The commands that an owner's vehicles have yet to answer. */
export async function pendingCommandsOf(db: Db, ownerId: string): Promise<Command[]> {
  const rows = await db
    .selectFrom("vehicles")
    .innerJoin("commands", "commands.vehicleId", "vehicles.id")
    .selectAll("commands")
    .where("ownerId", "=", ownerId)
    .where("unpairedAt", "is", null)
    .where("resolvedAt", "is", null)
    .execute();
  return rows.map(commandView);
}
