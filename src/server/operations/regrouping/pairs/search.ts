import { sql } from "kysely";
import type { PairKind } from "~/contracts/regrouping/limits";
import { isListed } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import { cluesOf, doubtAboutAuthors, doubtAboutBooks, doubtAboutSeries, isVague, toCompared } from "./doubts";

const SLICE = 100;
const CROWD = 4;

type Pair = { kind: PairKind; older: number; newer: number; reason: string };

export async function searchForPairs(site: Site): Promise<void> {
  await runNow(site, await transact(site.db, (tx) => enqueue(tx, pairSearchTask, null, { key: "all" })));
}

export const pairSearchTask: Task<null> = {
  name: "search-pairs",
  label: "Busca de duplicatas",
  async run({ db }) {
    const books = await unsearchedBooks(db, SLICE);
    const last = books.at(-1);
    if (!last) return undefined;
    const ids = books.map(({ id }) => id);
    const credited = db.selectFrom("book_authors").select("author_id").where("book_id", "in", ids);
    const authors = await db.selectFrom("authors").select(["id", "name", "born"]).where("id", "in", credited).execute();
    const pairs = [...(await amongAuthorsBooks(db, ids)), ...(await amongAuthors(db, authors))];

    await transact(db, async (tx) => {
      const open = tx.deleteFrom("doubtful_pairs").where("kind", "=", "books").where("is_dismissed", "=", 0);
      const known = await tx
        .selectFrom("doubtful_pairs")
        .selectAll()
        .where("kind", "=", "books")
        .where((pair) => pair("older", "in", ids).or("newer", "in", ids))
        .execute();
      const settled = known.filter(
        (one) =>
          !pairs.some(({ kind, older, newer }) => kind === one.kind && older === one.older && newer === one.newer),
      );
      for (const batch of batches(settled))
        await open
          .where(
            "id",
            "in",
            batch.map(({ id }) => id),
          )
          .execute();
      for (const batch of batches(pairs)) {
        await tx
          .insertInto("doubtful_pairs")
          .values(batch)
          .onConflict((offered) => offered.doNothing())
          .execute();
      }
      await tx.updateTable("pair_search").set({ revision: last.revision, last_book: last.id }).execute();
    });
    return "again";
  },
};

export async function unsearchedBooks(db: Db, limit: number) {
  const { revision, last_book } = await db.selectFrom("pair_search").selectAll().executeTakeFirstOrThrow();
  const books = db.selectFrom("books").select(["id", "revision"]).orderBy("revision").orderBy("id").limit(limit);
  const rest = await books.where("revision", "=", revision).where("id", ">", last_book).execute();
  return rest.length > 0 ? rest : books.where("revision", ">", revision).execute();
}

/** Compares each book, and its series, with the others of its first author. */
async function amongAuthorsBooks(db: Db, ids: number[]): Promise<Pair[]> {
  const firstAuthors = db
    .selectFrom("book_authors")
    .select("author_id")
    .where("book_id", "in", ids)
    .where("position", "=", sql.lit(0));
  const rows = await db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .select(["author_id", "id", "title", "work_key", "original_title", "series"])
    .where("author_id", "in", firstAuthors)
    .where(isListed)
    .execute();
  const shelves = new Map<number, ReturnType<typeof toCompared>[]>(rows.map((row) => [row.author_id, []]));
  for (const row of rows) shelves.get(row.author_id)?.push(toCompared(row));

  const pairs = new Map<string, Pair>();
  for (const shelf of shelves.values()) {
    for (const book of shelf.filter(({ id }) => ids.includes(id))) {
      const found = shelf.flatMap((other) => [
        ...pairOf("books", book, other, doubtAboutBooks),
        ...book.series.flatMap((place) =>
          other.series.flatMap((its) => pairOf("series", place, its, doubtAboutSeries)),
        ),
      ]);
      for (const pair of found) pairs.set(`${pair.kind} ${pair.older} ${pair.newer}`, pair);
    }
  }
  return [...pairs.values()];
}

async function amongAuthors(db: Db, authors: { id: number; name: string; born: number | null }[]): Promise<Pair[]> {
  const pairs: Pair[] = [];
  for (const batch of batches(authors.flatMap((author) => cluesOf(author.name).map((clue) => ({ clue, author }))))) {
    const rows = batch.map(({ clue, author }) => ({ clue, author_id: author.id }));
    await db
      .insertInto("author_clues")
      .values(rows)
      .onConflict((known) => known.doNothing())
      .execute();
    const others = await db
      .selectFrom("author_clues")
      .innerJoin("authors", "authors.id", "author_id")
      .select(["clue", "id", "name", "born"])
      .where(
        "clue",
        "in",
        rows.map(({ clue }) => clue),
      )
      .execute();
    for (const { clue, author } of batch) {
      const alike = others.filter((other) => other.clue === clue);
      for (const other of alike) {
        if (alike.length < CROWD || ![author, other].some(isVague))
          pairs.push(...pairOf("authors", author, other, doubtAboutAuthors));
      }
    }
  }
  return pairs;
}

function pairOf<T extends { id: number }>(
  kind: PairKind,
  one: T,
  other: T,
  doubt: (one: T, other: T) => string | false,
): Pair[] {
  const reason = one.id !== other.id && doubt(one, other);
  return reason ? [{ kind, older: Math.min(one.id, other.id), newer: Math.max(one.id, other.id), reason }] : [];
}
