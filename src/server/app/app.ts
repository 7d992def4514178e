import { randomUUID } from "node:crypto";
import { constants } from "node:zlib";
import compress from "@fastify/compress";
import multipart from "@fastify/multipart";
import Fastify, {
  type FastifyBaseLogger,
  type FastifyInstance,
  type FastifyReply,
  type FastifyRequest,
  LogController,
} from "fastify";
import { MINUTE } from "~/common/dates";
import { guardRoutes } from "~/server/platform/http/access";
import { admitRequests } from "~/server/platform/http/admission";
import { cacheAnswers } from "~/server/platform/http/answer-cache";
import { answerError, answerErrors, answerUnreadableRequest } from "~/server/platform/http/error-answers";
import { serveOpenApi } from "~/server/platform/http/openapi";
import { logRequests } from "~/server/platform/http/request-log";
import { securityHeaders } from "~/server/platform/http/security-headers";
import type { Site } from "~/server/platform/site";

const MAX_JSON_BYTES = 256 * 1024;

/** The API of every module. Pages are added on top by `servePages`. */
export async function buildApp(site: Site): Promise<FastifyInstance> {
  const headersOf = securityHeaders(site.settings);
  const stamp = ({ id, url }: FastifyRequest, reply: FastifyReply) =>
    reply.headers(headersOf(url)).header("x-request-id", id);
  const app = Fastify({
    loggerInstance: site.log as FastifyBaseLogger,
    logController: new LogController({ disableRequestLogging: true }),
    genReqId: () => randomUUID(),
    trustProxy: site.settings.TRUST_PROXY,
    bodyLimit: MAX_JSON_BYTES,
    requestTimeout: 5 * MINUTE,
    routerOptions: { ignoreTrailingSlash: true, maxParamLength: 1000 },
    // The contracts do the checking, and Fastify would load its own compilers all the same.
    schemaController: { compilersFactory: { buildValidator: noSchemas, buildSerializer: noSchemas } },
    // A request that arrives during shutdown is answered, and its connection then closed.
    return503OnClosing: false,
    // No hook runs for an address that the router cannot read.
    frameworkErrors: (error, request, reply) => answerError(error, request, stamp(request, reply)),
    clientErrorHandler: answerUnreadableRequest,
  });
  app.addHook("onRequest", (request, reply, done) => {
    stamp(request, reply);
    done();
  });
  app.decorate("settings", site.settings);
  acceptEmptyJson(app);
  answerErrors(app);
  logRequests(app, site);
  admitRequests(app);
  guardRoutes(app, site);
  await app.register(multipart);
  await app.register(compress, {
    globalDecompression: false,
    encodings: ["br", "gzip"],
    threshold: 1400,
    syncThreshold: 512 * 1024,
    // At this setting Brotli takes half the time of the quickest gzip, for about the same size.
    brotliOptions: { params: { [constants.BROTLI_PARAM_QUALITY]: 1, [constants.BROTLI_PARAM_LGWIN]: 18 } },
    zlibOptions: { level: constants.Z_BEST_SPEED },
  });
  cacheAnswers(app, site);

  serveOpenApi(app, site);
  for (const module of site.modules) await module.routes?.(app, site);
  return app;
}

function noSchemas(): never {
  throw new Error("Routes take their schemas from a contract.");
}

/** Many clients send `Content-Type: application/json` on every call, including those with no body. */
function acceptEmptyJson(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser("error", "error");
  app.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, body, done) =>
    body === "" ? done(null, undefined) : parseJson(request, body, done),
  );
}
