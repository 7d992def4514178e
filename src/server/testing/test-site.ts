import { randomUUID } from "node:crypto";
import { mkdtemp, readFile, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import pg from "pg";
import { inject, onTestFinished, vi } from "vitest";
import { buildApp } from "~/server/app/app";
import { closeSite, openSite } from "~/server/app/open-site";
import { addBooks } from "~/server/catalogue/books/add-books";
import { startSession } from "~/server/people/accounts/sessions";
import { createUser } from "~/server/people/accounts/users";
import { readSettings } from "~/server/platform/settings";
import { drainTasks } from "~/server/platform/tasks/worker";

/** Settings for an empty database of the engine under test, removed when the test ends. */
export async function freshEnvironment({ fromTemplate = false } = {}) {
  if (fromTemplate) template ??= migratedDatabase();
  const source = fromTemplate ? await template : undefined;
  const environment = await emptyDataDir();
  if (!inject("postgresUrl")) {
    if (source) await writeFile(sqliteFile(environment), source, { mode: 0o600 });
    return environment;
  }
  const { name, DATABASE_URL } = await createDatabase(source);
  onTestFinished(() => administer(`drop database ${name} with (force)`));
  return { ...environment, DATABASE_URL };
}

async function emptyDataDir() {
  const DATA_DIR = await mkdtemp(join(tmpdir(), "entrelinhas-test-"));
  onTestFinished(() => rm(DATA_DIR, { recursive: true, force: true }));
  return { DATA_DIR, LOG_LEVEL: "error", RATE_LIMIT_FACTOR: "1000" };
}

const sqliteFile = ({ DATA_DIR }) => join(DATA_DIR, "entrelinhas.sqlite");

/** Copying a database is many times faster than migrating one, so each worker migrates once. */
let template;

/** A PostgreSQL database's name, or an SQLite file's bytes. */
async function migratedDatabase() {
  const environment = await emptyDataDir();
  const { name, DATABASE_URL } = inject("postgresUrl") ? await createDatabase() : {};
  await closeSite(await openSite(readSettings({ ...environment, DATABASE_URL })));
  return name ?? readFile(sqliteFile(environment));
}

async function createDatabase(source = "template1") {
  const name = `test_${randomUUID().replaceAll("-", "")}`;
  await administer(`create database ${name} template ${source} ${inject("quickestCopy")}`);
  return { name, DATABASE_URL: new URL(name, inject("postgresUrl")).href };
}

async function administer(statement) {
  const client = new pg.Client(inject("postgresUrl"));
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/**
 * The real app on a real, empty database, closed when the test ends. Jobs run only through `runJob`.
 * Pass another test site's `environment` to get a second instance, or a restart after `close`.
 */
export async function testSite(overrides = {}) {
  const environment = { ...(overrides.DATA_DIR ? {} : await freshEnvironment({ fromTemplate: true })), ...overrides };
  const site = await openSite(readSettings(environment));
  const app = await buildApp(site);
  for (const module of site.modules) await module.start?.(site);

  let closing;
  const close = () => {
    closing ??= app.close().then(() => closeSite(site));
    return closing;
  };
  onTestFinished(close);

  /** A signed-in client. Extra fields are columns of `users`, such as `premium_until`. */
  async function reader({ name = "Leitora de Teste", email = `${randomUUID()}@example.com`, role, ...columns } = {}) {
    const { id } = await createUser(site.db, { name, email, role, passwordHash: "none" });
    if (Object.keys(columns).length > 0) await site.db.updateTable("users").set(columns).where("id", "=", id).execute();
    const token = await startSession(site.db, id);
    return { ...client(app, token), id: String(id), name, email, token };
  }

  return {
    site,
    app,
    db: site.db,
    environment,
    close,
    visitor: client(app),
    withToken: (token) => client(app, token),
    reader,
    admin: (fields = {}) => reader({ name: "Admin de Teste", role: "admin", ...fields }),
    /** Adds a book and gives its id. */
    async book(fields = {}) {
      const [id] = await addBooks(site.db, [{ title: "Dom Casmurro", authors: ["Machado de Assis"], ...fields }]);
      return String(id);
    },
    /** Queued tasks run by themselves; this waits for all that are due. */
    drainTasks: () => drainTasks(site),
    /** Moves the clock from one attempt to the next, until every task has finished or failed for good. */
    async exhaustTasks() {
      const waiting = site.db.selectFrom("tasks").selectAll().where("failed_at", "is", null).orderBy("run_at");
      for (let next = await waiting.executeTakeFirst(); next; next = await waiting.executeTakeFirst()) {
        if (next.run_at > Date.now()) travelTo(next.run_at);
        await drainTasks(site);
      }
    },
    runJob(name) {
      const job = site.modules.flatMap((module) => module.jobs ?? []).find((candidate) => candidate.name === name);
      return job.run(site, new AbortController().signal);
    },
  };
}

/** Moves the clock, and nothing else, until the test ends. */
export function travelTo(instant) {
  vi.useFakeTimers({ toFake: ["Date"], now: new Date(instant), shouldAdvanceTime: true });
  onTestFinished(() => vi.useRealTimers());
}

/** Calls below `/api`. A body is JSON or a `FormData`; `options` go to Fastify's `inject`. */
function client(app, token) {
  const send = (method) => async (path, payload, options) => {
    const headers = { ...(token && { authorization: `Bearer ${token}` }), ...options?.headers };
    const answer = await app.inject({ method, url: `/api${path}`, payload, ...options, headers });
    const isJson = answer.headers["content-type"]?.includes("json") && !answer.headers["content-encoding"];
    return {
      status: answer.statusCode,
      headers: answer.headers,
      body: isJson ? answer.json() : answer.body,
      bytes: answer.rawPayload,
    };
  };
  return { get: send("GET"), post: send("POST"), put: send("PUT"), patch: send("PATCH"), delete: send("DELETE") };
}
