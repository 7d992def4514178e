import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { add, review } from "../testing/bringing";
import { noticesOf, withCover } from "../testing/forms";

const correct = (reader, id, body) => reader.post(`/books/${id}/corrections`, body);

test("a reader corrects her own book until someone else holds it, and one corrected into a known book joins it", async () => {
  const { book, reader } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const id = await add(ana, { title: "Ursla" });
  expect((await correct(bia, id, { year: 1859 })).status).toBe(404);
  for (const body of [{}, { title: "Ursla" }, { authors: "" }, { isbns: "123" }])
    expect((await correct(ana, id, body)).status).toBe(400);
  expect(
    (await correct(ana, id, await withCover("red", { title: "Úrsula", series: "Maranhão #2,5" }))).body.outcome,
  ).toBe("applied");
  expect((await ana.get(`/books/${id}`)).body).toMatchObject({
    title: "Úrsula",
    isOwn: true,
    cover: expect.any(String),
    series: [{ name: "Maranhão", position: 2.5 }],
  });

  expect(await add(bia)).toBe(id);
  expect((await correct(ana, id, { title: "Outro" })).body.outcome).toBe("suggested");
  expect((await bia.get(`/books/${id}`)).body.title).toBe("Úrsula");

  const bookId = await book();
  const slip = await add(ana, { title: "Dom Casmuro", authors: "Machado de Assis" });
  await review(ana, slip);
  expect((await correct(ana, slip, { title: "Dom Casmurro" })).body).toEqual({ bookId, outcome: "joined" });
  expect((await bia.get(`/books/${bookId}`)).body.reviewCount).toBe(1);
});

test("a librarian decides suggestions without seeing people or private books, and an admin reverts what she did", async () => {
  const { admin, book, db, reader, visitor } = await testSite();
  const [boss, ana, lia] = [await admin(), await reader({ name: "Ana Sigilosa" }), await reader()];
  const id = await book({
    year: 1900,
    editions: [{ isbn13: "9788582850350" }, { isbn13: "9788535932430", translator: "Rui" }],
  });
  await boss.patch(`/curation/books/${id}`, await withCover("blue"));
  const original = (await visitor.get(`/books/${id}`)).body;
  const [secret, shared] = [await add(ana, { title: "Diário secreto" }), await add(ana)];
  await review(ana, shared);
  await correct(ana, id, { description: "Bentinho e Capitu." });
  await correct(ana, id, await withCover("red", { year: "1899", series: "Realismo #3" }));
  expect((await visitor.get(`/books/${id}`)).body).toEqual(original);

  expect((await lia.get("/curation/queue")).status).toBe(403);
  expect((await lia.patch("/users", { isLibrarian: true })).body.user.isLibrarian).toBe(false);
  expect((await boss.patch(`/users/admin/${lia.id}`, { isLibrarian: true })).body.user).toMatchObject({
    role: "user",
    isLibrarian: true,
  });
  for (const path of ["/users/admin", "/audit-log", "/curation/edits", "/reports/admin"])
    expect((await lia.get(path)).status).toBe(403);
  expect((await lia.get(`/curation/books/${secret}`)).status).toBe(404);
  expect((await lia.patch(`/curation/books/${secret}`, { year: 2000 })).status).toBe(404);
  expect((await lia.post(`/curation/books/${secret}/merge`, { intoId: id })).status).toBe(404);
  expect((await lia.post("/curation/book-decisions", { ids: [secret], decision: "approve" })).body.decided).toBe(0);
  for (const [queue, kind] of [
    ["queue", "book"],
    ["covers", "cover"],
    ["corrections", "correction"],
  ]) {
    const { items } = (await lia.get(`/curation/${queue}`)).body;
    expect(JSON.stringify(items)).not.toMatch(/Sigilosa|secreto/);
    const ids = items.map((item) => item._id ?? item.id);
    expect((await lia.post(`/curation/${kind}-decisions`, { ids, decision: "approve" })).body.decided).toBe(1);
  }
  const corrected = (await visitor.get(`/books/${id}`)).body;
  expect(corrected).toMatchObject({ year: 1899, description: "Bentinho e Capitu.", series: [{ position: 3 }] });
  expect([corrected.cover === original.cover, (await noticesOf(db, ana)).length]).toEqual([false, 3]);

  await lia.patch(`/curation/books/${id}`, { title: "Vandalizado", isbns: "" });
  await boss.patch(`/curation/books/${id}`, { year: 1901 });
  const edits = (await boss.get("/curation/edits")).body.items;
  const revert = async ({ _id }) => (await boss.post(`/curation/edits/${_id}/revert`)).status;
  for (const edit of edits) expect([await revert(edit), await revert(edit)]).toEqual([204, 409]);
  expect((await visitor.get(`/books/${id}`)).body).toMatchObject({
    ...original,
    year: 1901,
    editions: original.editions.map(({ id, ...edition }) => edition),
  });
  expect((await visitor.get(`/books/${shared}`)).status).toBe(404);
});
