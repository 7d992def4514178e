import { popularityOf } from "~/server/catalogue/books/counters";
import { isInCatalogue, isSharedBook } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { withDetails } from "./book-details";
import { putBooks, reposition } from "./entries";
import { type IndexFile, type Progress, UnusableIndex } from "./index-file";

declare module "~/server/platform/db/database" {
  interface Tables {
    /**
     * The revision that each index file was allowed to read up to. A file that is further along than its row was
     * made from another database, or from this one before a restore.
     */
    search_indexes: { id: string; revision: number };
  }
}

const POPULARITY_COLUMNS = ["base_popularity", "reader_count", "review_count"] as const;

/** Some twenty milliseconds of work. */
const BOOKS_PER_STEP = 200;
const POPULARITIES_PER_STEP = 500;

/** Brings the next few changed books into the index. Gives their number, or null when the index was current. */
export async function indexNextChanges(db: Db, file: IndexFile): Promise<number | null> {
  const progress = file.progress();
  const revision = await readableRevision(db, progress);
  if (progress.revision === revision && progress.book_id === null) return null;

  const rows = await withDetails(db, await changedBooks(db, progress, revision));
  const last = rows.at(-1);
  // The rest of a half-read revision comes alone, so a short batch ends only that revision.
  const finished = progress.book_id === null ? revision : progress.revision;
  const reached = last && rows.length === BOOKS_PER_STEP ? [last.revision, last.id] : [finished, null];
  file.write((sqlite) => {
    // Another process may have done this step while the database answered.
    if (JSON.stringify(file.progress()) !== JSON.stringify(progress)) return;
    const books = rows.map((row) => ({
      isListed: isInCatalogue(row),
      isShared: isSharedBook(row),
      popularity: popularityOf(row),
      ...row,
    }));
    putBooks(sqlite, books);
    sqlite.prepare("update progress set revision = ?, book_id = ?").run(reached);
  });
  return rows.length;
}

/** Refreshes the popularity of the next few books. Gives the id to go on from, or null after the last book. */
export async function repositionBooksAfter(db: Db, file: IndexFile, afterId: number): Promise<number | null> {
  const rows = await db
    .selectFrom("books")
    .select(["id", ...POPULARITY_COLUMNS])
    .where("id", ">", afterId)
    .orderBy("id")
    .limit(POPULARITIES_PER_STEP)
    .execute();
  const books = rows.map((row) => ({ id: row.id, popularity: popularityOf(row) }));
  file.write((sqlite) => reposition(sqlite, books));
  return rows[POPULARITIES_PER_STEP - 1]?.id ?? null;
}

const revisionsOf = compiledOnce((db, id: Slot<string>) =>
  db
    .selectFrom("catalogue")
    .select([
      "revision as latest",
      db.selectFrom("search_indexes").select("revision").where("id", "=", id).as("allowed"),
    ]),
);

async function readableRevision(db: Db, { id, revision: reached, book_id }: Progress): Promise<number> {
  const rows = await revisionsOf(db, id);
  const latest = rows[0]?.latest ?? 0;
  const allowed = rows[0]?.allowed ?? -1;
  if (reached > allowed) throw new UnusableIndex("The index was made from another database.");
  if (allowed === latest || reached < allowed || book_id !== null) return allowed;

  await db
    .insertInto("search_indexes")
    .values({ id, revision: latest })
    .onConflict((known) =>
      known.column("id").doUpdateSet({ revision: latest }).where("search_indexes.revision", "<", latest),
    )
    .execute();
  return latest;
}

function changedBooks(db: Db, { revision, book_id }: Progress, upTo: number) {
  const books = db
    .selectFrom("books")
    .select(["id", "revision", "status", "title", "subtitle", "authors", "series"])
    .select(["is_shared", "year", "publisher", "pages", ...POPULARITY_COLUMNS]);
  const changed =
    book_id === null
      ? books.where("revision", ">", revision).where("revision", "<=", upTo)
      : books.where("revision", "=", revision).where("id", ">", book_id);
  return changed.orderBy("revision").orderBy("id").limit(BOOKS_PER_STEP).execute();
}
