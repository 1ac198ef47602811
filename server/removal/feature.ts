import { deleteAccountSchema, pairingCodeSchema } from "@svr/domain/accounts";
import { pageSchema } from "@svr/domain/pages";
import { SECOND } from "@svr/domain/time";
import { requirePassword } from "../accounts/sign-in";
import type { Feature, Services } from "../feature";
import { idParams, NO_CONTENT } from "../http/api";
import { codesAfterDeletion, unusedCodes } from "../vehicles/handover";
import { closeAccount } from "./close-account";
import { eraseClosedAccounts } from "./erase";
import { unpairAsOwner } from "./unpair";

export const removalFeature = (services: Services): Feature => ({
  sweeps: [{ everyMs: SECOND, run: () => eraseClosedAccounts(services) }],
  routes(api) {
    api.delete(
      "/vehicles/:id",
      {
        schema: {
          summary: "Unpair a vehicle, revoke its passes and get a new pairing code",
          params: idParams,
          response: { 200: pairingCodeSchema.pick({ pairingCode: true }) },
        },
      },
      async ({ user, params }) => ({
        pairingCode: await services.transact((tx) => unpairAsOwner(tx, user.id, params.id)),
      }),
    );

    const response = { 200: pageSchema(pairingCodeSchema) };
    api.get(
      "/me/pairing-codes",
      { schema: { summary: "The unused pairing codes of the caller's former vehicles", response } },
      async ({ user }) => ({ items: await unusedCodes(services.db, user.id), nextCursor: null }),
    );
    api.post(
      "/me/pairing-codes",
      { schema: { summary: "The codes that will work once the account is deleted", response } },
      async ({ user }) => ({
        items: await services.transact((tx) => codesAfterDeletion(tx, user.id)),
        nextCursor: null,
      }),
    );

    api.delete(
      "/me",
      {
        schema: {
          summary: "Delete the account, with its vehicles, rides and passes",
          body: deleteAccountSchema,
          response: NO_CONTENT,
        },
      },
      async ({ user, tokenDigest, body }, reply) => {
        await requirePassword(services, { user, tokenDigest }, body.password);
        await services.transact((tx) => closeAccount(tx, user));
        return reply.code(204).send();
      },
    );
  },
});
