import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { add, review, statusesOf } from "./testing/bringing";

test("a review, a published list or a feed opens a reader's book to members, and nothing private does", async () => {
  const { app, reader, visitor } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  await bia.put(`/users/${ana.id}/follow`);
  const ways = [
    (id) => review(ana, id),
    (id) => ana.post("/lists", { title: "Pública", isPublic: true, bookId: id }),
    (_, list) => ana.patch(`/lists/${list._id}`, { isPublic: true }),
    () => ana.patch("/users", { sharesActivity: true }),
  ];
  for (const [at, share] of ways.entries()) {
    const id = await add(ana, { title: `Caderno ${at}`, status: "reading" });
    const { list } = (await ana.post("/lists", { title: "Só minha", isPublic: false, bookId: id })).body;
    expect((await ana.get(`/lists/${list._id}`)).body).toMatchObject({ total: 1, books: [{ id }] });
    expect(await statusesOf([ana, bia, visitor], `/books/${id}`)).toEqual([200, 404, 404]);
    expect(JSON.stringify((await bia.get("/feed")).body)).not.toContain(`Caderno ${at}`);

    await share(id, list);
    expect((await bia.get(`/books/${id}`)).body).toMatchObject({ isPending: true, isShared: true, isOwn: false });
    expect((await bia.post("/library-items", { bookId: id, status: "to-read" })).status).toBe(201);
    expect((await visitor.get(`/books/${id}`)).status).toBe(404);
  }
  const later = await add(ana, { title: "Caderno novo", status: "reading" });
  expect((await bia.get(`/books/${later}`)).status).toBe(200);
  expect(JSON.stringify((await bia.get("/feed")).body)).toMatch(/Caderno novo.*Lindo/);
  const { lists } = (await bia.get("/lists")).body;
  expect(lists.map(({ bookCount, books }) => [bookCount, books.length])).toEqual([
    [1, 1],
    [1, 1],
  ]);

  for (const url of [
    "/api/lists",
    `/api/lists/${lists[0]._id}`,
    "/api/books/home",
    `/api/users/${ana.id}`,
    "/api/books/search?q=firmina",
    "/sitemap.xml",
  ]) {
    expect((await app.inject(url)).body).not.toMatch(/Caderno|\/livro\//);
  }
});

test("a shared book stays open through a merge, and closes when it is rejected", async () => {
  const { admin, reader } = await testSite();
  const [boss, ana, bia, caio] = [await admin(), await reader(), await reader(), await reader()];
  const [shared, kept] = [await add(ana, { title: "Ursulla" }), await add(bia)];
  const { list } = (await ana.post("/lists", { title: "Pública", isPublic: true, bookId: shared })).body;
  await boss.post(`/curation/books/${shared}/merge`, { intoId: kept });
  expect((await caio.get(`/books/${shared}`)).body.id).toBe(kept);

  await boss.post("/curation/book-decisions", { ids: [kept], decision: "reject" });
  expect(await statusesOf([ana, caio], `/books/${kept}`)).toEqual([200, 404]);
  expect((await caio.get(`/lists/${list._id}`)).body).toMatchObject({ total: 0, books: [] });
});
