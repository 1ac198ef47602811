import swagger from "@fastify/swagger";
import { problemSchema } from "@svr/domain/problems";
import { API_PREFIX } from "@svr/domain/server-info";
import { SECOND, SERVER_TIME_HEADER } from "@svr/domain/time";
import fastify, { LogController, type FastifyBaseLogger, type FastifyInstance } from "fastify";
import {
  jsonSchemaTransform,
  jsonSchemaTransformObject,
  serializerCompiler,
  validatorCompiler,
} from "fastify-type-provider-zod";
import type { Feature, Services } from "../feature";
import type { Tls } from "../network";
import type { Api } from "./api";
import { sendProblem } from "./errors";
import { guardCalls } from "./gate";
import { finishCallsOnClose } from "./graceful-stop";
import { addSecurityHeaders } from "./headers";
import { addInfoRoutes, type Demo } from "./info-routes";
import { serveWebApp } from "./web-app";

const MAX_BODY_BYTES = 64 * 1024;
const SEND_WITHIN_MS = 30 * SECOND;

export interface HttpOptions {
  /** The folder of the built web app. */
  webRoot?: string;
  demo?: Demo;
  /** Adds hooks that see each call first, as the demo does to make a bad link. */
  intercept?: (api: Api) => void;
}

export async function createHttp(
  services: Services,
  features: readonly Feature[],
  tls: Tls | null,
  { webRoot, demo, intercept }: HttpOptions,
): Promise<FastifyInstance> {
  const http = fastify({
    loggerInstance: services.log as FastifyBaseLogger,
    // Paths hold reset tokens and invite codes.
    logController: new LogController({ disableRequestLogging: true }),
    ...(tls && { https: tls }),
    // Only the proxy's own entry is believed: a client can write the ones before it.
    trustProxy: services.settings.behindProxy && ((_, hop) => hop === 0),
    requestTimeout: SEND_WITHIN_MS,
    bodyLimit: MAX_BODY_BYTES,
    forceCloseConnections: true,
    frameworkErrors: sendProblem,
  });
  finishCallsOnClose(http);
  http.setValidatorCompiler(validatorCompiler);
  http.setSerializerCompiler(serializerCompiler);
  http.setErrorHandler(sendProblem);

  // Many clients name JSON on every call, also on those that have no body.
  const parseJson = http.getDefaultJsonParser("error", "error");
  http.removeAllContentTypeParsers();
  http.addContentTypeParser<string>(
    "application/json",
    { parseAs: "string" },
    (request, text, done) => (text === "" ? done(null, undefined) : parseJson(request, text, done)),
  );

  addSecurityHeaders(http);
  await http.register(swagger, {
    openapi: {
      openapi: "3.1.0",
      info: { title: "Smart Vehicle Remote", version: "1" },
      components: { securitySchemes: { token: { type: "http", scheme: "bearer" } } },
      security: [{ token: [] }],
    },
    transform: ({ schema, ...route }) => {
      const response = { ...(schema?.response as object), default: problemSchema };
      return jsonSchemaTransform({ ...route, schema: { ...schema, response } });
    },
    transformObject: jsonSchemaTransformObject,
  });

  await http.register(
    async (api: Api) => {
      intercept?.(api);
      api.decorateRequest("arrivedAt", 0);
      api.addHook("onRequest", async (request) => {
        request.arrivedAt = services.clock.now();
      });
      await guardCalls(api, services);
      api.addHook("onSend", async (_, reply) => {
        reply.header(SERVER_TIME_HEADER, services.clock.now()).header("cache-control", "no-store");
      });
      addInfoRoutes(api, services, demo);
      for (const feature of features) feature.routes?.(api);
    },
    { prefix: API_PREFIX },
  );
  await serveWebApp(http, webRoot);
  return http;
}
