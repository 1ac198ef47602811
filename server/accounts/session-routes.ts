import { passwordChangeSchema, signedInDeviceSchema } from "@svr/domain/accounts";
import { pageSchema } from "@svr/domain/pages";
import type { Services } from "../feature";
import { idParams, NO_CONTENT, type Api } from "../http/api";
import { pageQuerySchema } from "../store/paging";
import { changePassword } from "./new-password";
import { listSessions, signOut } from "./sessions";

export function addSessionRoutes(api: Api, services: Services): void {
  const { db, transact } = services;

  api.post(
    "/auth/sign-out",
    { schema: { summary: "End this session", response: NO_CONTENT } },
    async ({ user, tokenDigest }, reply) => {
      await transact((tx) => signOut(tx, user.id, ["tokenDigest", "=", tokenDigest]));
      return reply.code(204).send();
    },
  );

  api.get(
    "/me/sessions",
    {
      schema: {
        summary: "The devices that are signed in to the caller's account",
        querystring: pageQuerySchema,
        response: { 200: pageSchema(signedInDeviceSchema) },
      },
    },
    (request) => listSessions(db, request, request.query),
  );

  api.delete(
    "/me/sessions/:id",
    { schema: { summary: "Sign out one device", params: idParams, response: NO_CONTENT } },
    async ({ user, params }, reply) => {
      await transact((tx) => signOut(tx, user.id, ["id", "=", params.id]));
      return reply.code(204).send();
    },
  );

  api.delete(
    "/me/sessions",
    { schema: { summary: "Sign out every other device", response: NO_CONTENT } },
    async ({ user, tokenDigest }, reply) => {
      await transact((tx) => signOut(tx, user.id, ["tokenDigest", "!=", tokenDigest]));
      return reply.code(204).send();
    },
  );

  api.post(
    "/me/password",
    {
      schema: {
        summary: "Change the password, and sign out every other device",
        body: passwordChangeSchema,
        response: NO_CONTENT,
      },
    },
    async (request, reply) => {
      await changePassword(services, request, request.body);
      return reply.code(204).send();
    },
  );
}
