import { expect, test } from "vitest";
import { closeOwnAccount } from "~/server/operations/personal-data/close-account";
import { exportAccount } from "~/server/operations/personal-data/export";
import { hashPassword } from "~/server/people/accounts/passwords";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { noticesOf, withCover, withFile } from "./testing/forms";

const URSULA = { title: "Úrsula", authors: "Maria Firmina dos Reis" };
const decide = (admin, kind, decision, ids, reason) =>
  admin.post(`/curation/${kind}-decisions`, { decision, ids, reason });

test("likely matches put the same book first, and never show what another reader added", async () => {
  const { book, reader, runJob } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const namesake = await book({ title: "Helena", authors: ["Eurípides"], basePopularity: 99 });
  const same = await book({ title: "Helena", isbns: ["9788582850350"] });
  await bia.post("/books", URSULA);
  await runJob("follow-catalogue");
  const matches = async (query) =>
    (await ana.get(`/books/matches?${new URLSearchParams(query)}`)).body.items.map(({ id }) => id);

  expect(await matches({ title: "helena", authors: "Machado de Assis" })).toEqual([same, namesake]);
  expect(await matches({ title: "Outro nome", isbns: "85-8285-035-2" })).toEqual([same]);
  expect(await matches(URSULA)).toEqual([]);
});

test("a reader's book works for them at once, and reaches everyone when approved", async () => {
  const { admin, db, reader, visitor, runJob } = await testSite();
  const [boss, ana, bia] = [await admin(), await reader({ name: "Ana" }), await reader()];
  const added = await ana.post(
    "/books",
    await withCover("red", { ...URSULA, status: "reading", categories: "Intrusa" }),
  );
  const { bookId } = added.body;
  expect([added.status, added.body.outcome]).toEqual([201, "added"]);
  expect((await ana.get("/library-items")).body.items).toMatchObject([{ bookId, status: "reading" }]);
  expect((await ana.get(`/books/${bookId}`)).body).toMatchObject({
    isPending: true,
    subjects: [],
    cover: expect.any(String),
  });
  expect((await ana.post("/reviews", { itemId: bookId, itemType: "book", rating: 5, text: "Lindo" })).status).toBe(201);
  const found = async () =>
    runJob("follow-catalogue").then(async () => (await visitor.get("/books/search?q=ursula")).body.total);
  expect([(await bia.get(`/books/${bookId}`)).status, await found()]).toEqual([200, 0]);
  expect((await boss.get("/curation/queue")).body).toMatchObject({
    total: 1,
    items: [{ id: bookId, addedBy: { name: "Ana" } }],
  });

  expect((await decide(boss, "book", "approve", [bookId])).body).toEqual({ decided: 1 });
  expect((await visitor.get(`/books/${bookId}`)).body).toMatchObject({ isPending: false, averageRating: 5 });
  expect(await found()).toBe(1);
  expect(await noticesOf(db, ana)).toMatchObject([
    { message: expect.stringContaining("entrou no catálogo"), link: `/livro/${bookId}` },
  ]);
});

test("adding a book that exists joins it, also at the same moment, and leaves a held one's status alone", async () => {
  const { book, db, reader } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const answers = await Promise.all([ana.post("/books", URSULA), bia.post("/books", { ...URSULA, title: "URSULA" })]);
  expect(answers.map(({ body }) => body.outcome).sort()).toEqual(["added", "joined"]);
  expect((await bia.get(`/books/${answers[0].body.bookId}`)).status).toBe(200);

  const bookId = await book();
  await ana.post("/library-items", { bookId, status: "read" });
  const again = await ana.post(
    "/books",
    await withCover("red", { title: "Dom Casmurro", authors: "Machado de Assis" }),
  );
  expect(again.body).toEqual({ bookId, outcome: "listed" });
  expect((await ana.get("/library-items")).body.items.find((item) => item.bookId === bookId).status).toBe("read");
  expect((await rowsOf(db, "books")).map((row) => row.cover_hash)).toEqual([null, null]);
  expect(await rowsOf(db, "cover_suggestions")).toHaveLength(1);
});

test("a book with no author, a bad ISBN or a bad cover is not stored", async () => {
  const { db, reader } = await testSite();
  const ana = await reader();
  for (const body of [{ title: "Só título" }, { ...URSULA, isbns: "123" }, withFile("texto", URSULA)]) {
    expect((await ana.post("/books", body)).status).toBe(400);
  }
  expect([await rowsOf(db, "books"), await rowsOf(db, "library_items")]).toEqual([[], []]);
});

test("a bulk rejection sends one notice, spares what was decided meanwhile, and can be undone", async () => {
  const { admin, db, reader, visitor } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const ids = [];
  for (const title of ["Um", "Dois", "Três"]) ids.push((await ana.post("/books", { ...URSULA, title })).body.bookId);
  const seenBy = (client) => Promise.all(ids.map(async (id) => (await client.get(`/books/${id}`)).status));
  await decide(boss, "book", "approve", [ids[0]]);

  expect((await decide(boss, "book", "reject", [...ids, "999"], "Não são livros.")).body.decided).toBe(2);
  expect([await seenBy(visitor), await seenBy(ana)]).toEqual([
    [200, 404, 404],
    [200, 200, 200],
  ]);
  expect((await noticesOf(db, ana)).slice(1)).toMatchObject([
    { message: expect.stringMatching(/^2 livros.*Motivo: Não são livros\.$/) },
  ]);
  expect((await boss.get("/curation/queue?status=rejected")).body.items).toMatchObject([
    { id: ids[2] },
    { id: ids[1] },
  ]);

  await decide(boss, "book", "withdraw", [ids[0]]);
  await decide(boss, "book", "restore", [ids[1]]);
  expect(await seenBy(visitor)).toEqual([404, 200, 404]);
  expect((await rowsOf(db, "audit_log")).map(({ action }) => action.slice(5))).toEqual([
    "approve",
    "reject",
    "reject",
    "withdraw",
    "restore",
  ]);
});

test("a suggested cover shows only to its sender until approved, and an approval replaces only the cover that she saw", async () => {
  const { admin, book, db, reader, visitor } = await testSite();
  const [boss, ana, bia] = [await admin(), await reader(), await reader()];
  const id = await book();
  const suggest = async (who, colour) => who.post(`/books/${id}/cover-suggestions`, await withCover(colour));
  const coverFor = async (who) => (await who.get(`/books/${id}`)).body.cover;
  const waiting = async () => (await boss.get("/curation/covers")).body.items.map(({ _id }) => _id);

  await suggest(ana, "red");
  const seenEarlier = await waiting();
  const { cover } = (await suggest(ana, "blue")).body;
  expect((await decide(boss, "cover", "approve", seenEarlier)).body.decided).toBe(0);
  expect([await coverFor(ana), await coverFor(bia), await coverFor(visitor)]).toEqual([cover, null, null]);

  await suggest(bia, "green");
  expect((await decide(boss, "cover", "approve", await waiting())).body.decided).toBe(2);
  expect([await coverFor(bia), await waiting()]).toEqual([cover, []]);
  expect(await rowsOf(db, "images")).toHaveLength(1);
  expect((await noticesOf(db, ana))[0].message).toContain("foi aprovada");
  expect((await noticesOf(db, bia))[0].message).toContain("ganhou outra capa");
  const better = (await suggest(bia, "green")).body.cover;
  await decide(boss, "cover", "approve", await waiting());
  expect([await coverFor(visitor), (await rowsOf(db, "images")).length]).toEqual([better, 1]);
});

test("a rejected cover is deleted, and a hidden book takes no suggestion", async () => {
  const { admin, book, db, reader } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const [id, hidden] = [await book(), await book({ title: "Oculto", addedBy: Number(boss.id) })];
  expect((await ana.post(`/books/${hidden}/cover-suggestions`, await withCover("red"))).status).toBe(404);
  expect((await ana.post(`/books/${id}/cover-suggestions`)).status).toBe(400);
  await ana.post(`/books/${id}/cover-suggestions`, await withCover("red"));

  await decide(boss, "cover", "reject", [(await boss.get("/curation/covers")).body.items[0]._id], "Desfocada.");
  expect(await rowsOf(db, "images")).toEqual([]);
  expect((await noticesOf(db, ana))[0].message).toMatch(/não foi aprovada\. Motivo: Desfocada\.$/);
  expect(await rowsOf(db, "audit_log")).toMatchObject([{ action: "book.reject-cover", target_id: Number(id) }]);
});

test("contributions are in a reader's data, and erasing the account takes the suggested pictures", async () => {
  const { book, db, reader, site } = await testSite();
  const ana = await reader({ password_hash: await hashPassword("marcador de página") });
  const bookId = await book();
  await ana.post("/books", URSULA);
  await ana.post(`/books/${bookId}/cover-suggestions`, await withCover("red"));
  expect(JSON.parse(await exportAccount(site, Number(ana.id)))).toMatchObject({
    addedBooks: [{ title: "Úrsula", status: "pending" }],
    suggestedCovers: [{ bookId }],
  });

  await closeOwnAccount(site, Number(ana.id), { currentPassword: "marcador de página" });
  expect(await rowsOf(db, "images")).toEqual([]);
  expect((await rowsOf(db, "books")).map((row) => row.id)).toEqual([Number(bookId)]);
});
