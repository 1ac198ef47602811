import { pageSchema } from "@svr/domain/pages";
import { tripPlanSchema } from "@svr/domain/trip/plan";
import {
  chargerOfferSchema,
  phoneFixesSchema,
  routePreviewSchema,
  tripChangesSchema,
  tripRequestSchema,
  tripSchema,
} from "@svr/domain/trips";
import { z } from "zod";
import type { Services } from "../feature";
import { idParams, NO_CONTENT, type Api } from "../http/api";
import { findChargingStop } from "./charging-stop";
import type { Dispatch } from "./hosting/dispatch";
import { planTrip, previewOf } from "./plan";
import { findRunningTrip } from "./records";

export function addTripEndpoints(api: Api, services: Services, trips: Dispatch): void {
  api.post(
    "/routes",
    {
      schema: {
        summary: "Preview the route of a trip, without starting it",
        body: tripRequestSchema,
        response: { 200: routePreviewSchema },
      },
      // `previewOf` names every field, and checking each point of a line again is slow.
      serializerCompiler: () => JSON.stringify,
    },
    async ({ user, body }) => previewOf((await planTrip(services, user.id, body)).state),
  );

  api.post(
    "/routes/charger",
    {
      schema: {
        summary: "The best charger within the ridden vehicle's reach, as a stop for this trip",
        body: tripRequestSchema,
        response: { 200: z.object({ offer: chargerOfferSchema.nullable() }) },
      },
    },
    async ({ user, body }) => {
      const { state } = await planTrip(services, user.id, body);
      return { offer: await findChargingStop(services.maps, state) };
    },
  );

  api.post(
    "/trips",
    {
      schema: {
        summary: "Start a trip, in place of any that the caller has running",
        body: tripRequestSchema,
        response: { 201: tripSchema },
      },
    },
    async ({ user, tokenDigest, body }, reply) => {
      const plan = await planTrip(services, user.id, body);
      return reply.code(201).send(await trips.start(user.id, tokenDigest, plan));
    },
  );

  api.get(
    "/trips",
    {
      schema: {
        summary: "The caller's running trip, if there is one",
        response: { 200: pageSchema(tripSchema) },
      },
    },
    async ({ user, tokenDigest: device }) => {
      const running = await findRunningTrip(services.db, user.id);
      const items = running
        ? [await trips.view(user.id, running.id, { kind: "read", device })]
        : [];
      return { items, nextCursor: null };
    },
  );

  api.get(
    "/trips/:id",
    { schema: { summary: "One trip", params: idParams, response: { 200: tripSchema } } },
    ({ user, tokenDigest: device, params }) =>
      trips.view(user.id, params.id, { kind: "read", device }),
  );

  api.get(
    "/trips/:id/plan",
    {
      schema: {
        summary: "All that a phone needs to guide the trip without the server",
        params: idParams,
        response: { 200: tripPlanSchema },
      },
    },
    async ({ user, params }) => (await trips.call(user.id, params.id, { kind: "plan" })).plan!,
  );

  api.patch(
    "/trips/:id",
    {
      schema: {
        summary: "Switch mirroring, change the stops or the destination, or follow this device",
        params: idParams,
        body: tripChangesSchema,
        response: { 200: tripSchema },
      },
    },
    ({ user, tokenDigest: device, params, body }) =>
      trips.view(user.id, params.id, { kind: "change", device, changes: body }),
  );

  api.delete(
    "/trips/:id",
    { schema: { summary: "Stop a trip", params: idParams, response: NO_CONTENT } },
    async ({ user, params }, reply) => {
      await trips.call(user.id, params.id, { kind: "event", event: { type: "stop" } });
      return reply.code(204).send();
    },
  );

  api.post(
    "/trips/:id/fixes",
    {
      schema: {
        summary: "The phone's own positions. The frame that follows comes as an event",
        params: idParams,
        body: phoneFixesSchema,
        response: NO_CONTENT,
      },
    },
    async ({ user, tokenDigest: device, params, body }, reply) => {
      await trips.call(user.id, params.id, {
        kind: "event",
        event: { type: "phone", device, report: body },
      });
      return reply.code(204).send();
    },
  );
}
