import { emailConfirmationSchema, emailCorrectionSchema, userSchema } from "@svr/domain/accounts";
import type { Services } from "../feature";
import { NO_CONTENT, type Api } from "../http/api";
import { confirmAddress, correctAddress, resendConfirmation } from "./email-confirmation";
import { requirePassword } from "./sign-in";

export function addEmailRoutes(api: Api, services: Services): void {
  api.post(
    "/me/email/confirm",
    {
      schema: {
        summary: "Confirm the caller's address, with the code from its mail",
        body: emailConfirmationSchema,
        response: { 200: userSchema },
      },
    },
    ({ user, body }) => services.transact((tx) => confirmAddress(tx, user.id, body.code)),
  );

  api.post(
    "/me/email/resend",
    { schema: { summary: "Mail the confirmation link again", response: NO_CONTENT } },
    async ({ user }, reply) => {
      await resendConfirmation(services, user);
      return reply.code(204).send();
    },
  );

  api.post(
    "/me/email",
    {
      schema: {
        summary: "Correct an address that is not confirmed yet",
        body: emailCorrectionSchema,
        response: { 200: userSchema },
      },
    },
    async (request) => {
      await requirePassword(services, request, request.body.password);
      return correctAddress(services, request.user.id, request.body.email);
    },
  );
}
