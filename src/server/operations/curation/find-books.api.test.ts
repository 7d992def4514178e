import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("the pages of the curators' list hold each book once, the last changed first", async () => {
  const { admin, book, db } = await testSite();
  const [boss, ids] = [await admin(), []];
  for (const [at, revision] of [2, 1, 2, 2, 3, 1, 2].entries()) {
    ids.push(await book({ title: `Livro ${at}` }));
    await db.updateTable("books").set({ revision }).where("id", "=", Number(ids[at])).execute();
  }

  for (const [at, places] of [[4, 6], [3, 2], [0, 5], [1], []].entries()) {
    const { items, total } = (await boss.get(`/curation/books?limit=2&page=${at + 1}`)).body;
    expect([total, items.map(({ id }) => id)]).toEqual([7, places.map((place) => ids[place])]);
  }
});
