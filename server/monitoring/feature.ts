import { SECOND } from "@svr/domain/time";
import { collectDefaultMetrics, register as processMetrics, Registry } from "prom-client";
import { z } from "zod";
import type { Feature, Services } from "../feature";
import { PUBLIC, type Api } from "../http/api";
import { ProblemError } from "../problem";
import { digestOf } from "../secrets";
import { createHealthCheck } from "./health";

function serveMetrics(api: Api, { metrics }: Services, token: string): void {
  if (processMetrics.getMetricsAsArray().length === 0) collectDefaultMetrics();
  const all = Registry.merge([metrics.registry, processMetrics]);
  api.addHook("onResponse", async ({ method, routeOptions }, { statusCode, elapsedTime }) => {
    const labels = { method, route: routeOptions.url, status: statusCode };
    metrics.callSeconds.observe(labels, elapsedTime / SECOND);
  });

  const schema = { ...PUBLIC, summary: "Prometheus metrics, for the bearer of METRICS_TOKEN" };
  api.get("/metrics", { schema }, async ({ headers }, reply) => {
    const given = headers.authorization?.replace(/^bearer +/i, "") ?? "";
    if (digestOf(given) !== digestOf(token)) throw new ProblemError("not_found");
    return reply.type(all.contentType).send(await all.metrics());
  });
}

export function monitoringFeature(services: Services): Feature {
  const checkHealth = createHealthCheck(services);
  const { metricsToken } = services.settings;
  return {
    routes(api) {
      const schema = {
        ...PUBLIC,
        summary: "200 while a report could be stored and a command sent",
        response: { 200: z.object({ status: z.literal("ok") }) },
      };
      api.get("/health", { schema }, async () => {
        await checkHealth();
        return { status: "ok" as const };
      });
      if (metricsToken) serveMetrics(api, services, metricsToken);
    },
  };
}
