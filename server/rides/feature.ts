import { pageSchema } from "@svr/domain/pages";
import { rideChangesSchema, ridePointSchema, rideSchema } from "@svr/domain/rides";
import { SECOND } from "@svr/domain/time";
import type { Feature, Services } from "../feature";
import { idParams, NO_CONTENT, type Api } from "../http/api";
import { newestFirst, pageQuerySchema } from "../store/paging";
import type { Tx } from "../store/transaction";
import { callerOf } from "../vehicles/access";
import { findRide, lockRide, ridesSeenBy } from "./access";
import { deleteRide } from "./delete";
import { endDueRides } from "./endings";
import { workInLate } from "./late";
import type { RideRow } from "./tables";
import { pointsQuerySchema, pointsView, rideView } from "./views";

async function renameRide(tx: Tx, ride: RideRow, name: string | null): Promise<RideRow> {
  await tx.db.updateTable("rides").set({ name }).where("id", "=", ride.id).execute();
  return { ...ride, name };
}

function addRoutes(api: Api, { db, clock, transact, maps }: Services): void {
  api.get(
    "/vehicles/:id/rides",
    {
      schema: {
        summary: "The vehicle's rides. A guest gets their own",
        params: idParams,
        querystring: pageQuerySchema,
        response: { 200: pageSchema(rideSchema) },
      },
    },
    async ({ user, params, query }) => {
      const rides = ridesSeenBy(db, await callerOf(db, user.id, params.id, clock.now()));
      const page = await newestFirst(rides, ["rides", "startedAt"], query);
      return { ...page, items: page.items.map((row) => rideView(row, maps)) };
    },
  );

  api.get(
    "/rides/:id",
    { schema: { summary: "One ride", params: idParams, response: { 200: rideSchema } } },
    async ({ user, params }) => rideView(await findRide(db, user.id, params.id, clock.now()), maps),
  );

  api.get(
    "/rides/:id/points",
    {
      schema: {
        summary: "A ride's points, oldest first",
        params: idParams,
        querystring: pointsQuerySchema,
        response: { 200: pageSchema(ridePointSchema) },
      },
    },
    async ({ user, params, query }) =>
      pointsView(db, await findRide(db, user.id, params.id, clock.now()), query),
  );

  api.patch(
    "/rides/:id",
    {
      schema: {
        summary: "Rename a ride",
        params: idParams,
        body: rideChangesSchema,
        response: { 200: rideSchema },
      },
    },
    async ({ user, params, body }) => {
      const renamed = await transact(async (tx) =>
        renameRide(tx, await lockRide(tx, user.id, params.id, "viewRides"), body.name),
      );
      return rideView(renamed, maps);
    },
  );

  api.delete(
    "/rides/:id",
    {
      schema: {
        summary: "Delete a ride and its points, as the owner",
        params: idParams,
        response: NO_CONTENT,
      },
    },
    async ({ user, params }, reply) => {
      await transact(async (tx) =>
        deleteRide(tx, await lockRide(tx, user.id, params.id, "history")),
      );
      return reply.code(204).send();
    },
  );
}

export const ridesFeature = (services: Services): Feature => ({
  routes: (api) => addRoutes(api, services),
  sweeps: [
    { everyMs: SECOND, run: () => workInLate(services) },
    { everyMs: SECOND, run: () => endDueRides(services) },
  ],
});
