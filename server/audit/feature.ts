import { auditActorSchema, auditEntrySchema } from "@svr/domain/audit";
import { pageSchema } from "@svr/domain/pages";
import type { Feature, Services } from "../feature";
import { idParams, idSchema } from "../http/api";
import { pageQuerySchema } from "../store/paging";
import { requiring, callerOf } from "../vehicles/access";
import { auditPurge } from "./purge";
import { listActors, listEntries } from "./queries";

export function auditFeature(services: Services): Feature {
  const { db, clock } = services;
  const requireHistory = async (userId: string, vehicleId: string): Promise<unknown> =>
    requiring("history", await callerOf(db, userId, vehicleId, clock.now()));

  return {
    sweeps: [auditPurge(services)],
    routes(api) {
      api.get(
        "/vehicles/:id/audit",
        {
          schema: {
            summary: "The audit log",
            params: idParams,
            querystring: pageQuerySchema.extend({ actorId: idSchema.optional() }),
            response: { 200: pageSchema(auditEntrySchema) },
          },
        },
        async ({ user, params, query }) => {
          await requireHistory(user.id, params.id);
          return listEntries(db, params.id, query);
        },
      );

      api.get(
        "/vehicles/:id/audit/actors",
        {
          schema: {
            summary: "Everyone in the audit log, on one page",
            params: idParams,
            response: { 200: pageSchema(auditActorSchema) },
          },
        },
        async ({ user, params }) => {
          await requireHistory(user.id, params.id);
          return { items: await listActors(db, params.id), nextCursor: null };
        },
      );
    },
  };
}
