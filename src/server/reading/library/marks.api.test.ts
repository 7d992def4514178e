import { expect, test } from "vitest";
import { testCommunity } from "~/server/testing/community";
import { testSite } from "~/server/testing/test-site";

const loan = { to: "Tia Lúcia", since: "2024-03-01" };
const mark = async (reader, bookId, body) => (await reader.patch(`/books/${bookId}/marks`, body)).body;
const listed = async (reader, query = "") => (await reader.get(`/library-items?${query}`)).body;

test("each mark is set by itself and filters the library", async () => {
  const { ana, newBook } = await testCommunity();
  const [one, other] = [await newBook(), await newBook()];
  const first = await mark(ana, one, { isFavourite: true, statusIfNew: "read" });
  expect(first).toMatchObject({ wasShelved: false, item: { status: "read", readings: [{ finishedOn: null }] } });
  await ana.patch(`/library-items/${first.item._id}`, { loan });
  expect((await mark(ana, one, { isOwned: true })).item).toMatchObject({ status: "read", isFavourite: true, loan });
  await mark(ana, other, { isWished: true });

  for (const [name, bookId] of Object.entries({ favourite: one, owned: one, lent: one, wished: other })) {
    expect(await listed(ana, `mark=${name}`), name).toMatchObject({ items: [{ bookId }], total: 1 });
  }
  expect(await listed(ana, "mark=owned&status=to-read&summary=1")).toMatchObject({ total: 0, counts: { read: 1 } });
  await mark(ana, one, { loan: null });
  expect((await listed(ana, "mark=lent")).total).toBe(0);

  for (const bad of [{ since: "2999-01-01" }, { since: "2024-02-30" }, { to: "a".repeat(81) }, "Bia"]) {
    expect((await ana.patch(`/books/${one}/marks`, { loan: bad })).status).toBe(400);
    expect((await ana.patch(`/library-items/${first.item._id}`, { loan: bad })).status).toBe(400);
  }
});

test("a loan is in its owner's download and in nothing that others or admins get", async () => {
  const site = await testSite();
  const [ana, admin] = [await site.reader(), await site.admin()];
  await ana.patch("/users", { shelfVisibility: "public" });
  await mark(ana, await site.book({ title: "Helena" }), { loan });

  const seen = async (query) => (await admin.get(`/library-items/admin/${ana.id}?summary=1&${query}`)).body;
  expect((await seen("")).items).toMatchObject([{ loan: null }]);
  for (const query of ["mark=lent", "q=lucia"]) {
    expect(await seen(query)).toMatchObject({ items: [], total: 0, counts: { "to-read": 0 } });
  }
  const shelf = (await admin.get(`/users/${ana.id}/shelf`)).body;
  expect(shelf.total).toBe(1);
  expect(JSON.stringify(shelf)).not.toMatch(/loan|Lúcia/);
  expect((await ana.get("/users/me/export")).body.library).toMatchObject([{ loan, isOwned: false }]);
});

test("marks survive a merge, a removal and a change of status that are undone", async () => {
  const { ana, newBook, merge } = await testCommunity();
  const [leaving, staying] = [await newBook(), await newBook()];
  await mark(ana, leaving, { isFavourite: true, isWished: true, loan: { to: "Rafa", since: "2023-05-02" } });
  await mark(ana, staying, { isOwned: true, loan, statusIfNew: "read" });
  await merge(leaving, staying);

  const ids = (await listed(ana)).items.map(({ _id }) => _id);
  for (const change of [{ status: "reading" }, { undoStatus: true }, { remove: true }, { restore: true }]) {
    expect((await ana.post("/library-items/bulk", { ids, change })).body.changedIds).toHaveLength(1);
  }
  expect((await ana.get(`/library-items/${ids[0]}`)).body.item).toMatchObject({
    isFavourite: true,
    isOwned: true,
    isWished: true,
    loan,
    note: "Emprestado para Rafa desde 02/05/2023",
  });
});

test("an admin neither sees a reader's tags nor finds books by them", async () => {
  const site = await testSite();
  const [ana, admin] = [await site.reader(), await site.admin()];
  const { item } = (await ana.post("/library-items", { bookId: await site.book(), status: "read" })).body;
  await ana.patch(`/library-items/${item._id}`, { tags: ["emprestado"] });
  expect((await ana.get("/library-items?q=emprestado")).body.total).toBe(1);

  const seen = async (query) => (await admin.get(`/library-items/admin/${ana.id}?summary=1&${query}`)).body;
  for (const query of ["", "q=casmurro"]) expect(await seen(query)).toMatchObject({ items: [{ tags: [] }], tags: [] });
  for (const query of ["tag=emprestado", "q=emprestado"]) {
    expect(await seen(query)).toMatchObject({ items: [], total: 0, counts: { read: 0 }, tags: [] });
  }
});
