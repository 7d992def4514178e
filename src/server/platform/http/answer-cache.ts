import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import { LRUCache } from "lru-cache";
import type { Call } from "~/contracts/call";
import { contentVersion } from "../cache";
import type { Site } from "../site";

declare module "fastify" {
  interface FastifyContextConfig {
    /** `repeats` keeps an answer only the second time it is asked for, so one-off calls push nothing out. */
    cache?: "always" | "repeats";
    refreshedBy?: Call["refreshedBy"];
  }
  interface FastifyRequest {
    /** Where this request's answer is to be kept, if anywhere. */
    cacheSlot: { key: string; version: string } | null;
  }
}

const MAX_BYTES = 8 * 1024 * 1024;
const ENTRY_OVERHEAD = 600;
const KEPT_HEADERS = ["content-type", "content-encoding", "cache-control", "vary"] as const;

interface Entry {
  version: string;
  answer?: { status: number; headers: Record<string, string>; bytes: Buffer };
}

/**
 * Keeps the finished, compressed answers of the routes that ask for it, apart for each reader, while the content
 * version holds. The access hook still runs on every request. Register it after compression.
 */
export function cacheAnswers(app: FastifyInstance, site: Site): void {
  const entries = new LRUCache<string, Entry>({
    maxSize: MAX_BYTES,
    sizeCalculation: ({ answer }, key) => ENTRY_OVERHEAD + key.length + (answer?.bytes.length ?? 0),
  });
  app.decorateRequest("cacheSlot", null);
  app.addHook("onRoute", (route) => {
    if (!route.config?.cache) return;
    route.preHandler = [route.preHandler ?? [], answerIfKept].flat();
    route.onSend = [route.onSend ?? [], keep].flat();
  });

  async function answerIfKept(request: FastifyRequest, reply: FastifyReply) {
    const { cache, refreshedBy } = request.routeOptions.config;
    if (refreshedBy && refreshedBy in (request.query as object)) return;
    // With the database down there is no version, and the route answers with its own error.
    const version = await contentVersion(site).catch(() => undefined);
    if (!version) return;

    const key = `${request.viewer?.id} ${request.url} ${request.headers["accept-encoding"]}`;
    const entry = entries.get(key);
    const isRepeat = entry?.version === version;
    if (isRepeat && entry.answer)
      return reply.code(entry.answer.status).headers(entry.answer.headers).send(entry.answer.bytes);
    if (isRepeat || cache === "always") request.cacheSlot = { key, version };
    else entries.set(key, { version });
  }

  function keep({ cacheSlot, method }: FastifyRequest, reply: FastifyReply, payload: unknown, done: () => void) {
    const status = reply.statusCode;
    const isWhole = typeof payload === "string" || Buffer.isBuffer(payload);
    if (cacheSlot && isWhole && method === "GET" && (status === 200 || status === 404)) {
      const headers = KEPT_HEADERS.filter((name) => reply.hasHeader(name)).map((name) => [name, reply.getHeader(name)]);
      // A buffer of its own: a compressor's result is a slice that would keep a larger one alive.
      const bytes = Buffer.alloc(Buffer.byteLength(payload), payload);
      entries.set(cacheSlot.key, {
        version: cacheSlot.version,
        answer: { status, headers: Object.fromEntries(headers), bytes },
      });
    }
    done();
  }
}
