// Opens what release 9ec7f28 stored for a fictional community. scripts/write-released-data.js made the files: never
// edit them. A field that changes on purpose goes in `CHANGED`.
import { readFileSync, writeFileSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { gunzipSync } from "node:zlib";
import pg from "pg";
import { expect, test } from "vitest";
import { MINUTE } from "~/common/dates";
import { restore } from "~/server/operations/backup/restore";
import { importShelf, libraryOf } from "~/server/operations/shelf-import/testing/shelves";
import { sqlitePath } from "~/server/platform/db/connect";
import { readSettings } from "~/server/platform/settings";
import { freshEnvironment, testSite, travelTo } from "~/server/testing/test-site";

const CHANGED = {
  // A notification leads to the same page, and now to the comment in it.
  link: (link) => link && expect.stringMatching(`^${link}(#|$)`),
  // Its subscription was the simulator's, which took no money.
  withdrawUntil: () => null,
};

const pathOf = (name) => fileURLToPath(new URL(`../testing/released/${name}`, import.meta.url));
const unpacked = (name) => gunzipSync(readFileSync(pathOf(name)));
const released = JSON.parse(unpacked("answers.json.gz"), (key, value) =>
  key in CHANGED ? CHANGED[key](value) : value,
);

test("a released database is upgraded whole, and what was private stays private", async () => {
  const environment = await freshEnvironment();
  if (environment.DATABASE_URL) {
    const client = new pg.Client(environment.DATABASE_URL);
    await client.connect();
    await client.query(String(unpacked("postgres.sql.gz"))).finally(() => client.end());
  } else {
    writeFileSync(sqlitePath(environment), unpacked("database.sqlite.gz"));
  }
  await expectSameSite(environment);
});

test("a released backup restores whole, and what was private stays private", async () => {
  const environment = await freshEnvironment();
  await restore(readSettings(environment), pathOf("site.backup"), false);
  await expectSameSite(environment);
});

test("a released library export imports whole, and publishes nothing", async () => {
  const site = await testSite();
  const [ana, bookId] = [await site.reader(), await site.book()];

  await importShelf(ana, readFileSync(pathOf("library.csv")));

  const library = await libraryOf(ana);
  const entries = released.answers.filter(({ asker, path }) => asker === "ana" && path.startsWith("/library-items/"));
  expect([entries.length, Object.keys(library).length]).toEqual([5, 5]);
  for (const { body } of entries) {
    const { title, status, note, tags, progress, readings } = body.item;
    // Her review, not published again, becomes her own rating and note.
    const rating = title === "Dom Casmurro" ? 5 : body.item.rating;
    const history = readings.map(
      ({ outcome, startedOn, finishedOn }) => `${outcome} ${startedOn ?? "?"} ${finishedOn ?? "?"}`,
    );
    expect(library[title], title).toMatchObject({ status, rating, tags, progress, readings: history });
    expect(library[title].note ?? "").toContain(note ?? "");
  }
  expect(library["Dom Casmurro"].note).toContain("Relido com gosto.");
  expect((await site.visitor.get(`/reviews?itemId=${bookId}`)).body.reviews).toEqual([]);
});

async function expectSameSite(environment) {
  travelTo(released.writtenAt + MINUTE);
  const site = await testSite(environment);
  const as = (name) => site.withToken(released.accounts[name]?.token);

  for (const { asker, path, ...answer } of released.answers) {
    const { status, body } = await as(asker).get(path);
    expect.soft({ status, body }, `${asker} ${path}`).toMatchObject(answer);
    if (body?.editions) expect.soft(body.editions.flatMap(({ isbn13 }) => isbn13 ?? [])).toEqual(answer.body.isbn13);
  }
  const images = new Set(JSON.stringify(released.answers).match(/\/images\/\w+\.webp/g));
  expect(await Promise.all([...images].map(async (url) => (await site.app.inject(url)).statusCode))).toEqual([
    200, 200,
  ]);
  const login = { email: "ana@example.com", password: released.password };
  expect((await site.visitor.post("/users/login", login)).status).toBe(200);

  await expectNoSecrets(site.visitor);
  await expectNoSecrets(as("caio"));

  const { subscription } = (await as("ana").get("/subscription/me")).body;
  const cancelled = await as("ana").patch(`/subscription/${subscription._id}/cancel`);
  expect(cancelled.body.subscription).toMatchObject({ status: "cancelled", endDate: subscription.endDate });

  await site.drainTasks();
  const cutImport = await as("caio").get(`/library-imports/${released.cutImportId}`);
  expect(cutImport.body).toMatchObject({ status: "done", added: 400 });
}

/** Asks every read of today's API, so that a new feature cannot show what was written as private. */
async function expectNoSecrets(stranger) {
  const { ana, bia } = released.accounts;
  const { paths } = (await stranger.get("/openapi.json")).body;
  const reads = Object.keys(paths).filter((path) => paths[path].get);
  const urls = reads.flatMap((path) => [1, 2, 3, 4, 5].map((id) => path.slice("/api".length).replace(/\{\w+\}/g, id)));
  for (const url of new Set([...urls, `/lists?userId=${ana.id}`, "/books/search?q=diario"])) {
    expect.soft(String((await stranger.get(url)).bytes), url).not.toMatch(/sigilo/i);
  }
  for (const { id } of [ana, bia]) expect((await stranger.get(`/users/${id}/shelf`)).status).toBeOneOf([401, 404]);
}
