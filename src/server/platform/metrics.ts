import { once } from "node:events";
import { createServer } from "node:http";
import type { FastifyInstance } from "fastify";
import { collectDefaultMetrics, Gauge, Histogram, Registry } from "prom-client";
import { SECOND } from "~/common/dates";
import { historyOf } from "./freshness/history";
import type { Site } from "./site";

const BUCKETS = [0.001, 0.005, 0.025, 0.1, 0.5, 2.5];

/** Measures the app, and serves the figures to Prometheus from a listener of their own, which closes with the app. */
export async function serveMetrics(app: FastifyInstance, site: Site): Promise<void> {
  const registry = measure(app, site);
  const server = createServer(async (request, response) => {
    if (request.url !== "/metrics") return response.writeHead(404).end();
    response.setHeader("content-type", registry.contentType).end(await registry.metrics());
  });
  await once(server.listen(site.settings.METRICS_PORT, site.settings.METRICS_HOST), "listening");
  app.addHook("onClose", async () => server.close().closeAllConnections());
}

function measure(app: FastifyInstance, site: Site): Registry {
  const registry = new Registry();
  collectDefaultMetrics({ register: registry });
  new Gauge({
    name: "entrelinhas_database_up",
    help: "1 while the database answers",
    registers: [registry],
    async collect() {
      this.set(
        await historyOf(site)
          .catchUp()
          .then(
            () => 1,
            () => 0,
          ),
      );
    },
  });
  const durations = new Histogram({
    name: "http_request_duration_seconds",
    help: "Time to answer a request",
    labelNames: ["method", "route", "status"],
    buckets: BUCKETS,
    registers: [registry],
  });
  app.addHook("onResponse", ({ method, routeOptions }, reply, done) => {
    // Patterns, never addresses, so that no visitor can multiply the series.
    const labels = { method, route: routeOptions.url ?? "unknown", status: reply.statusCode };
    durations.observe(labels, reply.elapsedTime / SECOND);
    done();
  });
  return registry;
}
