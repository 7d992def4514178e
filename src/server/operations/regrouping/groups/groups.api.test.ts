import { expect, test } from "vitest";
import { addBooks } from "~/server/catalogue/books/add-books";
import { testSite } from "~/server/testing/test-site";

async function curating() {
  const site = await testSite();
  const boss = await site.admin();
  const see = async (path) => (await site.visitor.get(encodeURI(path))).body;
  async function group(kind, q) {
    const [found] = (await boss.get(encodeURI(`/curation/groups/${kind}?q=${q}`))).body.items;
    return { ...found, url: `/curation/groups/${kind}/${found.id}` };
  }
  return { ...site, boss, see, group };
}

test("retyping a name in the book editor corrects it wherever it is, but using it for the first time does not", async () => {
  const { boss, book, see } = await curating();
  const shared = { authors: ["Erico Verissimo"], categories: ["Satira"], publisher: "Atica" };
  const [id, other] = [
    await book({ ...shared, title: "Um", series: [{ name: "Cronicas", position: 1 }] }),
    await book({ ...shared, title: "Dois", series: [{ name: "Cronicas", position: 2 }] }),
  ];
  await boss.patch(`/curation/books/${id}`, {
    authors: "Érico Veríssimo",
    categories: "Sátira",
    series: "Crônicas #1.5",
    publisher: "Ática",
  });
  await boss.patch(`/curation/books/${await book()}`, { categories: "satira" });

  const corrected = { authors: ["Érico Veríssimo"], subjects: ["Sátira"] };
  expect(await see(`/books/${id}`)).toMatchObject({
    ...corrected,
    series: [{ name: "Crônicas", position: 1.5 }],
    publisher: "Ática",
    editions: [{ publisher: "Ática" }],
  });
  expect(await see(`/books/${other}`)).toMatchObject({ ...corrected, series: [{ name: "Crônicas", position: 2 }] });
});

test("categories are renamed, merged and deleted, and their old names lead on", async () => {
  const { boss, book, db, see, group, reader, drainTasks, runJob } = await curating();
  await addBooks(
    db,
    Array.from({ length: 501 }, (_, n) => ({ title: `Nave ${n}`, authors: [], categories: ["Sci-fi"] })),
  );
  const id = await book({ categories: ["Sci-fi", "Futuro", "Lixo"] });
  const [from, into] = [await group("categories", "sci"), await group("categories", "futuro")];
  await boss.put("/curation/categories/home", { ids: [from.id] });
  expect((await boss.patch(from.url, { name: "futuro" })).status).toBe(409);
  expect((await (await reader({ is_librarian: 1 })).patch(from.url, { name: "FC" })).status).toBe(403);
  await boss.patch(from.url, { name: "FC" });
  await boss.post(`${from.url}/merge`, { intoId: into.id });
  await boss.patch(into.url, { name: "Ficção científica" });
  await boss.delete(`/curation/categories/${(await group("categories", "lixo")).id}`);
  await drainTasks();

  for (const one of [id, await book({ title: "Nova", categories: ["Sci-fi", "Lixo"] })]) {
    expect((await see(`/books/${one}`)).subjects).toEqual(["Ficção científica"]);
  }
  for (const name of ["Sci-fi", "FC", "Futuro"]) {
    expect(await see(`/books/category?category=${name}`)).toMatchObject({ category: "Ficção científica", total: 503 });
  }
  expect((await boss.get("/curation/categories")).body.home).toMatchObject([{ _id: into.id }]);
  await runJob("follow-catalogue");
  expect((await see("/books/search?q=nave&category=FC")).total).toBe(501);
  expect((await boss.patch(`/curation/books/${id}`, { categories: "Lixo" })).body.book.categories).toEqual(["Lixo"]);
});

test("authors are merged, renamed and split, namesakes included", async () => {
  const { boss, book, see, group, reader } = await curating();
  const id = await book({ title: "Poemas", authors: ["Alberto Caeiro"] });
  await book({ title: "Mensagem", authors: ["Fernando Pesoa"] });
  const manual = await book({ title: "Manual", authors: ["F. Pessoa", "Fernando Pesoa"] });
  await (await reader()).post("/library-items", { bookId: id, status: "read" });
  const [penName, short, poet] = [
    await group("authors", "caeiro"),
    await group("authors", "pessoa"),
    await group("authors", "fernando"),
  ];
  expect((await boss.get(`${penName.url}/merge?intoId=${poet.id}`)).body.readers).toBe(1);
  await boss.post(`${penName.url}/merge`, { intoId: poet.id, isPenName: true });
  await boss.post(`${short.url}/merge`, { intoId: poet.id });
  await boss.patch(poet.url, { name: "Fernando Pessoa" });

  for (const slug of ["alberto-caeiro", "f-pessoa", "fernando-pesoa"]) {
    const page = await see(`/authors/${slug}`);
    expect(page.author).toMatchObject({ slug: "fernando-pessoa", name: "Fernando Pessoa" });
    expect(page.items.map(({ authors }) => authors)).toEqual([
      ["Alberto Caeiro"],
      ["Fernando Pessoa"],
      ["Fernando Pessoa"],
    ]);
  }
  const split = async (bookId, name) =>
    (await boss.post(`${poet.url}/split`, { bookIds: [bookId], name })).body.group.path;
  expect([await split(manual, "Fernando Pessoa"), await split(id, "Alberto Caeiro")]).toEqual([
    "/autor/fernando-pessoa--2",
    "/autor/alberto-caeiro",
  ]);
  await boss.patch(`/curation/books/${manual}`, { authors: "Outra Pessoa; Fernando Pessoa" });
  await book({ title: "O pastor amoroso", authors: ["Alberto Caeiro"] });
  for (const [slug, total] of [
    ["fernando-pessoa", 1],
    ["fernando-pessoa--2", 1],
    ["alberto-caeiro", 2],
  ]) {
    expect((await see(`/authors/${slug}`)).total).toBe(total);
  }
});

test("series are merged and split, and later books follow", async () => {
  const { boss, book, see, group } = await curating();
  const volume = (name, position) => book({ title: `Tomo ${position}`, series: [{ name, position }] });
  const ids = [await volume("Duna", 1), await volume("Dune Chronicles", 2)];
  const [from, into] = [await group("series", "dune"), await group("series", "duna")];
  await boss.post(`${from.url}/merge`, { intoId: into.id });
  ids.push(await volume("Dune Chronicles", 3));
  expect(await see(`/series/${from.id}`)).toMatchObject({
    series: { id: into.id },
    books: ids.map((id) => ({ id, series: [{ name: "Duna" }] })),
  });

  const split = (name, bookIds = [ids[2]]) => boss.post(`${into.url}/split`, { bookIds, name });
  expect([(await split("Duna")).status, (await split("Lendas", ids)).status]).toEqual([400, 400]);
  const { id } = (await split("Dune Chronicles")).body.group;
  await volume("Dune Chronicles", 4);
  expect((await see(`/series/${id}`)).books.map(({ position }) => position)).toEqual([3, 4]);
  expect((await see(`/series/${into.id}`)).total).toBe(2);
});

test("doubtful pairs are offered until they are merged or told apart", async () => {
  const { boss, book, drainTasks } = await curating();
  const authors = ["Kiera Cass"];
  const intoId = await book({ title: "The One", authors, series: [{ name: "The Selection", position: 3 }] });
  const id = await book({
    title: "A escolha",
    originalTitle: "The One",
    authors,
    series: [{ name: "A Seleção", position: 3 }],
  });
  await book({ title: "A escolha final", authors, series: [{ name: "A Seleção", position: 4 }] });
  for (const name of ["Machado de Assis", "Joaquim Maria Machado de Assis", "Ana Maria Machado"])
    await book({ authors: [name] });
  async function pairs(kind) {
    await boss.post("/curation/pairs/search");
    await drainTasks();
    return (await boss.get(`/curation/pairs?kind=${kind}`)).body;
  }
  expect(await pairs("books")).toMatchObject({ isUpToDate: true, items: [{ books: [{ id: intoId }, { id }] }] });
  expect((await pairs("series")).items).toMatchObject([{ groups: [{ name: "A Seleção" }, { name: "The Selection" }] }]);
  const { items } = await pairs("authors");
  expect(items).toMatchObject([{ groups: [{ name: "Machado de Assis" }, {}] }]);

  await boss.delete(`/curation/pairs/${items[0].id}`);
  await book({ title: "Helena" });
  await boss.post(`/curation/books/${id}/merge`, { intoId });
  expect([(await pairs("books")).total, (await pairs("authors")).total]).toEqual([0, 0]);
});

test("the pairs that readers hold come first, and a sequel or a manga's series makes none", async () => {
  const { boss, book, reader, drainTasks } = await curating();
  for (const title of ["Elmer", "Elmer e o monstro", "Elmer e outras histórias", "Sonetos"]) await book({ title });
  const bookId = await book({ title: "Sonetos completos" });
  for (const name of ["Rio Fundo", "Rio Fundo: o mangá"]) await book({ title: name, series: [{ name, position: 1 }] });
  await (await reader()).post("/library-items", { bookId, status: "read" });
  await boss.post("/curation/pairs/search");
  await drainTasks();

  const { items } = (await boss.get("/curation/pairs?kind=books")).body;
  expect(items.map(({ books }) => books.map(({ title }) => title))).toEqual([
    ["Sonetos completos", "Sonetos"],
    ["Elmer", "Elmer e outras histórias"],
  ]);
  expect((await boss.get("/curation/pairs?kind=series")).body.total).toBe(0);
});
