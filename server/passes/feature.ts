import { pageSchema, type Page } from "@svr/domain/pages";
import {
  inviteCodeSchema,
  inviteSchema,
  keyPassSchema,
  newPassSchema,
  passChangesSchema,
  shownTermsSchema,
  type Invite,
} from "@svr/domain/passes";
import { SECOND } from "@svr/domain/time";
import { z } from "zod";
import { requireConfirmed } from "../accounts/email-confirmation";
import type { Feature, Services } from "../feature";
import { idParams, type Api } from "../http/api";
import { newestFirst, pageQuerySchema } from "../store/paging";
import type { Tx } from "../store/transaction";
import { requiring, callerOf } from "../vehicles/access";
import { announceDue } from "./announce";
import { acceptInvite, declineInvite, findInvite } from "./invites";
import { createPass, editPass, revokePass } from "./lending";
import { listPasses } from "./list";
import { openPasses, passView, type NamedPass } from "./queries";

export function passesFeature(services: Services): Feature {
  const { db, clock, settings, transact } = services;

  const viewAfter = async (change: (tx: Tx) => Promise<NamedPass>): Promise<Invite> =>
    passView(await transact(change), clock.now());

  const pageView = (page: Page<NamedPass>): Page<Invite> => ({
    ...page,
    items: page.items.map((pass) => passView(pass, clock.now())),
  });

  function addOwnerRoutes(api: Api): void {
    api.get(
      "/vehicles/:id/passes",
      {
        schema: {
          summary: "A vehicle's passes, those that have not ended first",
          params: idParams,
          querystring: pageQuerySchema,
          response: { 200: pageSchema(keyPassSchema) },
        },
      },
      async ({ user, params, query }) => {
        requiring("manage", await callerOf(db, user.id, params.id, clock.now()));
        return pageView(await listPasses(db, params.id, clock.now(), query));
      },
    );

    api.post(
      "/vehicles/:id/passes",
      {
        schema: {
          summary: "Invite a guest",
          params: idParams,
          body: newPassSchema,
          response: { 201: keyPassSchema },
        },
      },
      async ({ user, params, body }, reply) =>
        reply.code(201).send(await viewAfter((tx) => createPass(tx, user, params.id, body))),
    );

    const onePass = { params: idParams, response: { 200: keyPassSchema } };
    api.patch(
      "/passes/:id",
      { schema: { ...onePass, summary: "Change the end or permissions", body: passChangesSchema } },
      ({ user, params, body }) => viewAfter((tx) => editPass(tx, user, params.id, body)),
    );
    api.post(
      "/passes/:id/revoke",
      { schema: { ...onePass, summary: "End a pass at once" } },
      ({ user, params }) => viewAfter((tx) => revokePass(tx, user, params.id)),
    );
  }

  function addGuestRoutes(api: Api): void {
    api.get(
      "/passes",
      {
        schema: {
          summary: "The passes that the caller has accepted and that have not ended",
          querystring: pageQuerySchema,
          response: { 200: pageSchema(inviteSchema) },
        },
      },
      async ({ user, query }) => {
        const held = openPasses(db, clock.now()).where("holderId", "=", user.id);
        return pageView(await newestFirst(held, ["passes", "createdAt"], query));
      },
    );

    const oneInvite = {
      params: z.object({ code: inviteCodeSchema }),
      response: { 200: inviteSchema },
    };
    api.get(
      "/invites/:code",
      { schema: { ...oneInvite, summary: "An invite, for the account that it is addressed to" } },
      async ({ user, params }) => passView(await findInvite(db, user, params.code), clock.now()),
    );
    api.post(
      "/invites/:code/accept",
      { schema: { ...oneInvite, summary: "Accept an invite", body: shownTermsSchema.nullish() } },
      ({ user, params, body }) => {
        requireConfirmed(settings, user);
        return viewAfter((tx) => acceptInvite(tx, user, params.code, body));
      },
    );
    api.post(
      "/invites/:code/decline",
      { schema: { ...oneInvite, summary: "Decline an invite" } },
      ({ user, params }) => {
        requireConfirmed(settings, user);
        return viewAfter((tx) => declineInvite(tx, user, params.code));
      },
    );
  }

  return {
    sweeps: [{ everyMs: SECOND, run: () => announceDue(services) }],
    routes(api) {
      addOwnerRoutes(api);
      addGuestRoutes(api);
    },
  };
}
