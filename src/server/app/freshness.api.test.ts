import pLimit from "p-limit";
import { expect, onTestFinished, test, vi } from "vitest";
import { MINUTE } from "~/common/dates";
import { whileUnchanged } from "~/server/platform/cache";
import { Dependencies } from "~/server/platform/freshness/dependencies";
import { implementedCalls } from "~/server/platform/http/implement";
import { explorer } from "~/server/testing/explorer";
import { sampleCallers } from "~/server/testing/sample-callers";
import { sampleSite } from "~/server/testing/sample-site";
import { buildApp } from "./app";

const SEED = Number(process.env.FRESHNESS_SEED ?? 1);
const READS_PER_CALL = 2;
const AT_ONCE = 16;

test("after every kind of write, each kept answer equals a fresh one", { timeout: 10 * MINUTE }, async () => {
  const { site, app, drainTasks } = await sampleSite();
  const forgetful = await forgetfulTwin(site);
  const callers = await sampleCallers(site);
  const { operations, succeeding } = await explorer(app, SEED);

  const write = (operation) =>
    succeeding(operation, callers[operation["x-access"] === "user" || operation["x-access"] === "public" ? 1 : 2], 1);
  const writes = ["put", "patch", "post", "delete"].flatMap(operations);
  // Last, since an account takes along what the other calls would change.
  const isOfAccount = ({ key }) => key.startsWith("DELETE /users");
  writes.sort((a, b) => isOfAccount(a) - isOfAccount(b));
  for (const operation of writes.filter(({ responses }) => responses[201])) await write(operation);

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
  const refused = [];
  const stale = new Map();
  const counts = { writes: 0, asked: 0, recomputed: 0 };
  onTestFinished(() => vi.useRealTimers());
  async function compareAll(lastWrite) {
    // Both sides are asked at one instant, so that nothing expires halfway through an answer.
    vi.useFakeTimers({ toFake: ["Date"] });
    // Asked together, these share their trips to the database.
    const fresh = await pLimit(AT_ONCE).map(reads, (read) => ask(forgetful, read));
    for (const [position, read] of reads.entries()) {
      const { url, caller, cached } = read;
      recording.mockClear();
      const kept = await (cached ? ask(app, read) : whileUnchanged(site, url, () => ask(app, read)));
      counts.asked++;
      if (recording.mock.calls.length > 0) counts.recomputed++;
      if (kept === fresh[position] || stale.has(url)) continue;
      // A choice that may lag can have been renewed between the two.
      if (kept !== (await ask(forgetful, read))) stale.set(url, `${caller.name}, after ${lastWrite}`);
    }
    vi.useRealTimers();
  }

  // Twice, since a call is kept on its second request.
  for (const _ of [1, 2]) await compareAll("nothing");
  for (const operation of writes) {
    if ((await write(operation)).length === 0) {
      refused.push(operation.key);
      continue;
    }
    counts.writes++;
    await drainTasks();
    await compareAll(operation.key);
  }

  if (process.env.FRESHNESS_SEED) console.info({ reads: reads.length, ...counts, refused: String(refused) });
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

async function ask(app, { url, caller }) {
  const { statusCode, body } = await app.inject({ url, headers: caller.headers });
  // The home says when it was built.
  return `${statusCode} ${body.replace(/"cache":\{.*?\}/, "")}`;
}
