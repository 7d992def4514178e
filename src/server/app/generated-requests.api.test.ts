import fc from "fast-check";
import sharp from "sharp";
import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { fillDemo } from "~/server/operations/demo/fill";
import { ADMIN, READER } from "~/server/operations/demo/logins";
import { hashPassword } from "~/server/people/accounts/passwords";
import { startSession } from "~/server/people/accounts/sessions";
import { findUserByEmail } from "~/server/people/accounts/users";
import { PASSWORD, requestsFor } from "~/server/testing/generated-requests";
import { testSite } from "~/server/testing/test-site";
import { checkIntegrity } from "../../../bench/drill/recount";

const SEED = Number(process.env.GENERATED_SEED ?? 6);
const RUNS = Number(process.env.GENERATED_RUNS ?? 8);
/** Reading comes first to learn ids, and again last to meet whatever the writes left. */
const METHODS = ["get", "post", "put", "patch", "get", "delete", "get"];

test("requests generated from the OpenAPI document never give a 500", { timeout: 10 * MINUTE }, async () => {
  const { site, app, visitor } = await testSite({ PAYMENT_PROVIDER: "simulated", LOG_LEVEL: "silent" });
  await fillDemo(site);
  const causes = new Map();
  app.addHook("onError", async (request, _reply, error) => causes.set(request.id, error.message));
  const { paths } = (await visitor.get("/openapi.json")).body;
  const operations = METHODS.flatMap((method) =>
    Object.entries(paths).flatMap(([path, calls]) => (calls[method] ? [{ ...calls[method], method, path }] : [])),
  );
  const callers = [
    { name: "visitor", signIn: async () => ({}) },
    await caller(site, READER),
    await caller(site, ADMIN),
  ];
  const files = await sampleFiles();
  const seenIds = new Map();
  const faults = new Map();
  const succeeded = new Set();
  let seed = SEED * 1_000_000;
  let sent = 0;

  for (const operation of operations) {
    const key = `${operation.method} ${operation.path}`;
    for (const { name, signIn } of callers) {
      const isAllowed = ["public", name, name === "admin" && "user"].includes(operation["x-access"]);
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

/** Signs in as one of the demo's accounts, undoing whatever earlier requests did to it, deletion included. */
async function caller({ db }, { email, role }) {
  const { id, name, folded_name, created_at } = await findUserByEmail(db, email);
  const usable = { role, password_hash: await hashPassword(PASSWORD), suspended_at: null };
  return {
    name: role,
    async signIn() {
      await db
        .insertInto("users")
        .values({ id, name, folded_name, created_at, email: `${role}@example.com`, ...usable })
        .onConflict((existing) => existing.column("id").doUpdateSet(usable))
        .execute();
      return { authorization: `Bearer ${await startSession(db, id)}` };
    },
  };
}

async function sampleFiles() {
  const picture = await sharp({ create: { width: 400, height: 600, channels: 3, background: "teal" } })
    .png()
    .toBuffer();
  const table = "Title,Author,ISBN13,Exclusive Shelf,My Rating\nDom Casmurro,Machado de Assis,,read,5\n,,x,y,99\n";
  const contents = [picture, picture, table, table, picture.subarray(0, 90), "", "PK\x03\x04", '"a,b\n\0'];
  return contents.map((content, n) => new File([content], n < 2 ? "foto.png" : "livros.csv"));
}

function describe({ url, payload }) {
  return `${url} ${payload instanceof FormData ? JSON.stringify([...payload]) : payload}`.slice(0, 300);
}

function distinct(requests) {
  return new Map(requests.map((request) => [describe(request), request])).values();
}
