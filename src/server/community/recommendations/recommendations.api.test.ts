import { describe, expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { transact } from "~/server/platform/db/transact";
import { testSite, travelTo } from "~/server/testing/test-site";
import recommendations from "./module";

/** Books are named by title, and have no author or category unless `fields` gives them. */
async function community(fields = {}) {
  const world = await testSite();
  const ids = {};
  for (const title of ["Duna", "Fundação", "Neuromancer", "Iracema", "Senhora"]) {
    ids[title] = await world.book({ title, authors: [], ...fields[title] });
  }
  const reasons = ({ body }) => body.items.map(({ title, reason }) => (reason ? `${title}: ${reason}` : title));
  async function readerOf(titles, status = "read") {
    const reader = await world.reader();
    for (const title of titles) await reader.post("/library-items", { bookId: ids[title], status });
    return reader;
  }
  return {
    ...world,
    ids,
    readerOf,
    readersOf: (count, titles, status) => Promise.all(Array.from({ length: count }, () => readerOf(titles, status))),
    review: (reader, title, rating) =>
      reader.post("/reviews", { itemId: ids[title], itemType: "book", rating, text: "Li." }),
    build: () => world.runJob("build-recommendations"),
    alsoLiked: async (title) => reasons(await world.visitor.get(`/books/${ids[title]}/also-liked`)),
    forYou: async (reader) => reasons(await reader.get("/recommendations/for-you")),
    weekly: async () => (await world.visitor.get("/recommendations/weekly")).body.items.map((book) => book.title),
  };
}

describe("also liked", () => {
  test("lists what the book's readers share, most shared first", async () => {
    const { readersOf, build, alsoLiked } = await community();
    await readersOf(3, ["Duna", "Neuromancer"]);
    await readersOf(6, ["Duna", "Fundação"]);
    await readersOf(4, ["Iracema", "Senhora"]);
    await build();
    expect(await alsoLiked("Duna")).toEqual(["Fundação", "Neuromancer"]);
    expect(await alsoLiked("Senhora")).toEqual(["Iracema"]);
  });

  test("says nothing until three readers share a pair, and forgets a suspended or deleted one", async () => {
    const { db, readersOf, readerOf, build, alsoLiked, weekly } = await community();
    await readersOf(2, ["Duna", "Iracema"]);
    const expectShown = async (isShown) => {
      await build();
      expect([await alsoLiked("Duna"), await weekly()]).toEqual(
        isShown ? [["Iracema"], ["Duna", "Iracema"]] : [[], []],
      );
    };
    await expectShown(false);
    const third = Number((await readerOf(["Duna", "Iracema"])).id);
    await expectShown(true);
    await db.updateTable("users").set({ suspended_at: 1 }).where("id", "=", third).execute();
    await expectShown(false);
    await db.updateTable("users").set({ suspended_at: null }).where("id", "=", third).execute();
    await expectShown(true);
    await db.deleteFrom("users").where("id", "=", third).execute();
    await expectShown(false);
  });

  test("a review counts without a shelf, and a one-star book is not liked", async () => {
    const { readersOf, review, build, alsoLiked } = await community();
    for (const reader of await readersOf(3, ["Duna", "Iracema"])) {
      await review(reader, "Iracema", 1);
      await review(reader, "Fundação", 5);
    }
    await build();
    expect(await alsoLiked("Duna")).toEqual(["Fundação"]);
  });

  test("a new book falls back on its author, then its category", async () => {
    const alencar = { authors: ["José de Alencar"], categories: ["Romance"] };
    const { alsoLiked } = await community({ Iracema: alencar, Senhora: alencar, Duna: { categories: ["Romance"] } });
    expect(await alsoLiked("Iracema")).toEqual(["Senhora: Mais de José de Alencar", "Duna: Popular em Romance"]);
  });

  test("an unlisted book is never suggested, and has no suggestions for a visitor", async () => {
    const { db, ids, visitor, readersOf, readerOf, build, alsoLiked, forYou, weekly } = await community();
    await readersOf(3, ["Duna", "Fundação"]);
    await build();
    await db.updateTable("books").set({ status: "pending" }).where("id", "=", Number(ids.Fundação)).execute();
    expect([await alsoLiked("Duna"), await forYou(await readerOf(["Duna"])), await weekly()]).toEqual([
      [],
      [],
      ["Duna"],
    ]);
    for (const id of [ids.Fundação, "999", "abc"])
      expect((await visitor.get(`/books/${id}/also-liked`)).status).toBe(404);
  });
});

describe("for you", () => {
  test("names the reader's own book as the reason, and follows the shelf at once", async () => {
    const { ids, visitor, readersOf, readerOf, review, build, forYou } = await community();
    await readersOf(5, ["Duna", "Fundação"]);
    await readersOf(3, ["Iracema", "Senhora"]);
    await build();
    expect((await visitor.get("/recommendations/for-you")).status).toBe(401);

    const reader = await readerOf(["Duna"]);
    expect(await forYou(reader)).toEqual(["Fundação: Porque você leu Duna"]);
    expect(await forYou(await readerOf([]))).toEqual([]);
    await reader.post("/library-items", { bookId: ids.Iracema, status: "reading" });
    await reader.post("/library-items", { bookId: ids.Fundação, status: "abandoned" });
    expect(await forYou(reader)).toEqual(["Senhora: Porque você está lendo Iracema"]);
    await review(reader, "Iracema", 2);
    expect(await forYou(reader)).toEqual([]);
  });

  test("a new reader gets popular books, then more by the first author shelved", async () => {
    const { ids, readerOf, forYou } = await community({
      Duna: { categories: ["Ficção"], basePopularity: 5 },
      Fundação: { categories: ["Ficção"], basePopularity: 9 },
      Iracema: { authors: ["José de Alencar"] },
      Senhora: { authors: ["José de Alencar"] },
    });
    const reader = await readerOf([]);
    const popular = ["Fundação: Popular em Ficção", "Duna: Popular em Ficção"];
    expect(await forYou(reader)).toEqual(popular);
    await reader.post("/library-items", { bookId: ids.Iracema, status: "to-read" });
    expect(await forYou(reader)).toEqual(["Senhora: Mais de José de Alencar", ...popular]);
  });
});

describe("series and translations", () => {
  const volume = (position) => ({
    authors: ["Ana Prado"],
    categories: ["Ficção"],
    series: [{ name: "Areias", position }],
  });

  test("the next volume is offered and no later one, whatever readers, authors and categories suggest", async () => {
    const { readersOf, readerOf, build, alsoLiked, forYou } = await community({
      Duna: volume(1),
      Fundação: volume(2),
      Neuromancer: volume(3),
    });
    await readersOf(4, ["Duna", "Neuromancer", "Iracema"]);
    await build();
    const next = "Fundação: Próximo volume de Areias";
    expect(await alsoLiked("Duna")).toEqual([next, "Iracema"]);
    expect(await alsoLiked("Iracema")).toEqual(["Duna"]);
    expect(await forYou(await readerOf(["Duna"]))).toEqual([next, "Iracema: Porque você leu Duna"]);
    expect(await forYou(await readerOf(["Duna"], "to-read"))).toEqual(["Iracema: Porque você quer ler Duna"]);
    expect(await forYou(await readerOf([]))).toEqual(["Duna: Popular em Ficção"]);
  });

  test("a translation of what was read is left out, by its number or by its original title", async () => {
    const { book, readerOf, forYou } = await community({
      Duna: { ...volume(1), originalTitle: "Dune" },
      Fundação: { ...volume(2), originalTitle: "Dune" },
    });
    await book({ title: "Der Wüstenplanet", ...volume(1) });
    await book({ title: "Dune", authors: ["Ana Prado"] });
    await book({ title: "Diuna", originalTitle: "Dune", authors: ["Ana Prado"] });
    expect(await forYou(await readerOf(["Duna"]))).toEqual(["Fundação: Próximo volume de Areias"]);
  });
});

describe("the week's most read", () => {
  test("counts readings of the last seven days, not wishes", async () => {
    const { readersOf, build, weekly } = await community();
    await readersOf(5, ["Senhora"]);
    travelTo(Date.now() + 8 * DAY);
    await readersOf(3, ["Duna"]);
    await readersOf(4, ["Iracema"], "reading");
    await readersOf(5, ["Fundação"], "to-read");
    await build();
    expect(await weekly()).toEqual(["Iracema", "Duna"]);
  });

  test("a merged book passes its place on, unless the other book has one", async () => {
    const { db, ids, readersOf, build, weekly } = await community();
    await readersOf(3, ["Duna", "Fundação"]);
    await build();
    const merge = (from, into) =>
      transact(db, async (tx) => {
        await tx.updateTable("books").set({ status: "merged" }).where("id", "=", Number(ids[from])).execute();
        await recommendations.mergeBooks(tx, Number(ids[from]), Number(ids[into]));
      });
    await merge("Duna", "Iracema");
    expect(await weekly()).toEqual(["Iracema", "Fundação"]);
    await merge("Fundação", "Iracema");
    expect(await weekly()).toEqual(["Iracema"]);
  });
});
