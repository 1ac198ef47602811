import { allows, decideAccess, type Access } from "@svr/domain/access";
import { MAX_REPORT_AGE_MS } from "@svr/domain/telemetry/report";
import { userView } from "../accounts/users";
import type { VehicleRow } from "../store/tables";
import type { Tx } from "../store/transaction";
import { withPermissions } from "../vehicles/access";
import type { Reader } from "./views";

interface PresentReader extends Reader {
  accessAt(time: number): Access;
}

/** The owner and the holders of active passes: all who may hear from the vehicle now. */
export async function presentReaders(tx: Tx, vehicle: VehicleRow): Promise<PresentReader[]> {
  const rows = await tx.db
    .selectFrom("passes")
    .selectAll()
    .where("vehicleId", "=", vehicle.id)
    .where("closedAs", "is", null)
    // A pass that ended before that was not in use at the time of any report that can still come.
    .where("endsAt", ">", tx.now() - MAX_REPORT_AGE_MS)
    .execute();
  const passes = rows.map(withPermissions);
  const ids = [...new Set([vehicle.ownerId, ...passes.flatMap(({ holderId }) => holderId ?? [])])];
  const users = await tx.db.selectFrom("users").selectAll().where("id", "in", ids).execute();
  return users
    .map((row) => {
      const accessAt = (time: number): Access => decideAccess(row.id, vehicle, passes, time);
      return { user: userView(row), vehicle, access: accessAt(tx.now()), accessAt };
    })
    .filter(({ access }) => allows(access, "status"));
}
