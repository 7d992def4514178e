import { finished } from "node:stream";
import type { FastifyInstance, FastifyReply, FastifyRequest, RouteHandlerMethod } from "fastify";
import { LRUCache } from "lru-cache";
import { MINUTE } from "~/common/dates";
import type { Call } from "~/contracts/call";
import { Dependencies } from "../freshness/dependencies";
import { historyOf } from "../freshness/history";
import type { Site } from "../site";
import { bodyKeeper, type KeptBody } from "./kept-bodies";

declare module "fastify" {
  interface FastifyContextConfig {
    /** `repeats` keeps an answer only the second time it is asked for, so one-off calls push nothing out. */
    cache?: "always" | "repeats";
    refreshedBy?: Call["refreshedBy"];
    isImpersonal?: (request: FastifyRequest) => Promise<boolean>;
  }
  interface FastifyRequest {
    /** Set when this request's answer is to be kept. */
    keepAnswer: ((payload: unknown) => void) | null;
  }
}

/** Room for the pages of some 2,500 books. */
const MAX_BYTES = 32 * 1024 * 1024;
const ENTRY_OVERHEAD = 600;
const KEPT_HEADERS = ["content-type", "content-encoding", "cache-control", "vary"] as const;
/** Browsers differ in the others that they name, and can still share an answer. */
const OFFERED_ENCODINGS = /[\w-]*(br|gzip|identity|\*)[^,]*/gi;

interface Answer {
  status: number;
  headers: Record<string, string>;
  body: KeptBody;
  dependencies: Dependencies;
}

/**
 * Keeps the finished, compressed answers of the routes that ask for it, apart for each reader, until something that
 * they read changes. The access hook still runs on every request. Register it after compression.
 */
export function cacheAnswers(app: FastifyInstance, site: Site): void {
  const history = historyOf(site);
  const answers = new LRUCache<string, Answer>({
    maxSize: MAX_BYTES,
    sizeCalculation: ({ body, dependencies }, key) => ENTRY_OVERHEAD + key.length + body.size + dependencies.bytes,
  });
  const asked = new LRUCache<string, true>({ max: 20_000, maxSize: 2e6, sizeCalculation: (_, key) => key.length });
  const keepBody = bodyKeeper();
  const underWay = new Map<string, Promise<void>>();

  app.decorateRequest("keepAnswer", null);
  app.addHook("onRoute", (route) => {
    if (!route.config?.cache) return;
    const { handler } = route;
    route.handler = (request, reply) => answer(request, reply, handler);
    route.onSend = [route.onSend ?? [], offerAnswer].flat();
  });

  async function answer(request: FastifyRequest, reply: FastifyReply, handler: RouteHandlerMethod) {
    const compute = () => handler.call(app, request, reply);
    const { cache, refreshedBy, isImpersonal } = request.routeOptions.config;
    if (refreshedBy && refreshedBy in (request.query as object)) return compute();
    const encodings = request.headers["accept-encoding"]?.match(OFFERED_ENCODINGS) ?? "";
    const visitorsKey = `${request.url} ${encodings}`;
    // She goes on as a visitor, so nothing of hers can enter the shared answer.
    if (request.viewer && isImpersonal && isRepeat(visitorsKey) && (await isImpersonal(request))) request.viewer = null;
    const key = request.viewer ? `${Object.values(request.viewer)} ${visitorsKey}` : visitorsKey;
    if (cache === "repeats" && !isRepeat(key)) return compute();
    try {
      await history.catchUp();
    } catch {
      // The database is down, and the route answers with its own error.
      return compute();
    }

    // Those who ask for a page at the same moment share one rendering.
    if (underWay.has(key)) await underWay.get(key);
    const kept = answers.get(key);
    if (!kept?.dependencies.areUnchanged()) return prepareToKeep(key, request, reply).record(compute);
    reply.code(kept.status).headers(kept.headers);
    return kept.body.read();
  }

  function isRepeat(key: string): boolean {
    if (answers.has(key) || asked.has(key)) return true;
    asked.set(key, true);
    return false;
  }

  function prepareToKeep(key: string, request: FastifyRequest, reply: FastifyReply): Dependencies {
    const dependencies = new Dependencies(history);
    // A call may tell of a deadline, and is quick to answer again. A page is neither.
    if (request.routeOptions.config.cache === "repeats") dependencies.endWithin(MINUTE);
    const sent = new Promise<unknown>((resolve) => {
      request.keepAnswer = resolve;
      finished(reply.raw, () => resolve(undefined));
    });
    underWay.set(key, sent.then(keep));
    return dependencies;

    function keep(payload: unknown): void {
      underWay.delete(key);
      dependencies.close();
      const status = reply.statusCode;
      const isWhole = typeof payload === "string" || Buffer.isBuffer(payload);
      if (!isWhole || request.method !== "GET" || (status !== 200 && status !== 404)) return;
      const headers = KEPT_HEADERS.filter((name) => reply.hasHeader(name)).map((name) => [name, reply.getHeader(name)]);
      const body = keepBody(payload, reply.hasHeader("content-encoding"));
      answers.set(key, { status, headers: Object.fromEntries(headers), body, dependencies });
    }
  }
}

function offerAnswer(request: FastifyRequest, _reply: FastifyReply, payload: unknown, done: () => void): void {
  request.keepAnswer?.(payload);
  done();
}
