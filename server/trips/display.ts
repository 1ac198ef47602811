import { buildFrame, endedFrame, type FrameHeader } from "@svr/domain/guidance/frame-builder";
import type { Guidance } from "@svr/domain/guidance/frame";
import type { RoutePart } from "@svr/domain/guidance/transfer/parts";
import type { DisplayAck } from "@svr/domain/protocol";
import type { Cancel } from "@svr/domain/time";
import type { Services } from "../feature";
import { readDeviceState } from "../vehicles/device-state";

/** A trip's hold on a unit's display. */
export interface ClaimedDisplay {
  /** The last `seq` that earlier trips sent it. */
  seq: number;
  sendFrame(guidance: Guidance, header: FrameHeader): void;
  sendRoute(part: RoutePart): void;
  clear(header: FrameHeader): Promise<void>;
  /** Leaves the display as it is, for whichever instance goes on with the trip. */
  leave: Cancel;
}

/** Takes the display from any earlier rider's trip. */
export async function claimDisplay(
  { db, bus, cloud }: Services,
  { tripId, deviceId }: { tripId: string; deviceId: string },
  onAck: (ack: DisplayAck) => void,
): Promise<ClaimedDisplay> {
  const { seq } = await db
    .insertInto("displays")
    .values({ deviceId, tripId, seq: 0 })
    .onConflict((conflict) => conflict.column("deviceId").doUpdateSet({ tripId }))
    .returning("seq")
    .executeTakeFirstOrThrow();
  const leave = await bus.subscribe("display", deviceId, (ack) => {
    if (ack.tripId === tripId) onAck(ack);
  });
  return {
    seq,
    leave,
    sendFrame: (guidance, header) => cloud.send(deviceId, "display", buildFrame(guidance, header)),
    sendRoute: (part) => cloud.send(deviceId, "routes", part),
    async clear(header) {
      leave();
      cloud.send(deviceId, "display", endedFrame(header));
      await db
        .updateTable("displays")
        .set({ tripId: null, seq: header.seq })
        .where("deviceId", "=", deviceId)
        // A deleted account's trip is gone from the row already.
        .where((row) => row("tripId", "=", tripId).or("tripId", "is", null))
        .where("seq", "<", header.seq)
        .execute();
    },
  };
}

/** For a trip that lost the right to its display while no instance ran it. */
export const forfeitDisplay = ({ db }: Services, tripId: string): Promise<unknown> =>
  db.updateTable("displays").set({ tripId: null }).where("tripId", "=", tripId).execute();

/** Clears a display that missed the end of its trip, and says that it still holds the route. */
export async function clearStrayRoute(
  { db, cloud, clock }: Services,
  deviceId: string,
  ack: DisplayAck,
): Promise<void> {
  const query = db.selectFrom("displays").selectAll().where("deviceId", "=", deviceId);
  const { tripId } = ack;
  if ((await query.executeTakeFirst())?.tripId === tripId) return;
  const { link } = await readDeviceState(db, deviceId);
  // Just above the stray route's own, so that it cannot clear a later trip that overtakes it.
  const header = { tripId, seq: ack.seq + 1, now: clock.now(), ...link };
  cloud.send(deviceId, "display", endedFrame({ ...header, unit: "km", language: "en" }));
}
