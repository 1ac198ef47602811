import rateLimit from "@fastify/rate-limit";
import { MINUTE } from "@svr/domain/time";
import type { FastifyRequest } from "fastify";
import { createAuthenticator } from "../accounts/sessions";
import type { Services } from "../feature";
import { ProblemError } from "../problem";
import type { Api } from "./api";

const CALLERS_REMEMBERED = 100_000;

/** Checks each call's token and rate, before its body is read. */
export async function guardCalls(api: Api, services: Services): Promise<void> {
  await api.register(rateLimit, { global: false });
  const count = api.createRateLimit({
    max: services.settings.callsPerMinute,
    timeWindow: MINUTE,
    cache: CALLERS_REMEMBERED,
    // By account where there is one, so that a stranger on the same network cannot use it up.
    keyGenerator: (request: FastifyRequest) => request.user?.id ?? request.ip,
  } as Parameters<Api["createRateLimit"]>[0]);

  const authenticate = createAuthenticator(services);
  api.decorateRequest("user");
  api.decorateRequest("tokenDigest", "");
  api.addHook("onRequest", async (request, reply) => {
    const isPublic = request.routeOptions.schema?.security?.length === 0;
    const session = isPublic ? null : await authenticate(request.headers.authorization);
    if (session) {
      request.user = session.user;
      request.tokenDigest = session.tokenDigest;
      // After the answer, so that no command waits for this write.
      reply.raw.once("close", session.noteUse);
    }

    const rate = await count(request);
    if (!rate.isAllowed && rate.isExceeded) {
      reply.header("retry-after", rate.ttlInSeconds);
      const detail = `The limit is ${rate.max} calls a minute.`;
      throw new ProblemError("too_many_requests", { detail });
    }
    if (!isPublic && !session) throw new ProblemError("not_signed_in");
  });
}
