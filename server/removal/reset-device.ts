import { OPERATOR_ID } from "@svr/domain/audit";
import type { Tx } from "../store/transaction";
import { lockDevice } from "../vehicles/device-state";
import {
  findDevice,
  findPairing,
  issueCredentials,
  type DeviceCredentials,
} from "../vehicles/devices";
import { endHandover, storeDigests } from "../vehicles/handover";
import { unpair } from "./unpair";

/** Unpairs a unit, cuts its connection, and replaces its secret and pairing code. */
export async function resetDevice(tx: Tx, typedId: string): Promise<DeviceCredentials> {
  const device = await findDevice(tx.db, typedId);
  if (!device) throw new Error(`${typedId} is not registered. "device add" registers a unit.`);
  await lockDevice(tx, device.id);
  const vehicle = await findPairing(tx.db, device.id);
  if (vehicle) await unpair(tx, vehicle, OPERATOR_ID);
  // The new code is the operator's to give out, so the former owner gets none.
  await endHandover(tx, device.id);

  const { credentials, digests } = issueCredentials(device.id);
  await storeDigests(tx, device.id, digests);
  tx.publish("unit", device.id, { kind: "disconnect", exceptConnection: null });
  return credentials;
}
