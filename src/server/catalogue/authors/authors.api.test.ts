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
  expect(body.author).toEqual({
    slug: "jose-saramago",
    name: "José Saramago",
    otherNames: [],
    averageRating: 3.5,
    reviewCount: 2,
    ratingCount: 2,
  });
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

test("spellings of a name are one author, and namesakes are not", async () => {
  const { book, visitor } = await testSite();
  async function pageOf(name, year) {
    const id = await book({ authors: [name], authorBirths: year ? [{ name, year }] : [] });
    return (await visitor.get(`/books/${id}`)).body.authorSlugs[0];
  }
  const people = [
    ["J.K. Rowling", "Joanne K. Rowling", "JK Rowling", "J. K. Rowling"],
    ["Eça de Queirós", "Eça de Queiroz"],
    ["Søren Kierkegaard", "Sören Kierkegaard"],
    ["Fiódor Dostoiévski", "Fyodor Dostoevsky", "Fyodor Dostoyevsky"],
    ["Caio Prado Júnior", "Caio Prado Jr."],
    ["Caio Prado"],
    ["João Carlos Silva"],
    ["José Carlos Silva"],
    ["J. C. Silva"],
  ];
  const pages = [];
  for (const names of people) {
    const slugs = new Set();
    for (const name of names) slugs.add(await pageOf(name));
    pages.push(...slugs);
    expect((await visitor.get(`/authors/${encodeURIComponent(names.at(-1))}`)).body.total).toBe(names.length);
  }
  expect([pages.length, new Set(pages).size]).toEqual([people.length, people.length]);

  const namesakes = [
    await pageOf("João Silva", 1950),
    await pageOf("João Silva", 1839),
    await pageOf("João Silva", 1839),
  ];
  expect(namesakes).toEqual(["joao-silva", "joao-silva--1839", "joao-silva--1839"]);
  expect((await visitor.get("/authors/joao-silva--1839")).body.total).toBe(2);
});

test("by series, each comes in reading order before the other books, across pages", async () => {
  const { book, visitor } = await testSite();
  const add = (title, basePopularity, name, position, author = "J. K. Rowling") =>
    book({ title, basePopularity, authors: [author], series: name ? [{ name, position }] : [] });
  const ids = [
    await add("Morte Súbita", 900),
    await add("Câmara Secreta", 500, "Harry Potter", 2),
    await add("Pedra Filosofal", 10, "Harry Potter", 1, "Joanne K. Rowling"),
    await add("Cuco", 5, "Strike", 1),
  ];
  const page = async (number) =>
    (await visitor.get(`/authors/joanne-k-rowling?order=series&limit=3&page=${number}`)).body;
  expect(await page(1)).toMatchObject({
    author: { slug: "j-k-rowling", otherNames: ["Joanne K. Rowling"] },
    items: [{ id: ids[2] }, { id: ids[1] }, { id: ids[0] }],
    groups: [
      { series: { name: "Harry Potter" }, total: 2, bookIds: [ids[2], ids[1]] },
      { series: null, total: 2, bookIds: [ids[0]] },
    ],
  });
  expect((await page(2)).groups).toEqual([{ series: null, total: 2, bookIds: [ids[3]] }]);
});
