import { allows, decideAccess } from "@svr/domain/access";
import { SECOND, type Cancel } from "@svr/domain/time";
import pLimit from "p-limit";
import { hasSession } from "../accounts/sessions";
import type { Services } from "../feature";
import { vehiclesWithPasses, type VehicleWithPasses } from "../vehicles/access";
import { stateView } from "../vehicles/views";
import type { Notices, UserEvent } from "./notices";

const RECHECK_EVERY_MS = 30 * SECOND;

export interface FeedReader {
  userId: string;
  tokenDigest: string;
  send(event: UserEvent): void;
  end(): void;
}

/** Turns the bus into one user's events. Access is decided anew for each, on the clock. */
export async function openUserFeed(services: Services, reader: FeedReader): Promise<Cancel> {
  const { db, bus, clock, log } = services;
  const { userId } = reader;
  const subscriptions = new Map<string, Cancel>();
  let reachable = new Map<string, VehicleWithPasses>();
  let isOpen = true;

  // Events queue behind a change of access, so that none is judged by passes that have ended.
  const oneAtATime = pLimit(1);
  const inTurn = (task: () => void | Promise<void>): Promise<void> =>
    oneAtATime(task).catch((error: unknown) => {
      log.error({ err: error }, "an event stream failed");
      reachable.clear();
      reader.end();
    });

  function onVehicle(vehicleId: string, notice: Notices["vehicle"]): void {
    const held = reachable.get(vehicleId);
    if (!held) return;
    const now = clock.now();
    const access = decideAccess(userId, held.vehicle, held.passes, now);
    if (!allows(access, "status")) return;
    if (notice.kind === "state") {
      const data = stateView(notice.vehicle, notice.snapshot, { userId, access }, now);
      reader.send({ name: "state", data });
    } else if (notice.command.actorId === userId || allows(access, "manage")) {
      reader.send({ name: "command", data: notice.command });
    }
  }

  async function followVehicles(): Promise<void> {
    const current = isOpen ? await vehiclesWithPasses(db, userId, clock.now()) : [];
    reachable = new Map(current.map((held) => [held.vehicle.id, held]));
    for (const [id, cancel] of subscriptions) {
      if (!reachable.has(id) && subscriptions.delete(id)) cancel();
    }
    const added = [...reachable.keys()].filter((id) => !subscriptions.has(id));
    await Promise.all(
      added.map(async (id) => {
        const listen = (notice: Notices["vehicle"]): unknown => inTurn(() => onVehicle(id, notice));
        subscriptions.set(id, await bus.subscribe("vehicle", id, listen));
      }),
    );
  }

  async function onUser(notice: Notices["user"]): Promise<void> {
    if (notice.kind === "event") reader.send(notice.event);
    if (notice.kind === "access") {
      await followVehicles();
      reader.send({ name: "access", data: notice.event });
    }
    if (notice.kind === "signed_out" && notice.tokenDigest === reader.tokenDigest) reader.end();
  }

  const leaveUser = await bus.subscribe("user", userId, (notice) => inTurn(() => onUser(notice)));
  // The bus may lose a notice, or it may have come before we listened. The store cannot.
  const recheck = (): Promise<void> =>
    inTurn(async () => {
      await followVehicles();
      if (!(await hasSession(db, reader.tokenDigest))) reader.end();
    });
  const stopRechecks = clock.every(RECHECK_EVERY_MS, recheck);
  await recheck();
  return () => {
    stopRechecks();
    isOpen = false;
    leaveUser();
    void inTurn(followVehicles);
  };
}
