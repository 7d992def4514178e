import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { linkAuthors, linkCategories, linkIsbns, type Ranked, unlinkCategories } from "./book-links";
import { nextRevision } from "./revision";
import { type BookFields, loadBooks, type StoredBook, toColumns } from "./stored-books";
import { identify, isSameWork } from "./work-identity";

type Field = keyof BookFields;

/** A field left undefined stays as it is. Lists replace what the book had. */
export interface BookChange extends Partial<BookFields> {
  id: number;
  /** Goes with `status: "merged"`. */
  mergedInto?: number;
}

/**
 * Changes books, each named once, and everything derived from them: work key, revision, ISBNs, author and category
 * links, sort keys and category counts. `byAdmin` shields the changed fields from later imports.
 * Gives the fields that really changed, by id. A book that does not exist is left out.
 */
export function updateBooks(
  db: Db,
  changes: readonly BookChange[],
  { byAdmin = false } = {},
): Promise<Map<number, Field[]>> {
  return transact(db, async (tx) => {
    const revision = await nextRevision(tx);
    const changed = new Map<number, Field[]>();
    for (const batch of batches(changes)) {
      const stored = await loadBooks(
        tx,
        batch.map(({ id }) => id),
      );
      const saved: Saved[] = [];
      for (const { id, mergedInto, ...change } of batch) {
        const before = stored.get(id);
        if (!before) continue;
        const fields = changedFields(before, change);
        changed.set(id, fields);
        if (fields.length === 0 && mergedInto === undefined) continue;

        const after = { ...before, ...Object.fromEntries(fields.map((field) => [field, change[field]])) };
        after.mergedInto = mergedInto ?? before.mergedInto;
        if (byAdmin) after.editedFields = [...new Set([...before.editedFields, ...fields])];
        saved.push({ ...after, ...(await saveBook(tx, before, after, revision)), fields });
      }
      await relink(tx, saved);
    }
    return changed;
  });
}

type Saved = StoredBook & Ranked & { fields: Field[] };

export function changedFields(book: BookFields, change: Partial<BookFields>): Field[] {
  const comparable = (source: Partial<BookFields>, field: Field) =>
    JSON.stringify(field === "categories" ? [...new Set(source.categories?.map(slugify))].sort() : source[field]);
  return (Object.keys(change) as Field[]).filter(
    (field) => change[field] !== undefined && comparable(change, field) !== comparable(book, field),
  );
}

async function saveBook(tx: Db, before: StoredBook, after: StoredBook, revision: number) {
  const { title, subtitle, authors, publisher, year } = before;
  const [was, is] = [identify({ title, subtitle, authors, publisher, year }), identify(after)];
  if (was.key !== is.key || !isSameWork(was, is)) {
    await tx
      .insertInto("book_aliases")
      .values({ work_key: was.key, book_id: before.id, clue: JSON.stringify(was.clue) })
      .execute();
  }
  return tx
    .updateTable("books")
    .set({
      ...toColumns(after),
      merged_into: after.mergedInto,
      edited_fields: JSON.stringify(after.editedFields),
      work_key: is.key,
      revision,
    })
    .where("id", "=", before.id)
    .returning(["base_popularity", "reader_count", "review_count", "rating_sum"])
    .executeTakeFirstOrThrow();
}

/** Old links all go before new ones come, so that one call can move an ISBN from a book to another. */
async function relink(tx: Db, saved: Saved[]): Promise<void> {
  const having = (...fields: Field[]) => saved.filter((book) => fields.some((field) => book.fields.includes(field)));
  const idsOf = (books: Saved[]) => books.map(({ id }) => id);

  await tx
    .deleteFrom("book_isbns")
    .where("book_id", "in", idsOf(having("isbns")))
    .execute();
  await linkIsbns(tx, having("isbns"));
  await tx
    .deleteFrom("book_authors")
    .where("book_id", "in", idsOf(having("authors")))
    .execute();
  await linkAuthors(tx, having("authors"));
  const resorted = having("categories", "status", "year", "basePopularity");
  await unlinkCategories(tx, idsOf(resorted));
  await linkCategories(tx, resorted);
}
