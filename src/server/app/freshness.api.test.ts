import fc from "fast-check";
import { expect, onTestFinished, test, vi } from "vitest";
import { MINUTE } from "~/common/dates";
import { fillDemo } from "~/server/operations/demo/fill";
import { whileUnchanged } from "~/server/platform/cache";
import { Dependencies } from "~/server/platform/freshness/dependencies";
import { implementedCalls } from "~/server/platform/http/implement";
import { demoCallers, sampleFiles } from "~/server/testing/demo-callers";
import { requestsFor } from "~/server/testing/generated-requests";
import { testSite } from "~/server/testing/test-site";
import { buildApp } from "./app";

const SEED = Number(process.env.FRESHNESS_SEED ?? 1);
const ROUNDS = Number(process.env.FRESHNESS_ROUNDS ?? 1);
const READS_PER_CALL = 3;
const TRIES_PER_CALL = 12;

test("after every kind of write, each kept answer equals a fresh one", { timeout: 10 * MINUTE }, async () => {
  const { site, app, visitor, drainTasks } = await testSite({ PAYMENT_PROVIDER: "simulated", LOG_LEVEL: "silent" });
  await fillDemo(site);
  const forgetful = await forgetfulTwin(site);
  const callers = await demoCallers(site);
  const { operations, succeeding } = await generator(app, (await visitor.get("/openapi.json")).body.paths);

  // Any public read can be part of a kept page, so those count too.
  const reads = [];
  for (const operation of operations("get")) {
    const { cached, response } = implementedCalls(app).get(operation.key)?.call ?? {};
    for (const caller of response ? callers.slice(0, cached ? 3 : 1) : []) {
      for (const { url } of await succeeding(operation, caller, READS_PER_CALL)) reads.push({ url, caller, cached });
    }
  }

  const recording = vi.spyOn(Dependencies.prototype, "record");
  onTestFinished(() => recording.mockRestore());
  const stale = new Map();
  const counts = { writes: 0, asked: 0, recomputed: 0 };
  async function compareAll(lastWrite) {
    for (const { url, caller, cached } of reads) {
      const ask = (someApp) => someApp.inject({ url, headers: caller.headers }).then(comparable);
      recording.mockClear();
      const kept = await (cached ? ask(app) : whileUnchanged(site, url, () => ask(app)));
      counts.asked++;
      if (recording.mock.calls.length > 0) counts.recomputed++;
      if (kept !== (await ask(forgetful)) && !stale.has(url)) stale.set(url, `${caller.name}, after ${lastWrite}`);
    }
  }

  await compareAll("nothing");
  for (let round = 0; round < ROUNDS; round++) {
    for (const operation of ["post", "put", "patch", "delete"].flatMap(operations)) {
      const caller = callers[operation["x-access"] === "admin" ? 2 : 1];
      if ((await succeeding(operation, caller, 1)).length === 0) continue;
      counts.writes++;
      await drainTasks();
      await compareAll(operation.key);
    }
  }

  if (process.env.FRESHNESS_SEED) console.info({ reads: reads.length, ...counts });
  expect(Object.fromEntries(stale)).toEqual({});
  expect(counts.writes).toBeGreaterThan(40);
  // Or the caches would be passing by keeping nothing.
  expect(counts.recomputed / counts.asked).toBeLessThan(0.3);
});

/** The same site with caches that trust nothing. It shares only the choices that are allowed to lag. */
async function forgetfulTwin(site) {
  const twin = { ...site, changes: { ...site.changes, read: async () => "unknown" } };
  const app = await buildApp(twin);
  for (const module of site.modules) await module.start?.(twin);
  onTestFinished(async () => {
    await app.close();
    for (const module of site.modules) await module.stop?.(twin);
  });
  return app;
}

async function generator(app, paths) {
  const files = await sampleFiles();
  const seenIds = new Map();
  let seed = SEED * 1_000_000;
  return {
    operations: (method) =>
      Object.entries(paths)
        .filter(([, calls]) => calls[method])
        .map(([path, calls]) => {
          const key = `${method.toUpperCase()} ${path.slice("/api".length).replace(/\{(\w+)\}/g, ":$1")}`;
          return { ...calls[method], method, path, key };
        }),

    /** Sends generated requests until `wanted` succeed. Few ids are used, so that writes meet what is read. */
    async succeeding(operation, caller, wanted) {
      const seen = seenIds.get(caller.name + operation.tags) ?? new Set([1]);
      seenIds.set(caller.name + operation.tags, seen);
      const ids = fc.oneof(fc.constantFrom(...[...seen].slice(-3)), fc.integer({ min: 1, max: 3 }));
      const requests = requestsFor(operation, { ids, files, odds: 0 });
      const done = new Map();
      caller.headers ??= await caller.signIn();
      for (const request of fc.sample(requests, { seed: seed++, numRuns: TRIES_PER_CALL })) {
        const { statusCode, body } = await app.inject({
          ...request,
          headers: { ...request.headers, ...caller.headers },
        });
        if (statusCode === 401) caller.headers = await caller.signIn();
        for (const [, id] of body.matchAll(/"_id":"(\d+)"/g)) seen.add(id);
        if (statusCode < 300 && done.set(request.url, request).size === wanted) break;
      }
      return [...done.values()];
    },
  };
}

/** The home says when it was built. */
function comparable({ statusCode, body }) {
  return `${statusCode} ${body.replace(/"cache":\{.*?\}/, "")}`;
}
