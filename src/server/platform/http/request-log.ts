import type { FastifyInstance, FastifyRequest } from "fastify";
import type { Site } from "../site";

const MAX_PATH_LENGTH = 200;

/** One line an answer. It holds no header, body, query string or address, so no password, token or personal data. */
export function logRequests(app: FastifyInstance, { log }: Site): void {
  if (!log.isLevelEnabled("info")) return;
  app.addHook("onResponse", (request, reply, done) => {
    const ms = Math.round(reply.elapsedTime * 10) / 10;
    request.log.info({ method: request.method, path: pathOf(request), status: reply.statusCode, ms }, "request");
    done();
  });
}

/** A call is logged by its pattern, in case one of its parameters is a secret. Pages share one pattern. */
function pathOf({ routeOptions, url }: FastifyRequest): string {
  const pattern = routeOptions.url;
  return pattern && pattern !== "/*" ? pattern : url.replace(/\?.*/s, "").slice(0, MAX_PATH_LENGTH);
}
