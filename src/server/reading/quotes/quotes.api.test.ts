import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

async function quoting(columns = {}) {
  const site = await testSite();
  const [ana, bia, bookId] = [await site.reader(columns), await site.reader(), await site.book()];
  const add = async (fields) =>
    (await ana.post("/quotes", { bookId, text: "A vida é uma ópera.", ...fields })).body.quote._id;
  const seenBy = async (client, id) => [
    (await client.get(`/quotes/${id}`)).status,
    (await client.get(`/books/${bookId}/quotes`)).body.total,
  ];
  return { site, ana, bia, bookId, add, seenBy };
}

test("quotes are found by text, note, title and author, only by their owner", async () => {
  const { site, ana, bia, bookId, add } = await quoting();
  const opera = await add({ page: 12 });
  const other = await site.book({ title: "Os sertões", authors: ["Euclides da Cunha"] });
  const strong = await add({ bookId: other, text: "Antes de tudo, um forte.", note: "Epígrafe", isPublic: true });
  const found = async (query) => (await ana.get(`/quotes?${query}`)).body.quotes.map(({ _id }) => _id);
  expect(await found("")).toEqual([strong, opera]);
  for (const query of ["q=OPERA", "q=casmurro+vida", `bookId=${bookId}`, "limit=1&page=2"]) {
    expect(await found(query)).toEqual([opera]);
  }
  for (const query of ["q=epigrafe", "q=euclides", "only=public"]) expect(await found(query)).toEqual([strong]);
  expect(await found("q=opera+forte")).toEqual([]);
  expect((await bia.get("/quotes")).body.total).toBe(0);
});

test("a quote is private until published, at up to 500 characters and without its note", async () => {
  const { site, ana, bia, add, seenBy } = await quoting();
  const id = await add({ text: "📖".repeat(501), note: "Segredo" });
  expect(await seenBy(bia, id)).toEqual([404, 0]);
  expect((await ana.patch(`/quotes/${id}`, { isPublic: true })).status).toBe(400);
  await ana.patch(`/quotes/${id}`, { isPublic: true, text: "📖".repeat(500) });
  expect(await seenBy(site.visitor, id)).toEqual([200, 1]);
  expect(JSON.stringify((await bia.get(`/quotes/${id}`)).body)).not.toContain("Segredo");
  expect((await ana.patch(`/quotes/${id}`, { text: "a".repeat(501) })).status).toBe(400);
  expect((await ana.patch(`/quotes/${id}`, { text: "Outro", seenText: "Antigo" })).status).toBe(409);
  await ana.patch(`/quotes/${id}`, { isPublic: false });
  expect(await seenBy(site.visitor, id)).toEqual([404, 0]);
});

test("a members-only profile, a block and a removal each keep a published quote from sight", async () => {
  const { site, ana, bia, add, seenBy } = await quoting({ members_only: 1 });
  const [id, admin] = [await add({ isPublic: true }), await site.admin()];
  expect(await seenBy(site.visitor, id)).toEqual([404, 0]);
  const target = { targetType: "quote", targetId: id };
  expect((await bia.post("/reports", { ...target, reason: "spam" })).status).toBe(201);
  await ana.put(`/users/${bia.id}/block`);
  expect(await seenBy(bia, id)).toEqual([404, 0]);
  expect(await seenBy(admin, id)).toEqual([200, 1]);
  await admin.post("/moderation/decisions", { ...target, action: "remove", explanation: "Não é um trecho do livro." });
  expect(await seenBy(admin, id)).toEqual([404, 0]);
  await ana.patch(`/quotes/${id}`, { isPublic: false });
  expect((await ana.patch(`/quotes/${id}`, { isPublic: true })).status).toBe(409);
});

test("quotes follow a merge and are in the data download", async () => {
  const { site, ana, bookId, add, seenBy } = await quoting();
  const duplicate = await site.book({ title: "D. Casmurro" });
  const id = await add({ bookId: duplicate, isPublic: true, note: "Capítulo IX" });
  await (await site.admin()).post(`/curation/books/${duplicate}/merge`, { intoId: bookId });
  await site.drainTasks();
  expect(await seenBy(site.visitor, id)).toEqual([200, 1]);
  expect((await ana.get("/quotes/books")).body.books).toMatchObject([{ id: bookId, count: 1 }]);
  expect((await ana.get("/users/me/export")).body.quotes).toMatchObject([{ note: "Capítulo IX", isPublic: true }]);
});
