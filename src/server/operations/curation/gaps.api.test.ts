import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("the dashboard lists what listed books lack, most held first, and follows an edit at once", async () => {
  const site = await testSite();
  const [ana, admin] = [await site.reader(), await site.admin()];
  await site.book({ title: "Esquecido", description: "Tem sinopse." });
  await site.book({ title: "Famoso", description: null, basePopularity: 900 });
  const held = await site.book({ title: "Na estante", description: null, pages: 90 });
  await ana.post("/library-items", { bookId: held, status: "read" });
  await ana.post("/books", { title: "Só dela", authors: "Ana" });
  const gaps = async (query = "") => (await admin.get(`/curation/gaps${query}`)).body;
  const titles = ({ items }) => items.map(({ book }) => book.title);

  const all = await gaps();
  expect(titles(all)).toEqual(["Na estante", "Famoso", "Esquecido"]);
  expect(all.items[0]).toMatchObject({ holders: 1, lacks: ["cover", "description", "category", "isbn"] });
  expect(all.gaps).toContainEqual({ gap: "description", books: 2 });

  await admin.patch(`/curation/books/${held}`, { description: "Agora tem." });
  expect(titles(await gaps("?lacking=description"))).toEqual(["Famoso"]);
});
