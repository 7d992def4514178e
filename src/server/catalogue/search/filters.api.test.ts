import { expect, test } from "vitest";
import { by, siteWith } from "./testing/searching";

test("filters narrow the results, alone or together, on every page", async () => {
  const books = Array.from({ length: 120 }, (_, n) =>
    by(`Conto ${n}`, {
      year: 1895 + n,
      categories: [n % 2 ? "Ficção Científica" : "Poesia"],
      editions: [{ pages: 5 * (n + 1), publisher: n % 3 ? "Editora Rocco" : "Aleph", language: n % 4 ? "pt" : "en" }],
    }),
  );
  const { search, titles, visitor } = await siteWith(books);
  for (const [filters, passes] of [
    [{ category: "ficcao-cientifica" }, (n) => n % 2],
    [{ category: "nenhuma" }, () => false],
    [{ publisher: "rocco" }, (n) => n % 3],
    [{ length: "medium" }, (n) => n >= 40 && n < 80],
    [{ yearFrom: 1899, yearTo: 1961, language: "" }, (n) => n >= 4 && n <= 66],
    [{ yearFrom: 1990, language: "en", category: "Poesia" }, (n) => n >= 95 && n % 4 === 0],
  ]) {
    const expected = books.filter((_, n) => passes(n)).map(({ title }) => title);
    const pages = await Promise.all([1, 2].map((page) => titles("conto", { ...filters, page, limit: 40 })));
    expect(pages.flat().sort(), JSON.stringify(filters)).toEqual(expected.sort());
    expect((await search("conto", filters)).total).toBe(expected.length);
  }

  expect((await visitor.get("/books/search/filters?q=conto")).body).toMatchObject({
    category: ["Ficção Científica", "Poesia"],
    publisher: ["Aleph", "Editora Rocco"],
    language: ["en", "pt"],
  });
  expect((await search("conto", { yearFrom: "ontem" })).message).toBe("Informe o ano com até quatro algarismos.");
});
