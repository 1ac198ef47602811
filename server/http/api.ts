import type { IncomingMessage, Server, ServerResponse } from "node:http";
import type { User } from "@svr/domain/accounts";
import type { FastifyBaseLogger, FastifyInstance } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";
import { z } from "zod";

declare module "fastify" {
  interface FastifyRequest {
    /** Set on every route but the public ones. */
    user: User;
    tokenDigest: string;
    /** Taken before anything that can wait on the store. */
    arrivedAt: number;
  }
}

/** Routes under `/api/v1`. Their zod schemas validate calls and make the OpenAPI document. */
export type Api = FastifyInstance<
  Server,
  IncomingMessage,
  ServerResponse,
  FastifyBaseLogger,
  ZodTypeProvider
>;

/** Spread into a route's schema. Every route without it needs a token. */
export const PUBLIC = { security: [] };

export const NO_CONTENT = { 204: z.undefined().describe("Done") };

export const idSchema = z
  .string()
  .toLowerCase()
  .regex(/^[\w-]{1,64}$/, "must be an id");
export const idParams = z.object({ id: idSchema });
