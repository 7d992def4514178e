import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import { z } from "zod";
import type { Call, Calls, Method } from "~/contracts/call";
import { parseInput, unauthenticated } from "../errors";
import { identify, takesIdempotencyKey } from "../idempotency/identify";
import type { Viewer } from "../viewer";
import { type Upload, uploadReceiver } from "./upload";

type Parsed<C, Part extends string> = C extends Record<Part, infer S extends z.ZodType> ? z.output<S> : undefined;

/** Pages make public JSON reads in process, where there is no request. */
type Http<Key, C> = [Key, C] extends [`GET ${string}`, { access: "public"; response: z.ZodType }]
  ? unknown
  : { request: FastifyRequest; reply: FastifyReply };

type Context<Key, C> = Http<Key, C> & {
  params: Parsed<C, "params">;
  query: Parsed<C, "query">;
  body: Parsed<C, "body">;
  file: C extends { upload: object } ? Upload | undefined : undefined;
  viewer: C extends { access: "public" } ? Viewer | null : Viewer;
};

type Answer<C> = C extends { response: infer S extends z.ZodType }
  ? z.input<S>
  : C extends { produces: string }
    ? string | Buffer | NodeJS.ReadableStream
    : unknown;

type Handlers<T> = { [Key in keyof T]: (context: Context<Key, T[Key]>) => Promise<Answer<T[Key]>> | Answer<T[Key]> };

/** For a cached public call: whether this reader would get just what a visitor gets, and so can share that answer. */
type ImpersonalChecks<T> = {
  [Key in keyof T]?: (context: Context<Key, T[Key]> & { viewer: Viewer }) => Promise<boolean>;
};

interface Input {
  params?: unknown;
  query?: unknown;
  body?: unknown;
}

type Handler = (context: Input & Record<string, unknown>) => unknown;

const registries = new WeakMap<object, Map<string, { call: Call; handler: Handler }>>();

/** Every implemented call of the app, by key. */
export function implementedCalls(app: FastifyInstance) {
  const registry = registries.get(app.server) ?? new Map<string, { call: Call; handler: Handler }>();
  registries.set(app.server, registry);
  return registry;
}

/** Serves each call of a contract: access hook, input schemas, its handler, response schema. */
export function implement<T extends Calls>(
  app: FastifyInstance,
  calls: T,
  handlers: Handlers<T>,
  impersonalWhen: ImpersonalChecks<T> = {},
): void {
  for (const [key, call] of Object.entries<Call>(calls as Calls as Record<string, Call>)) {
    const [method, path] = key.split(" ") as [Method, string];
    const handler = handlers[key as keyof T] as Handler;
    const { access, rateLimit, whileSuspended, refreshedBy } = call;
    const takesKey = takesIdempotencyKey(method, call);
    const receive = uploadReceiver(call.upload);
    const check = impersonalWhen[key as keyof T] as Handler | undefined;
    const isImpersonal =
      check &&
      (async (request: FastifyRequest) => Boolean(await check({ viewer: request.viewer, ...parse(call, request) })));
    implementedCalls(app).set(key, { call, handler });

    app.route({
      method,
      url: `/api${path}`,
      config: { access, rateLimit, whileSuspended, cache: call.cached && "repeats", refreshedBy, isImpersonal },
      async handler(request, reply) {
        const { params, query, viewer } = request;
        const answer = await receive(request, async (body, file) => {
          const input = parse(call, { params, query, body });
          const work = async () => {
            const result = await handler({ file, viewer, request, reply, ...input });
            if (call.response) return compiled(call.response).parse(result);
            return call.produces && result;
          };
          const hasKey = takesKey && request.headers["idempotency-key"];
          return hasKey ? app.answerOnce(await identify(request, call, input.body, file), work) : work();
        });

        reply.header("cache-control", "no-store");
        if (call.status) reply.code(call.status);
        if (call.response) return answer;
        return call.produces ? reply.type(call.produces).send(answer) : reply.code(204).send();
      },
    });
  }
}

/** A public read made in process, as a visitor, through the same schemas and handler as over HTTP. */
export async function readAsVisitor(app: FastifyInstance, key: string, input: Input): Promise<unknown> {
  const { call, handler } = implementedCalls(app).get(key) ?? {};
  if (!handler || !call?.response || call.access !== "public" || !key.startsWith("GET ")) throw unauthenticated();
  return compiled(call.response).parse(await handler({ viewer: null, ...parse(call, input) }));
}

function parse(call: Call, input: Input): Input {
  return {
    params: call.params && parseInput(compiled(call.params), input.params ?? {}),
    query: call.query && parseInput(compiled(call.query), input.query ?? {}),
    body: call.body && parseInput(compiled(call.body), input.body ?? {}),
  };
}

const compiledSchemas = new WeakMap<z.ZodType, z.ZodType>();

/** On first use, so that the calls that nobody makes cost neither start-up time nor memory. */
function compiled(schema: z.ZodType): z.ZodType {
  if (!compiledSchemas.has(schema)) compiledSchemas.set(schema, z.compile(schema));
  return compiledSchemas.get(schema) ?? schema;
}
