import { readFile } from "node:fs/promises";
import { buffer } from "node:stream/consumers";
import { pack } from "tar-stream";
import { expect, test } from "vitest";
import { ISBN, importSite, OTHER_ISBN, picture } from "../testing/import-site";

const dump = (...editions) =>
  editions.map((record, at) => `/type/edition\t/books/OL${at + 1}M\t1\t2020\t${JSON.stringify(record)}\n`).join("");

/** Covers 42 and 43, and a 44 that unpacks to more than 20 MB. */
const zip = await readFile(new URL("../testing/olcovers0-L.zip", import.meta.url));

function tarOf(members) {
  const tar = pack();
  for (const [name, bytes] of Object.entries(members)) tar.entry({ name }, bytes);
  tar.finalize();
  return buffer(tar);
}

test("covers come straight from zip and tar archives, each to its edition and with its credit", async () => {
  const { run, books, book, visitor } = await importSite();
  const works = [{ key: "/works/OL1W" }];
  await book({ title: "Its ISBN is also a padded cover id", isbns: ["9780007232833"] });
  const files = {
    "editions.txt": dump(
      { title: "Helena", works, isbn_13: [ISBN], covers: [42] },
      { title: "Helena", works, isbn_13: [OTHER_ISBN], covers: [8_000_001] },
      { title: "Iracema", covers: [44, 8_000_002] },
    ),
    "l_covers_0008_00.tar": await tarOf({
      "0007232837-L.jpg": await picture("black"),
      "0008000000-L.jpg": Buffer.alloc(300_000),
      "0008000001-L.jpg": await picture("green"),
      "0008000002-L.jpg": "not a picture",
    }),
    "olcovers0-L.zip": zip,
  };

  const { covers } = await run(files);

  expect(covers).toMatchObject({ added: 2, unmatched: 3 });
  expect(covers.failed.map(({ reason }) => reason).sort()).toEqual([
    expect.stringContaining("JPG"),
    expect.stringContaining("20 MB"),
  ]);
  const [namesake, helena, iracema] = await books();
  expect([namesake.coverHash, iracema.coverHash]).toEqual([null, null]);
  const { body } = await visitor.get(`/books/${helena.id}`);
  const creditOf = (isbn) =>
    body.coverCredits.find(({ cover }) => cover === body.editions.find(({ isbn13 }) => isbn13 === isbn).cover).url;
  expect([ISBN, OTHER_ISBN].map(creditOf)).toEqual([1, 2].map((n) => `https://openlibrary.org/books/OL${n}M`));
  expect((await run(files)).covers).toMatchObject({ added: 0, unneeded: 2 });
});

test("an archive that was cut short is named, and what came before the cut is kept", async () => {
  const { run, save, folder } = await importSite();
  const tar = await tarOf({ "1-L.jpg": await picture("red"), "2-L.jpg": Buffer.alloc(9000) });
  await save("capas/a.tar", tar.subarray(0, 4000));
  await save("capas/b.zip", zip.subarray(0, 4000));
  const editions = dump({ title: "Helena", covers: [1] }, { title: "Iracema", covers: [2] });

  const { covers } = await run({ "editions.txt": editions }, { coverPaths: [`${folder}/capas`] });

  expect(covers.added).toBe(1);
  for (const name of ["a.tar", "b.zip"])
    expect(covers.failed).toContainEqual({ file: `${folder}/capas/${name}`, reason: expect.stringMatching(/incompl/) });
});

test("archives are listed by the demand for the books that they would cover, each book counted once", async () => {
  const { run, db } = await importSite();
  const ids = { A: [10_001], B: [10_002], C: [10_003, 8_819_999], D: [8_820_000], E: [7_500_000], F: [8_010_000] };
  await run({ "editions.txt": dump(...Object.entries(ids).map(([title, covers]) => ({ title, covers }))) });
  await db.updateTable("books").set({ reader_count: 9 }).where("title", "=", "D").execute();

  const archive = (path, books, example) => ({ url: `https://archive.org/download/${path}`, books, example });
  expect((await run({}, { listsArchives: true })).wantedArchives).toEqual({
    lacking: 6,
    archives: [
      archive("l_covers_0008/l_covers_0008_82.zip", 1, "D"),
      archive("olcovers1/olcovers1-L.zip", 3, "A"),
      archive("l_covers_0008/l_covers_0008_01.tar", 1, "F"),
    ],
  });
});
