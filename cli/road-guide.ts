import { readRoute } from "@svr/domain/guidance/route";
import type { Services } from "@svr/server/feature";
import { readStoredRoutes } from "@svr/server/trips/records";
import type { RoadGuide } from "@svr/simulator/rider/roads";

/**
 * Lets a simulated rider see the server's trips and roads. It takes a function, because a server
 * that restarts has new services.
 */
export const roadGuideFor = (services: () => Services): RoadGuide => ({
  async routeOf(deviceId) {
    const { db } = services();
    const trip = await db
      .selectFrom("trips")
      .innerJoin("vehicles", "vehicles.id", "trips.vehicleId")
      .select("trips.id")
      .where("deviceId", "=", deviceId)
      .where("endedAt", "is", null)
      .orderBy("trips.id", "desc")
      .executeTakeFirst();
    return (trip && (await readStoredRoutes(db, trip.id))[0]?.line) ?? null;
  },

  async wayBetween(from, to, headingDeg) {
    const result = await services().maps.route({ from, to, headingDeg, mode: "scooter" });
    return result.ok ? readRoute(result.reply).line : null;
  },
});
