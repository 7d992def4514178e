import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("choosing an edition shelves the book, and changing it keeps the rest of the entry", async () => {
  const { book, reader, visitor } = await testSite();
  const id = await book({
    title: "A Elite",
    editions: [
      { title: "A Elite", pages: 360, language: "pt" },
      { title: "The Elite", pages: 336, language: "en" },
    ],
  });
  const [brazilian, english] = (await visitor.get(`/books/${id}`)).body.editions;
  const ana = await reader();
  const choose = async (edition) => (await ana.put(`/books/${id}/my-edition`, { editionId: edition.id })).body;

  const first = await choose(english);
  expect(first).toMatchObject({ wasShelved: false, item: { status: "to-read", title: "The Elite", pages: 336 } });
  const kept = { status: "reading", rating: 4, note: "Emprestado", progress: { unit: "page", value: 80 } };
  await ana.patch(`/library-items/${first.item._id}`, kept);
  expect(await choose(brazilian)).toMatchObject({ wasShelved: true, item: { ...kept, title: "A Elite", pages: 360 } });
});

test("an edition that a reader adds is hers alone, is added once, and can be deleted", async () => {
  const { book, reader } = await testSite();
  const id = await book({ title: "Duna", isbns: ["9788576573135"] });
  await book({ title: "Outro", isbns: ["9788535932430"] });
  const [ana, bia] = [await reader(), await reader()];
  const add = (fields) => ana.post(`/books/${id}/editions`, fields);
  const countFor = async (viewer) => (await viewer.get(`/books/${id}`)).body.editions.length;

  const listed = (await add({ isbn: "978-85-7657-313-5" })).body.edition;
  expect(listed.isOwn).toBe(false);
  expect((await add({ isbn: "123" })).body.message).toContain("não é válido");
  expect((await add({ isbn: "8535932437" })).body.message).toContain("“Outro”");

  const audio = { title: "Dune", format: "audio", minutes: 1262, publisher: "" };
  await add(audio);
  const { edition, item } = (await add(audio)).body;
  expect(item).toMatchObject({ title: "Dune", format: "audio", minutes: 1262 });
  expect([await countFor(ana), await countFor(bia)]).toEqual([2, 1]);
  expect((await bia.put(`/books/${id}/my-edition`, { editionId: edition.id })).status).toBe(400);

  expect((await ana.delete(`/books/${id}/editions/${listed.id}`)).status).toBe(404);
  await ana.patch(`/library-items/${item._id}`, { status: "read" });
  expect((await ana.delete(`/books/${id}/editions/${edition.id}`)).status).toBe(204);
  expect((await ana.get(`/library-items/${item._id}`)).body.item).toMatchObject({ title: "Duna", status: "read" });
  expect(await countFor(ana)).toBe(1);
});
