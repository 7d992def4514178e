import fc from "fast-check";
import { requestsFor } from "./generated-requests";
import { sampleFiles } from "./sample-callers";

const TRIES_PER_CALL = 36;

/** Finds requests that succeed for the calls of the OpenAPI document, learning ids from the answers. */
export async function explorer(app, firstSeed) {
  const { paths } = (await app.inject("/api/openapi.json")).json();
  const files = await sampleFiles();
  const knownIds = new Map();
  let seed = firstSeed * 1_000_000;
  return { operations, succeeding };

  function operations(method) {
    return Object.entries(paths).flatMap(([path, calls]) => {
      const key = `${method.toUpperCase()} ${path.slice("/api".length).replace(/\{(\w+)\}/g, ":$1")}`;
      // A generated page would mostly be past the end.
      const parameters = calls[method]?.parameters.filter(({ name }) => name !== "page" && name !== "limit");
      return calls[method] ? { ...calls[method], parameters, method, path, key } : [];
    });
  }

  /** Ids are tried in one order, what the caller made first, so that writes meet what is read. */
  async function succeeding(operation, caller, wanted) {
    const kind = `${caller.name} ${operation.path.split("/")[2]}`;
    const known = knownIds.get(kind) ?? ["1", "2", "3"];
    knownIds.set(kind, known);
    const candidates = [...new Set(known)];
    const done = new Map();
    caller.headers ??= await caller.signIn();
    for (let tries = 0; tries < TRIES_PER_CALL && done.size < wanted; tries++) {
      const next = candidates[Math.floor(tries / 4) % candidates.length];
      const ids = tries % 4 < 3 ? fc.constant(next) : fc.constantFrom(...candidates);
      const requests = requestsFor(tries % 2 ? withOneOption(operation, seed) : operation, { ids, files, odds: 0 });
      const [request] = fc.sample(requests, { seed: seed++, numRuns: 1 });
      const { statusCode, body } = await app.inject({ ...request, headers: { ...request.headers, ...caller.headers } });

      if (statusCode === 401 || body.includes("conta está suspensa")) caller.headers = await caller.signIn();
      if (statusCode < 300) done.set(request.url, request);
      const found = [...body.matchAll(/"_id":"([\w-]+)"/g)].map(([, id]) => id);
      if (statusCode === 201) known.unshift(...found.slice(0, 1));
      else known.push(...found);
    }
    return [...done.values()];
  }
}

/** A body with many generated fields is seldom valid. */
function withOneOption(operation, choice) {
  const [type, { schema } = {}] = Object.entries(operation.requestBody?.content ?? {})[0] ?? [];
  const names = Object.keys(schema?.properties ?? {});
  if (names.length === 0) return operation;
  const required = [...new Set([...(schema.required ?? []), names[choice % names.length]])];
  const properties = Object.fromEntries(required.map((name) => [name, schema.properties[name]]));
  return { ...operation, requestBody: { content: { [type]: { schema: { ...schema, properties, required } } } } };
}
