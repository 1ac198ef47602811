import type { Tx } from "../store/transaction";
import { learnRange, NO_POINTS, saveRides, traceOf } from "./save";
import type { RideRow } from "./tables";

/** The row goes with its points, and an outline takes its place. */
export async function deleteRide(tx: Tx, ride: RideRow): Promise<void> {
  await tx.db.deleteFrom("rides").where("id", "=", ride.id).execute();
  const base = { ...ride, ...NO_POINTS, name: null, status: "deleted" as const };
  await saveRides(tx, [{ base, trace: traceOf(ride), samples: [], isFollowed: false }]);
  await learnRange(tx, [ride.vehicleId]);
}
