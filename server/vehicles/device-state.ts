import { unitLinkSchema, type UnitLink } from "@svr/domain/protocol";
import { snapshotSchema, type Snapshot } from "@svr/domain/telemetry/snapshot";
import { z } from "zod";
import type { Movement } from "../events/notices";
import { bulkStatement } from "../store/bulk";
import type { Db } from "../store/store";
import type { DeviceStateRow, VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";

export interface DeviceState {
  deviceId: string;
  snapshot: Snapshot;
  link: UnitLink;
}

export const SILENT_LINK: UnitLink = unitLinkSchema.parse({});

export const deviceStateRow = ({ deviceId, snapshot, link }: DeviceState): DeviceStateRow => ({
  deviceId,
  snapshot: JSON.stringify(snapshot),
  link: JSON.stringify(link),
});

const storedSnapshot = z.compile(snapshotSchema);
const storedLink = z.compile(unitLinkSchema);

const fromRow = ({ deviceId, snapshot, link }: DeviceStateRow): DeviceState => ({
  deviceId,
  snapshot: storedSnapshot.parse(JSON.parse(snapshot)),
  link: storedLink.parse(JSON.parse(link)),
});

export async function readDeviceStates(db: Db, deviceIds: string[]): Promise<DeviceState[]> {
  if (deviceIds.length === 0) return [];
  const query = db.selectFrom("deviceStates").selectAll().where("deviceId", "in", deviceIds);
  return (await query.execute()).map(fromRow);
}

/**
 * Whatever changes a vehicle, its commands or its passes takes this lock first, so that such
 * changes happen one after another, on any number of instances.
 */
export async function lockDevices(tx: Tx, deviceIds: string[]): Promise<DeviceState[]> {
  const query = tx.db.selectFrom("deviceStates").selectAll().where("deviceId", "in", deviceIds);
  return (await tx.locked(query.orderBy("deviceId"))).map(fromRow);
}

function theOne([state]: DeviceState[]): DeviceState {
  if (!state) throw new Error("a registered device has no state");
  return state;
}

export const readDeviceState = async (db: Db, deviceId: string): Promise<DeviceState> =>
  theOne(await readDeviceStates(db, [deviceId]));

export const lockDevice = async (tx: Tx, deviceId: string): Promise<DeviceState> =>
  theOne(await lockDevices(tx, [deviceId]));

const upsertStates = bulkStatement<DeviceStateRow>((db, rows) =>
  db
    .insertInto("deviceStates")
    .values(rows)
    .onConflict((conflict) =>
      conflict.column("deviceId").doUpdateSet(({ ref }) => ({
        snapshot: ref("excluded.snapshot"),
        link: ref("excluded.link"),
      })),
    ),
);

export const saveDeviceStates = (tx: Tx, states: DeviceState[]): Promise<unknown> =>
  upsertStates(tx, states.map(deviceStateRow));

export function announceState(
  tx: Tx,
  vehicle: VehicleRow,
  { snapshot, link }: DeviceState,
  movements: Movement[] = [],
): void {
  tx.publish("vehicle", vehicle.id, { kind: "state", vehicle, snapshot, link, movements });
}
