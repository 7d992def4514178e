import { randomUUID } from "node:crypto";
import { join } from "node:path";
import { test as base, expect } from "@playwright/test";
import { addBooks } from "~/server/catalogue/books/add-books";
import { hashPassword } from "~/server/people/accounts/passwords";
import { createUser } from "~/server/people/accounts/users";
import { connectSqlite } from "~/server/platform/db/sqlite";
import { PASSWORD, startServer } from "./server";

/**
 * Each worker has one running `site`, shared by its tests, so a test makes its own readers and books.
 * `ownSite(settings)` starts an empty one for a test that needs to know everything in it.
 */
export const test = base.extend({
  site: [
    // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const site = await startSite();
      await use(site);
      await site.stop();
    },
    { scope: "worker" },
  ],
  // biome-ignore lint/correctness/noEmptyPattern: as above
  ownSite: async ({}, use) => {
    const started = [];
    await use(async (settings) => {
      started.push(await startSite(settings));
      return started.at(-1);
    });
    for (const site of started) await site.stop();
  },
  admin: [async ({ site }, use) => use(await site.admin()), { scope: "worker" }],
  baseURL: ({ site }, use) => use(site.url),

  /** Fails any test in which the browser logs an error or calls another host. Its sites outlive it. */
  context: async ({ ownSite: _, context }, use) => {
    const problems = [];
    context.on("weberror", (error) => problems.push(error.error().message));
    context.on("console", (message) => {
      // Chromium logs every refused or dropped request, which tests provoke on purpose.
      const isProvoked =
        message.text().startsWith("Failed to load resource") && !message.location().url.includes("/assets/");
      if (message.type() === "error" && !isProvoked) problems.push(message.text());
    });
    context.on("request", (request) => {
      const isLocal = /^(http:\/\/127\.0\.0\.1:|blob:|data:)/.test(request.url());
      if (!isLocal && !request.isNavigationRequest()) problems.push(`Request to ${request.url()}`);
    });
    await use(context);
    expect(problems).toEqual([]);
  },
});

async function startSite(settings) {
  const server = await startServer(settings);
  const { db } = connectSqlite(join(server.dataDir, "entrelinhas.sqlite"));
  return {
    ...server,
    /** For set-up that no call offers, such as a date in the past. */
    db,
    async admin(name = "Admin de Teste") {
      const email = `${randomUUID()}@example.com`;
      await createUser(db, { name, email, passwordHash: await hashPassword(PASSWORD), role: "admin" });
      return server.logIn(email);
    },
    /** Adds a book, with a title of its own unless one is given. */
    async book(fields = {}) {
      const book = { title: `Livro ${randomUUID().slice(0, 8)}`, authors: ["Machado de Assis"], ...fields };
      const [id] = await addBooks(db, [book]);
      return { ...book, id: String(id), path: `/livro/${id}` };
    },
    async stop() {
      await db.destroy();
      await server.stop();
    },
  };
}
