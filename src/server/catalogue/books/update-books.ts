import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { relinkAuthors } from "./authors/author-links";
import { linkCategories, type Ranked, unlinkCategories } from "./book-links";
import { RANK_COLUMNS } from "./counters";
import { withChange } from "./editions/best-edition";
import { saveEditions } from "./editions/save-editions";
import { keepMergedTitle, saveOtherTitles } from "./other-titles";
import { nextRevision } from "./revision";
import { linkSeries, resolveSeries } from "./series/series-links";
import { type BookFields, loadBooks, type StoredBook, toColumns } from "./stored-books";
import { identify } from "./work-identity";

type Field = keyof BookFields;

/** A field left undefined stays as it is. Lists replace what the book had. */
export interface BookChange extends Partial<BookFields> {
  id: number;
  /** Goes with `status: "merged"`, and null with the status that ends it. */
  mergedInto?: number | null;
}

/**
 * Changes books, each named once, and everything derived from them: work key, revision, editions, author, series and
 * category links, sort keys and category counts. `byAdmin` shields the changed fields from later imports.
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

        const after = withChange(before, {
          ...Object.fromEntries(fields.map((field) => [field, change[field]])),
          editions: change.editions,
        });
        await resolveSeries(tx, [after]);
        if (mergedInto) await keepMergedTitle(tx, before, mergedInto);
        if (mergedInto !== undefined) after.mergedInto = mergedInto;
        if (byAdmin) after.editedFields = [...new Set([...before.editedFields, ...fields])];
        saved.push({ ...after, ...(await saveBook(tx, after, revision)), fields, before });
      }
      await relink(tx, saved);
    }
    return changed;
  });
}

type Saved = StoredBook & Ranked & { fields: Field[]; before: StoredBook };

export function changedFields(book: BookFields, change: Partial<BookFields>): Field[] {
  const comparable = (source: Partial<BookFields>, field: Field) =>
    JSON.stringify(field === "categories" ? [...new Set(source.categories?.map(slugify))].sort() : source[field]);
  return (Object.keys(change) as Field[]).filter(
    (field) => change[field] !== undefined && comparable(change, field) !== comparable(book, field),
  );
}

function saveBook(tx: Db, after: StoredBook, revision: number) {
  return tx
    .updateTable("books")
    .set({
      ...toColumns(after),
      merged_into: after.mergedInto,
      edited_fields: JSON.stringify(after.editedFields),
      work_key: identify(after).key,
      revision,
    })
    .where("id", "=", after.id)
    .returning(RANK_COLUMNS)
    .executeTakeFirstOrThrow();
}

/** Old links all go before new ones come, so that one call can move an ISBN from a book to another. */
async function relink(tx: Db, saved: Saved[]): Promise<void> {
  const having = (...fields: Field[]) => saved.filter((book) => fields.some((field) => book.fields.includes(field)));
  const idsOf = (books: Saved[]) => books.map(({ id }) => id);

  const before = saved.map((book) => book.before);
  await saveEditions(tx, saved, before);
  await saveOtherTitles(tx, saved, before);
  await relinkAuthors(tx, having("authors", "authorBirths"));
  await tx
    .deleteFrom("book_series")
    .where("book_id", "in", idsOf(having("series")))
    .execute();
  await linkSeries(tx, having("series"));
  const resorted = having("categories", "status", "year", "basePopularity");
  await unlinkCategories(tx, idsOf(resorted));
  await linkCategories(tx, resorted);
}
