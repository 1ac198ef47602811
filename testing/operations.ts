import { readSamples } from "@svr/server/rides/samples";

/** Waits out the unit's reconnection to a server that has just started. */
export async function reconnected(unit) {
  unit.cutLink();
  unit.restoreLink();
  await unit.settled();
}

/** Sends a ride's reports, each with a speed of its own, so that the store can be asked for them. */
export function reportSource(unit) {
  const sent = [];
  return {
    sent,
    send(count = 1) {
      for (let index = 0; index < count; index++) {
        sent.push((sent.length + 1) / 10_000);
        unit.report({ engineState: "running", speedKmh: sent.at(-1) });
      }
    },
    /** Those that the store does not hold. */
    async missingFrom(db) {
      const own = db.selectFrom("vehicles").select("id").where("deviceId", "=", unit.deviceId);
      const rides = await db
        .selectFrom("rides")
        .selectAll()
        .where("vehicleId", "in", own)
        .execute();
      const samples = await Promise.all(rides.map((ride) => readSamples(db, ride)));
      const stored = new Set(samples.flat().map(({ speedKmh }) => speedKmh));
      return sent.filter((speedKmh) => !stored.has(speedKmh));
    },
  };
}
