import fc from "fast-check";
import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { requestsFor } from "~/server/testing/generated-requests";
import { sampleCallers, sampleFiles } from "~/server/testing/sample-callers";
import { sampleSite } from "~/server/testing/sample-site";
import { checkIntegrity } from "../../../bench/drill/recount";

const SEED = Number(process.env.GENERATED_SEED ?? 6);
const RUNS = Number(process.env.GENERATED_RUNS ?? 8);
/** Reading comes first to learn ids, and again last to meet whatever the writes left. */
const METHODS = ["get", "post", "put", "patch", "get", "delete", "get"];

test("requests generated from the OpenAPI document never give a 500", { timeout: 10 * MINUTE }, async () => {
  const { site, app, visitor } = await sampleSite();
  const causes = new Map();
  app.addHook("onError", async (request, _reply, error) => causes.set(request.id, error.message));
  const { paths } = (await visitor.get("/openapi.json")).body;
  const operations = METHODS.flatMap((method) =>
    Object.entries(paths).flatMap(([path, calls]) => (calls[method] ? [{ ...calls[method], method, path }] : [])),
  );
  const callers = await sampleCallers(site);
  const files = await sampleFiles();
  const seenIds = new Map();
  const faults = new Map();
  const succeeded = new Set();
  let seed = SEED * 1_000_000;
  let sent = 0;

  for (const operation of operations) {
    const key = `${operation.method} ${operation.path}`;
    for (const { name, signIn } of callers) {
      const isAllowed = name === "admin" || ["public", name].includes(operation["x-access"]);
      const seen = seenIds.get(name + operation.tags) ?? new Set([1]);
      seenIds.set(name + operation.tags, seen);
      const ids = fc.oneof(fc.constantFrom(...seen), fc.integer({ min: 1, max: 4 }), fc.integer({ min: 1, max: 140 }));
      const sample = (odds) =>
        fc.sample(requestsFor(operation, { ids, files, odds }), { seed: seed++, numRuns: isAllowed ? RUNS : 1 });
      let authorization = await signIn();

      for (const request of distinct([...sample(0), ...sample(4)])) {
        const send = () => app.inject({ ...request, headers: { ...request.headers, ...authorization } });
        // A change is sent twice at once, as a double click does.
        const answers = await Promise.all(operation.method === "get" ? [send()] : [send(), send()]);
        sent += answers.length;
        for (const { statusCode, body, headers } of answers) {
          const cause = causes.get(headers["x-request-id"]);
          if (statusCode === 500) faults.set(`${key}: ${cause}`, `${name} ${describe(request)}`);
          if (statusCode === 401) authorization = await signIn();
          if (statusCode < 300) succeeded.add(key);
          for (const [, id] of body.matchAll(/"_id":"(\d+)"/g)) seen.add(id);
        }
      }
    }
  }

  const keys = new Set(operations.map(({ method, path }) => `${method} ${path}`));
  const alwaysRefused = [...keys].filter((key) => !succeeded.has(key));
  if (process.env.GENERATED_RUNS) console.info({ sent, calls: keys.size, alwaysRefused });
  expect(Object.fromEntries(faults)).toEqual({});
  // Or the requests would be stopping at validation, and proving little.
  expect(alwaysRefused.length / keys.size).toBeLessThan(0.25);
  await checkIntegrity(site);
});

function describe({ url, payload }) {
  return `${url} ${payload instanceof FormData ? JSON.stringify([...payload]) : payload}`.slice(0, 300);
}

function distinct(requests) {
  return new Map(requests.map((request) => [describe(request), request])).values();
}
