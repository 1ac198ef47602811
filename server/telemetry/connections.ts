import type { Db } from "../store/store";
import type { Tables } from "../store/tables";
import type { BatchJob } from "./batch";

/** The end of a unit's connection, by its ID. */
export interface Departure {
  closes: string;
}

/** Gives, for each unit whose connection the batch opens or closes, whether it has one now. */
export async function storeConnections(
  db: Db,
  { units, instanceId }: BatchJob,
): Promise<Map<string, boolean>> {
  const opened = new Map<string, Tables["connections"]>();
  const closedIds: string[] = [];
  for (const [deviceId, events] of units) {
    for (const event of events) {
      if ("closes" in event) closedIds.push(event.closes);
      else if (event.opens) opened.set(deviceId, { deviceId, id: event.opens.id, instanceId });
    }
  }

  const connected = new Map([...opened.keys()].map((deviceId) => [deviceId, true]));
  if (opened.size > 0) {
    await db
      .deleteFrom("connections")
      .where("deviceId", "in", [...opened.keys()])
      .execute();
    await db
      .insertInto("connections")
      .values([...opened.values()])
      .execute();
  }
  if (closedIds.length > 0) {
    // A connection that a newer one has replaced matches nothing here.
    const closing = db.deleteFrom("connections").where("id", "in", closedIds).returning("deviceId");
    for (const { deviceId } of await closing.execute()) connected.set(deviceId, false);
  }
  return connected;
}
