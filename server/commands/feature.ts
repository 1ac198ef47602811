import { commandInquirySchema, commandRequestSchema, commandSchema } from "@svr/domain/commands";
import { pageSchema } from "@svr/domain/pages";
import type { Feature, Services } from "../feature";
import { idParams } from "../http/api";
import { pageQuerySchema } from "../store/paging";
import { timeOutOverdue } from "./progress";
import { listCommands, pendingCommandsOf, readCommand } from "./reading";
import { sendCommand } from "./send";

const TIMEOUT_SWEEP_MS = 250;

export function commandsFeature(services: Services): Feature {
  return {
    sweeps: [{ everyMs: TIMEOUT_SWEEP_MS, run: () => timeOutOverdue(services) }],
    greet: async (user) =>
      (await pendingCommandsOf(services.db, user.id)).map((data) => ({ name: "command", data })),
    routes(api) {
      api.post(
        "/vehicles/:id/commands",
        {
          schema: {
            summary: "Send a command, once. A guard's refusal is 409",
            params: idParams,
            body: commandRequestSchema,
            response: { 202: commandSchema },
          },
        },
        async ({ user, params, body, arrivedAt }, reply) => {
          const requestedAt = Math.min(body.requestedAt ?? arrivedAt, arrivedAt);
          const tap = { ...body, requestedAt, vehicleId: params.id, actorId: user.id };
          return reply.code(202).send(await sendCommand(services, tap));
        },
      );

      api.get(
        "/vehicles/:id/commands",
        {
          schema: {
            summary: "A vehicle's commands. A guest gets only their own",
            params: idParams,
            querystring: pageQuerySchema,
            response: { 200: pageSchema(commandSchema) },
          },
        },
        ({ user, params, query }) => listCommands(services, user.id, params.id, query),
      );

      api.get(
        "/commands/:id",
        {
          schema: {
            summary: "A command, for its sender and the vehicle's owner",
            description:
              "With the vehicleId and requestedAt of a request whose answer was lost, " +
              "404 means that it may still arrive, and 409 request_late that it will never be sent.",
            params: idParams,
            querystring: commandInquirySchema,
            response: { 200: commandSchema },
          },
        },
        ({ user, params, query }) => readCommand(services, user.id, params.id, query),
      );
    },
  };
}
