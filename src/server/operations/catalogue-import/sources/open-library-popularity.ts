import Database from "better-sqlite3";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { updateBooks } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { pause } from "~/server/platform/pause";
import { readDump } from "./open-library-records";

/** The `reading-log` and `ratings` dumps: a line for each time that someone shelved or rated a work. */
export interface Popularity {
  add(file: string): Promise<void>;
  /** Gives how many books it raised. It orders lists, and never becomes a rating. */
  apply(db: Db): Promise<number>;
  close(): void;
}

export function openPopularity(): Popularity {
  // Millions of works do not fit in memory, and a nameless database is a temporary file.
  const counts = new Database("");
  counts.exec(
    "pragma journal_mode = off; create table works (key text primary key, mentions integer) without rowid; begin",
  );
  const count = counts.prepare("insert into works values (?, 1) on conflict do update set mentions = mentions + 1");
  const after = counts
    .prepare<[string], [string, number]>("select * from works where key > ? order by key limit 500")
    .raw();

  return {
    async add(file) {
      // The first column, which in other dumps is the record's type, is the work.
      for await (const lines of readDump(file)) for (const { type } of lines) count.run(type);
    },
    async apply(db) {
      let raised = 0;
      for (let works = after.all(""); works.length > 0; works = after.all(works.at(-1)?.[0] ?? "")) {
        const mentions = new Map(works);
        if ((await findRaises(db, mentions)).length === 0) continue;
        raised += await transact(db, async (tx) => {
          await lockCatalogue(tx);
          return (await updateBooks(tx, await findRaises(tx, mentions))).size;
        });
        await pause();
      }
      return raised;
    },
    close: () => void counts.close(),
  };
}

async function findRaises(db: Db, mentions: Map<string, number>) {
  const books = await db
    .selectFrom("open_library_keys")
    .innerJoin("books as linked", "linked.id", "book_id")
    .innerJoin("books", (join) =>
      join.on((on) => on("books.id", "=", on.fn.coalesce("linked.merged_into", "linked.id"))),
    )
    .select(["key", "books.id", "books.base_popularity"])
    .where("key", "in", [...mentions.keys()])
    .execute();
  const raises = new Map<number, number>();
  for (const { key, id, base_popularity } of books) {
    const count = mentions.get(key) ?? 0;
    if (count > (raises.get(id) ?? base_popularity)) raises.set(id, count);
  }
  return [...raises].map(([id, basePopularity]) => ({ id, basePopularity }));
}
