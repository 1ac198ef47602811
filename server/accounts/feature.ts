import {
  resetConfirmSchema,
  resetRequestSchema,
  sessionSchema,
  signInSchema,
  signUpSchema,
  userChangesSchema,
  userSchema,
} from "@svr/domain/accounts";
import { MINUTE } from "@svr/domain/time";
import type { Feature, Services } from "../feature";
import { NO_CONTENT, PUBLIC } from "../http/api";
import { addEmailRoutes } from "./email-routes";
import { confirmReset, requestReset } from "./new-password";
import { addSessionRoutes } from "./session-routes";
import { startIdleTimes } from "./sessions";
import { signIn } from "./sign-in";
import { signUp } from "./sign-up";
import { inSlowLane } from "./slow-lane";
import { changeUser } from "./users";

export function accountsFeature(services: Services): Feature {
  const { db, clock, transact } = services;

  async function forgetExpired(): Promise<void> {
    await startIdleTimes(services);
    for (const table of ["attempts", "passwordResets", "sessions"] as const) {
      await db.deleteFrom(table).where("expiresAt", "<=", clock.now()).execute();
    }
  }

  return {
    sweeps: [{ everyMs: 10 * MINUTE, run: forgetExpired }],
    routes(api) {
      addSessionRoutes(api, services);
      addEmailRoutes(api, services);

      api.post(
        "/auth/sign-up",
        {
          schema: {
            ...PUBLIC,
            summary: "Create an account",
            body: signUpSchema,
            response: { 201: sessionSchema },
          },
        },
        async ({ body }, reply) => reply.code(201).send(await signUp(services, body)),
      );

      api.post(
        "/auth/sign-in",
        {
          schema: {
            ...PUBLIC,
            summary: "Sign in",
            body: signInSchema,
            response: { 200: sessionSchema },
          },
        },
        ({ body, ip }) => signIn(services, body, ip),
      );

      api.post(
        "/auth/password-reset",
        {
          schema: {
            ...PUBLIC,
            summary: "Mail a reset link, if the address has an account",
            body: resetRequestSchema,
            response: NO_CONTENT,
          },
        },
        async ({ body }, reply) => {
          await inSlowLane(() => requestReset(services, body.email));
          return reply.code(204).send();
        },
      );

      api.post(
        "/auth/password-reset/confirm",
        {
          schema: {
            ...PUBLIC,
            summary: "Set a new password, and sign out every phone",
            body: resetConfirmSchema,
            response: NO_CONTENT,
          },
        },
        async ({ body }, reply) => {
          await confirmReset(services, body);
          return reply.code(204).send();
        },
      );

      api.get(
        "/me",
        { schema: { summary: "The caller's account", response: { 200: userSchema } } },
        ({ user }) => user,
      );

      api.patch(
        "/me",
        {
          schema: {
            summary: "Change preferences",
            body: userChangesSchema,
            response: { 200: userSchema },
          },
        },
        ({ user, body }) => transact((tx) => changeUser(tx, user.id, body)),
      );
    },
  };
}
