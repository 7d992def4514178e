import { expect, test } from "vitest";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { withCover, withFile } from "./testing/forms";

const ISBN = "9788582850350";

test("an admin adds a book from a form, and it is listed and found at once", async () => {
  const { admin, db, visitor, runJob } = await testSite();
  const boss = await admin();
  const form = await withCover("red", {
    title: " Dom  Casmurro ",
    subtitle: "",
    authors: "Machado de Assis; machado de assis;",
    isbns: `85-8285-035-2; ${ISBN}`,
    categories: "Clássicos; Romance",
    year: "1899",
    pages: "",
  });
  const { status, body } = await boss.post("/curation/books", form);
  expect(status).toBe(201);
  expect((await visitor.get(`/books/${body.book.id}`)).body).toMatchObject({
    displayTitle: "Dom Casmurro",
    authors: ["Machado de Assis"],
    isbn13: [ISBN],
    subjects: ["Clássicos", "Romance"],
    year: 1899,
    pages: null,
    cover: expect.stringMatching(/^\/images\//),
  });
  const [row] = await rowsOf(db, "books");
  expect(JSON.parse(row.edited_fields).sort()).toEqual([
    "authors",
    "categories",
    "coverHash",
    "isbns",
    "title",
    "year",
  ]);
  expect(await rowsOf(db, "audit_log")).toMatchObject([{ action: "book.create", target_id: row.id }]);

  await runJob("follow-catalogue");
  for (const q of ["casmuro", ISBN, ""]) {
    expect((await boss.get(`/curation/books?q=${q}`)).body).toMatchObject({ total: 1, items: [body.book] });
  }
});

test("an edit changes only the fields sent, records them, and frees the replaced cover", async () => {
  const { admin, book, db, visitor } = await testSite();
  const boss = await admin();
  const id = await book({ publisher: "Garnier", description: "Antiga", categories: ["Drama"] });
  const path = `/curation/books/${id}`;

  await boss.patch(path, await withCover("red"));
  const edit = { authors: "Outra Autora", description: "", categories: "Romance", publisher: "Garnier" };
  const { body } = await boss.patch(path, await withCover("blue", edit));
  expect(body.book).toMatchObject({ title: "Dom Casmurro", publisher: "Garnier", description: null });
  expect((await rowsOf(db, "images")).map(({ hash }) => `/images/${hash}.webp`)).toEqual([body.book.cover]);
  expect((await visitor.get("/books/category?category=Drama")).body.total).toBe(0);
  expect((await visitor.get("/authors/outra-autora")).body.total).toBe(1);
  const [row] = await rowsOf(db, "books");
  expect(JSON.parse(row.edited_fields).sort()).toEqual(["authors", "categories", "coverHash", "description"]);

  await boss.patch(path, { title: "Dom Casmurro" });
  expect((await boss.patch(path, { removeCover: true })).body.book.cover).toBeNull();
  expect(await rowsOf(db, "images")).toEqual([]);
  expect((await rowsOf(db, "audit_log")).map(({ summary }) => summary)).toEqual([
    "Editou “Dom Casmurro”: capa.",
    "Editou “Dom Casmurro”: autores, categorias, descrição, capa.",
    "Editou “Dom Casmurro”: capa.",
  ]);
});

test("bad or clashing input is refused by field, and nothing changes", async () => {
  const { admin, book, db } = await testSite();
  const boss = await admin();
  await book({ isbns: [ISBN] });
  const id = await book({ title: "Helena" });
  const before = await rowsOf(db, "books");

  for (const [fields, status, field] of [
    [{ title: "  " }, 400, "title"],
    [{ title: "x".repeat(501) }, 400, "title"],
    [{ authors: "Ana; ???" }, 400, "authors"],
    [{ categories: Array.from({ length: 31 }, (_, n) => `C${n}`) }, 400, "categories"],
    [{ isbns: "9788582850351" }, 400, "isbns"],
    [{ year: "99999999999" }, 400, "year"],
    [{ year: 1899.5 }, 400, "year"],
    [{ pages: 0 }, 400, "pages"],
    [{ isbns: ISBN }, 409, "isbns"],
  ]) {
    const body = { title: "Novo", ...fields };
    for (const answer of [await boss.post("/curation/books", body), await boss.patch(`/curation/books/${id}`, body)]) {
      expect([answer.status, answer.body.errors[0].field]).toEqual([status, field]);
    }
  }
  expect((await boss.patch(`/curation/books/${id}`, withFile("texto", { title: "Novo" }))).status).toBe(400);
  expect((await boss.patch(`/curation/books/${id}`, withFile(Buffer.alloc(6_000_000)))).status).toBe(413);
  expect((await boss.patch("/curation/books/999", { title: "Novo" })).status).toBe(404);
  const twin = await boss.post(
    "/curation/books",
    await withCover("red", { title: "HELENA", authors: "Machado de Assis" }),
  );
  expect([twin.status, twin.body.message]).toEqual([409, expect.stringContaining("“Helena” já está no catálogo")]);

  expect(await rowsOf(db, "books")).toEqual(before);
  expect([await rowsOf(db, "images"), await rowsOf(db, "audit_log")]).toEqual([[], []]);
});

test("admins choose and order the home's categories, and choosing none brings back the largest", async () => {
  const { admin, book, db, visitor } = await testSite();
  const boss = await admin();
  await book({ categories: ["Poesia", "Ficção Científica", "Drama"] });
  await book({ title: "Outro", categories: ["Drama"] });
  const home = async () => (await visitor.get("/books/home")).body.meta.requested;
  const [drama, poetry, fiction] = (await boss.get("/curation/categories")).body.matching;
  expect((await boss.get("/curation/categories?q=FICCAO%20ci")).body).toEqual({ home: [], matching: [fiction] });

  await boss.put("/curation/categories/home", { ids: [fiction._id, drama._id, fiction._id] });
  expect((await boss.put("/curation/categories/home", { ids: [poetry._id, "999"] })).status).toBe(404);
  expect(await home()).toEqual(["Ficção Científica", "Drama"]);
  expect((await boss.get("/curation/categories")).body.home).toEqual([fiction, drama]);

  await boss.put("/curation/categories/home", { ids: [] });
  expect(await home()).toEqual(["Drama", "Poesia", "Ficção Científica"]);
  expect(await rowsOf(db, "audit_log")).toHaveLength(2);
});
