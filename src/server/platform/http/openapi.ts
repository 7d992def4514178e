import type { FastifyInstance } from "fastify";
import { z } from "zod";
import type { Call } from "~/contracts/call";
import { version } from "../../../../package.json";
import { KEY_MAX, takesIdempotencyKey } from "../idempotency/identify";
import type { Site } from "../site";
import { implementedCalls } from "./implement";

const errorBody = z.object({
  message: z.string(),
  errors: z.array(z.object({ field: z.string(), message: z.string() })).optional(),
});

const idempotencyKey = {
  name: "Idempotency-Key",
  in: "header",
  description:
    "For a day, a repeat gets the first answer and stores nothing. The same key with other data gets 422, as does the repeat of a stored request whose answer was lost in a crash",
  schema: { type: "string", maxLength: KEY_MAX },
};

export function serveOpenApi(app: FastifyInstance, { settings }: Site): void {
  let document: string | undefined;
  app.get("/api/openapi.json", { config: { access: "public" } }, (_request, reply) => {
    document ??= JSON.stringify({
      openapi: "3.1.0",
      info: { title: `${settings.SITE_NAME} API`, version },
      servers: [{ url: settings.PUBLIC_URL }],
      paths: describePaths(app),
      components: {
        securitySchemes: { bearer: { type: "http", scheme: "bearer" } },
        responses: { Error: { description: "A refusal, in Portuguese", content: json(errorBody, "output") } },
      },
    });
    return reply.type("application/json").send(document);
  });
}

function describePaths(app: FastifyInstance) {
  const paths: Record<string, Record<string, unknown>> = {};
  for (const [key, { call }] of implementedCalls(app)) {
    const [method = "", path = ""] = key.split(" ");
    const template = `/api${path.replace(/:(\w+)/g, "{$1}")}`;
    paths[template] = { ...paths[template], [method.toLowerCase()]: describeCall(call, method, path) };
  }
  return paths;
}

function describeCall(call: Call, method: string, path: string) {
  const content = call.response ? json(call.response, "output") : call.produces && { [call.produces]: {} };
  return {
    summary: call.summary,
    tags: [path.split("/")[1]],
    "x-access": call.access,
    security: call.access === "public" ? [{}, { bearer: [] }] : [{ bearer: [] }],
    parameters: [
      ...parameters(call.params, "path"),
      ...parameters(call.query, "query"),
      ...(takesIdempotencyKey(method, call) ? [idempotencyKey] : []),
    ],
    requestBody: requestBody(call),
    responses: {
      [call.status ?? (content ? 200 : 204)]: { description: "Success", content },
      default: { $ref: "#/components/responses/Error" },
    },
  };
}

function parameters(shape: z.ZodType | undefined, place: "path" | "query") {
  if (!shape) return [];
  const { properties = {}, required = [] } = jsonSchema(shape, "input");
  return Object.entries(properties).map(([name, schema]) => ({
    name,
    in: place,
    required: required.includes(name),
    schema,
  }));
}

function requestBody({ body, upload }: Call) {
  if (!upload) return body && { content: json(body, "input") };
  const fields = jsonSchema(body ?? z.object({}), "input");
  const properties = { ...fields.properties, [upload.field]: { type: "string", format: "binary" } };
  return { content: { "multipart/form-data": { schema: { ...fields, properties } } } };
}

function json(shape: z.ZodType, io: "input" | "output") {
  return { "application/json": { schema: jsonSchema(shape, io) } };
}

function jsonSchema(shape: z.ZodType, io: "input" | "output") {
  const { $schema: _, ...schema } = z.toJSONSchema(shape, { io, unrepresentable: "any" });
  return schema;
}
