import { existsSync } from "node:fs";
import path from "node:path";
import fastifyStatic from "@fastify/static";
import type { FastifyInstance } from "fastify";
import { ProblemError } from "../problem";

const HASHED_NAME = /[-.][0-9a-f]{32}\b/;

/** A name that holds its content's hash never changes its meaning, so browsers need not ask again. */
const cachingOf = (file: string): string =>
  HASHED_NAME.test(path.basename(file)) ? "public, max-age=31536000, immutable" : "no-cache";

/** Serves the web app where it is built. Its screens have paths, and each gets the one page. */
export async function serveWebApp(http: FastifyInstance, root: string | undefined): Promise<void> {
  const isBuilt = root !== undefined && existsSync(path.join(root, "index.html"));
  if (isBuilt) {
    await http.register(fastifyStatic, {
      root,
      preCompressed: true,
      cacheControl: false,
      setHeaders: (response, file) => response.setHeader("cache-control", cachingOf(file)),
    });
  }

  http.setNotFoundHandler((request, reply) => {
    const wantsPage = request.method === "GET" && request.headers.accept?.includes("text/html");
    if (isBuilt && wantsPage && !request.url.startsWith("/api/")) {
      return reply.sendFile("index.html");
    }
    throw new ProblemError("not_found");
  });
}
