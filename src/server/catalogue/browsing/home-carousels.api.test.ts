import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("the home leads with Portuguese titles, and with the categories that have them", async () => {
  const { visitor, book } = await testSite();
  const add = (title, basePopularity, edition, categories = ["Romance"]) =>
    book({ title, basePopularity, categories, editions: edition && [{ title, ...edition }] });
  await add("Emma", 900, { language: "en" });
  await add("Roseanna", 800, { isbn13: "9780007232833" });
  await add("The Three Musketeers", 700);
  await add("Um país de anéis", 5);
  await add("Helena", 1, { isbn13: "9788535932430" });
  for (let n = 0; n < 6; n++) await add(`Thriller ${n}`, 1000, { language: "en" }, ["Suspense"]);

  const { meta, categories } = (await visitor.get("/books/home")).body;

  expect(meta.requested).toEqual(["Romance", "Suspense"]);
  const titles = categories.Romance.map(({ title }) => title);
  expect(titles).toEqual(["Um país de anéis", "Helena", "Emma", "Roseanna", "The Three Musketeers"]);
});
