import { sql } from "kysely";
import { expect, test } from "vitest";
import { HOUR } from "~/common/dates";
import { STATUSES } from "~/contracts/library/limits";
import { formOf } from "~/server/testing/forms";
import { testSite, travelTo } from "~/server/testing/test-site";

const READING = {
  status: "reading",
  progress: { unit: "page", value: 300 },
  readings: [{ outcome: "reading", startedOn: "2024-02-03" }],
};
const READ = { status: "read", readings: [{ outcome: "finished", finishedOn: "2019" }] };
const ABANDONED = { status: "abandoned", readings: [{ outcome: "abandoned", startedOn: "2018" }] };

async function holding(state, site) {
  site ??= await testSite();
  const [reader, bookId] = [await site.reader(), await site.book()];
  const { _id } = (await reader.post("/library-items", { bookId, status: state.status })).body.item;
  const path = `/library-items/${_id}`;
  await reader.patch(path, { ...state, note: "Capitu", tags: ["clube"] });
  const entry = async () => ({ ...(await reader.get(path)).body.item, version: undefined });
  const bulk = async (change) => (await reader.post("/library-items/bulk", { ids: [_id], change })).body;
  return { site, reader, bookId, path, entry, bulk, before: await entry() };
}

test.each([READING, READ, ABANDONED, { status: "to-read" }])(
  "any quick detour from $status leaves the entry as it was, by PATCH, POST or in bulk",
  async (state) => {
    const { reader, bookId, path, entry, bulk, before } = await holding(state);
    const others = STATUSES.filter((status) => status !== state.status);
    const ways = [
      (status) => reader.patch(path, { status }),
      (status) => reader.post("/library-items", { bookId, status }),
      (status) => bulk({ status }),
    ];
    for (const [turn, first] of others.entries()) {
      for (const [step, second] of others.entries()) {
        for (const status of [first, second, state.status]) await ways[(turn + step) % 3](status);
        expect(await entry(), `${first}, ${second}`).toEqual(before);
      }
      await reader.patch(path, { status: first });
      for (const changed of [1, 0]) expect((await bulk({ undoStatus: true })).changedIds).toHaveLength(changed);
      expect(await entry()).toEqual(before);
    }
  },
);

test("a reading closed by mistake reopens all day, and a deliberate re-read counts at once", async () => {
  travelTo("2026-03-05T12:00:00Z");
  const { reader, path, entry, before } = await holding(READING);
  await reader.patch(path, { status: "read" });
  travelTo("2026-03-05T20:00:00Z");
  await reader.patch(path, { status: "reading" });
  expect(await entry()).toEqual(before);

  await reader.patch(path, { status: "read" });
  for (const _ of [1, 2]) await reader.post(`${path}/reread`);
  await reader.patch(path, { status: "read" });

  expect((await entry()).readings).toMatchObject([
    { id: before.readings[0].id, startedOn: "2024-02-03", finishedOn: "2026-03-05" },
    { startedOn: "2026-03-05", finishedOn: "2026-03-05" },
  ]);
});

test("a bulk return to 'Lido' adds no reading, however late", async () => {
  const { entry, bulk, before } = await holding(READ);
  await bulk({ status: "to-read" });
  travelTo(Date.now() + 50 * HOUR);
  await bulk({ status: "read" });
  expect(await entry()).toEqual(before);
});

test("an edited reading keeps its id, named or not, and another entry's id is not taken over", async () => {
  const { site, reader, path, entry, before } = await holding(READ);
  const stranger = await holding(READ, site);
  for (const id of [before.readings[0].id, undefined, stranger.before.readings[0].id]) {
    await reader.patch(path, { readings: [{ id, outcome: "finished", finishedOn: "2020" }] });
    expect((await entry()).readings).toEqual([{ ...before.readings[0], finishedOn: "2020" }]);
  }
  expect(await stranger.entry()).toEqual(stranger.before);
});

test("of two saves of one version, one is refused and stores nothing", async () => {
  const { reader, path, entry } = await holding(READ);
  const { version } = (await reader.get(path)).body.item;

  const answers = await Promise.all(["Uma", "Outra"].map((note) => reader.patch(path, { version, note })));

  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  const { item } = answers.find(({ status }) => status === 200).body;
  expect([item.version, item.note]).toEqual([version + 1, (await entry()).note]);
});

async function withHangingRows() {
  const site = await testSite();
  await sql`create table margins (id integer primary key, item_id integer references library_items (id) on delete cascade,
    reading_id integer references readings (id) on delete cascade)`.execute(site.db);
  await sql`create table replies (id integer primary key, margin_id integer references margins (id) on delete cascade,
    by_id integer references users (id) on delete cascade)`.execute(site.db);
  const [held, other] = [await holding(READING, site), await site.reader()];
  await sql`insert into margins values (1, ${Number(held.before._id)}, ${Number(held.before.readings[0].id)})`.execute(
    site.db,
  );
  await sql`insert into replies values (1, 1, ${Number(held.reader.id)}), (2, 1, ${Number(other.id)})`.execute(site.db);
  const replies = async () => (await site.db.selectFrom("replies").select("id").execute()).length;
  return { ...held, other, replies };
}

test("a removed entry comes back whole for an hour, with what hung on it, to its owner alone", async () => {
  const { site, reader, other, path, entry, bulk, before, replies } = await withHangingRows();
  await reader.delete(path);
  expect(await replies()).toBe(0);
  const byOther = await other.post("/library-items/bulk", { ids: [before._id], change: { restore: true } });
  await site.db.deleteFrom("users").where("id", "=", Number(other.id)).execute();

  expect([byOther.body.total, (await bulk({ restore: true })).total]).toEqual([0, 1]);
  expect([await entry(), await replies()]).toEqual([before, 1]);
  expect(await site.db.selectFrom("books").select("reader_count").execute()).toEqual([{ reader_count: 1 }]);

  await bulk({ remove: true });
  travelTo(Date.now() + 2 * HOUR);
  await site.runJob("forget-removed-entries");
  expect((await bulk({ restore: true })).total).toBe(0);
});

test("what hangs on a reading outlives 'Quero ler' and a merge of books", async () => {
  const { site, reader, bookId, path, before, replies } = await withHangingRows();
  for (const status of ["to-read", "reading"]) await reader.patch(path, { status });
  const intoId = await site.book({ title: "D. Casmurro" });
  await reader.post("/library-items", { bookId: intoId, status: "to-read" });

  await (await site.admin()).post(`/curation/books/${bookId}/merge`, { intoId });

  const { items } = (await reader.get("/library-items")).body;
  expect([items.length, await replies()]).toEqual([1, 2]);
  expect((await reader.get(`/library-items/${items[0]._id}`)).body.item.readings).toEqual(before.readings);
});

test("adding a book that is already held gives it the status chosen, and none if none was", async () => {
  const { reader, entry, before } = await holding(READING);
  const book = { title: "Dom Casmurro", authors: "Machado de Assis" };
  await reader.post("/books", formOf(book));
  expect(await entry()).toEqual(before);
  await reader.post("/books", formOf({ ...book, status: "read" }));
  expect((await entry()).status).toBe("read");
});
