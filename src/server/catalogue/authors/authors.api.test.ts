import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("an author's listed books come most popular first, whatever the spelling or position of the name", async () => {
  const { book, reader, visitor } = await testSite();
  const ana = await reader();
  const quiet = await book({ title: "Caim", authors: ["Jose Saramago"] });
  const shared = await book({ title: "A dois", authors: ["Outra Pessoa", "José Saramago"], basePopularity: 1 });
  const famous = await book({ title: "Ensaio", authors: ["José Saramago"], basePopularity: 50 });
  await book({ title: "Pendente", authors: ["José Saramago"], addedBy: Number(ana.id) });
  await book({ title: "Alheio" });
  expect((await visitor.get("/authors/jose-saramago")).body.author.averageRating).toBeNull();
  await ana.post("/reviews", { itemId: famous, itemType: "book", rating: 5, text: "Ótimo" });
  await ana.post("/reviews", { itemId: shared, itemType: "book", rating: 2, text: "Fraco" });

  const { body } = await visitor.get("/authors/Jos%C3%A9%20Saramago?limit=2");
  expect(body.author).toEqual({ slug: "jose-saramago", name: "José Saramago", averageRating: 3.5, reviewCount: 2 });
  expect(body).toMatchObject({ total: 3, totalPages: 2, items: [{ id: famous }, { id: shared }] });
  expect((await visitor.get("/authors/jose-saramago?limit=2&page=2")).body.items).toMatchObject([{ id: quiet }]);
});

test("a name with no listed book is not found", async () => {
  const { book, reader, visitor } = await testSite();
  await book({ authors: ["Só Pendente"], addedBy: Number((await reader()).id) });
  for (const slug of ["so-pendente", "ninguem", "%25", "%00"]) {
    expect(await visitor.get(`/authors/${slug}`)).toMatchObject({
      status: 404,
      body: { message: "Autor não encontrado." },
    });
  }
});
