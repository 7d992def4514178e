import { expect, test } from "vitest";
import { matchBooks } from "~/server/catalogue/books/identity";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { mergeTask } from "../merge";
import { review } from "../testing/bringing";
import { withCover } from "../testing/forms";

async function curatedSite() {
  const site = await testSite();
  const [boss, lia, ana, bia] = [
    await site.admin(),
    await site.reader({ is_librarian: 1 }),
    await site.reader(),
    await site.reader(),
  ];
  return {
    ...site,
    boss,
    ana,
    bia,
    merge: (id, intoId, more) => lia.post(`/curation/books/${id}/merge`, { intoId, ...more }),
    async revertAll() {
      const { items } = (await boss.get("/curation/edits")).body;
      expect(items[0].changes[0].label).toBe("mesclagem");
      for (const { _id } of items) {
        expect((await boss.post(`/curation/edits/${_id}/revert`)).status).toBe(204);
        await site.drainTasks();
      }
    },
  };
}

const shelve = async (reader, bookId, status) => {
  await reader.post("/library-items", { bookId, status });
  return (await reader.get(`/library-items?bookIds=${bookId}`)).body.items[0]._id;
};

async function libraryOf(reader) {
  const { items } = (await reader.get("/library-items")).body;
  return Object.fromEntries(items.map(({ _id, version, ...item }) => [item.bookId, item]));
}

test.each([false, true])(
  "a reverted merge leaves books and readers as they were (translation: %s)",
  async (isTranslation) => {
    const { site, book, db, ana, bia, visitor, merge, revertAll } = await curatedSite();
    const into = await book({ categories: ["Clássicos"], year: 1899 });
    const from = await book({
      title: "Helena",
      isbns: ["9788563560520"],
      categories: ["Romance"],
      description: "Outra",
      series: [{ name: "Fase", position: 3 }],
    });
    const { review: written } = (await review(ana, from)).body;
    await bia.post("/review-comments", { reviewId: written._id, text: "Concordo" });
    const reading = await shelve(bia, from, "reading");
    await bia.patch(`/library-items/${reading}`, { note: "De Helena", progress: { unit: "page", value: 30 } });
    await bia.patch(`/library-items/${await shelve(bia, into, "read")}`, { note: "De Capitu" });
    const listOf = async (title) => (await ana.post("/lists", { title, isPublic: true, bookId: from })).body.list._id;
    const [one, both] = [await listOf("Um"), await listOf("Dois")];
    await ana.put(`/lists/${both}/books/${into}`, {});
    expect([(await rowsOf(db, "list_books")).length, (await rowsOf(db, "comments")).length]).toEqual([3, 1]);
    const paths = [
      `/lists/${one}`,
      `/lists/${both}`,
      ...[from, into].flatMap((id) => [`/books/${id}`, `/reviews?itemId=${id}`]),
    ];
    const everything = () =>
      Promise.all([libraryOf(ana), libraryOf(bia), ...paths.map(async (path) => (await visitor.get(path)).body)]);
    const before = await everything();

    expect((await merge(from, into, { isTranslation })).status).toBe(200);
    expect(Object.keys(await libraryOf(bia))).toEqual([into]);
    await revertAll();
    // A slice of the merge may still have been waiting.
    await mergeTask.run(site, Number(from));

    expect(await everything()).toEqual(before);
    const [{ item_id }] = await rowsOf(db, "diary_entries");
    expect((await rowsOf(db, "library_items")).find(({ id }) => id === item_id).book_id).toBe(Number(from));
    expect(await matchBooks(db, [{ title: "Helena", authors: ["Machado de Assis"] }])).toEqual([Number(from)]);
  },
);

test("a chain of merges goes back, and what was done since stays", async () => {
  const { book, boss, ana, bia, reader, merge, revertAll } = await curatedSite();
  const form = await withCover("red", { title: "Capitu", authors: "Machado", isbns: "9788563560520" });
  const [first, second, last] = [
    (await ana.post("/books", form)).body.bookId,
    await book({ title: "Helena" }),
    await book(),
  ];
  await review(ana, first);
  await ana.post(`/books/${second}/cover-suggestions`, await withCover("blue"));
  for (const id of [second, last]) await shelve(bia, id, "to-read");
  const before = (await ana.get(`/books/${first}`)).body;
  await merge(first, second);
  await merge(second, last);
  const newcomer = await reader();
  for (const one of [bia, newcomer]) await shelve(one, last, "reading");
  await boss.patch(`/curation/books/${last}`, { description: "Nova" });

  await revertAll();
  expect((await ana.get(`/books/${first}`)).body).toEqual(before);
  expect((await Promise.all([ana, bia, newcomer].map(libraryOf))).map(Object.keys)).toEqual([[first], [last], [last]]);
  expect((await ana.get(`/books/${last}`)).body).toMatchObject({ description: "Nova", reviewCount: 0 });
  expect((await boss.get("/curation/covers")).body.items).toMatchObject([{ book: { id: second } }]);
});

test("a merge that would delete a review is left to an admin", async () => {
  const { book, db, ana, merge } = await curatedSite();
  const ids = [await book({ title: "Helena" }), await book()];
  for (const id of ids) await review(ana, id);
  expect(await merge(...ids)).toMatchObject({ status: 409, body: { message: expect.stringContaining("só um admin") } });
  expect(await rowsOf(db, "reviews")).toHaveLength(2);
});
