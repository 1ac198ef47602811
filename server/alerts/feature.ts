import {
  alertChangesSchema,
  alertSchema,
  alertStatusSchema,
  alertTypeSchema,
} from "@svr/domain/alerts";
import { pageSchema } from "@svr/domain/pages";
import type { Feature, Services } from "../feature";
import { idParams, type Api } from "../http/api";
import { newestFirst, pageQuerySchema } from "../store/paging";
import { alertsSeenBy, findAlert, readerOf } from "./reading";
import { resolveAlert } from "./resolve";
import { timerSweep } from "./timers";
import { alertsSince, openAlertsOf } from "./told";
import { alertView } from "./views";

function addRoutes(api: Api, services: Services): void {
  const { db, clock, transact, maps } = services;
  api.get(
    "/alerts",
    {
      schema: {
        summary: "The open alerts that the caller was told of, for all their vehicles",
        querystring: pageQuerySchema,
        response: { 200: pageSchema(alertSchema) },
      },
    },
    ({ user, query }) => openAlertsOf(services, user, query),
  );

  api.get(
    "/vehicles/:id/alerts",
    {
      schema: {
        summary: "The vehicle's alerts. A guest gets those that they were told of",
        params: idParams,
        querystring: pageQuerySchema.extend({
          type: alertTypeSchema.optional(),
          status: alertStatusSchema.optional(),
        }),
        response: { 200: pageSchema(alertSchema) },
      },
    },
    async ({ user, params, query }) => {
      const reader = await readerOf(db, user, params.id, clock.now());
      const { type, status } = query;
      let alerts = alertsSeenBy(db, reader);
      if (type) alerts = alerts.where("type", "=", type);
      if (status) alerts = alerts.where("resolvedAt", status === "open" ? "is" : "is not", null);
      const page = await newestFirst(alerts, ["alerts", "createdAt"], query);
      return { ...page, items: page.items.map((row) => alertView(row, reader, maps)) };
    },
  );

  api.get(
    "/alerts/:id",
    { schema: { summary: "One alert", params: idParams, response: { 200: alertSchema } } },
    async ({ user, params }) => {
      const { alert, reader } = await findAlert(db, user, params.id, clock.now());
      return alertView(alert, reader, maps);
    },
  );

  api.patch(
    "/alerts/:id",
    {
      schema: {
        summary: "Mark an alert resolved",
        params: idParams,
        body: alertChangesSchema,
        response: { 200: alertSchema },
      },
    },
    ({ user, params }) => transact((tx) => resolveAlert(services, tx, user, params.id)),
  );
}

export const alertsFeature = (services: Services): Feature => ({
  routes: (api) => addRoutes(api, services),
  sweeps: [timerSweep(services)],
  async greet(user, lastEventId) {
    const missed = lastEventId === null ? [] : await alertsSince(services, user, lastEventId);
    return missed.map((alert) => ({ name: "alert", data: alert, id: alert.id }));
  },
});
