import type { Edition } from "~/server/catalogue/books/editions/edition";
import { handOverTitles } from "~/server/catalogue/books/regrouping/split-book";
import { type BookFields, loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { changedFields, updateBooks } from "~/server/catalogue/books/update-books";
import { lockBookRow } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { conflict } from "~/server/platform/errors";
import { pickFields } from "./field-changes";

type Fields = Partial<BookFields>;

/** Makes `merged` a book again. The survivor, which the merge took from `old` to `made`, keeps later edits. */
export async function revertMerge(
  tx: Db,
  merged: StoredBook,
  survivor: StoredBook,
  old: Fields,
  made: Fields,
): Promise<void> {
  const { id, status, series, categories } = merged;
  const remains = (await loadBooks(tx, [id])).get(id);
  if (remains?.mergedInto !== survivor.id) throw conflict("Estes livros já foram separados.");
  for (const bookId of [id, survivor.id]) await lockBookRow(tx, bookId);

  const returning = merged.editions.flatMap((edition) => {
    const current = sameIn(survivor, edition);
    if (!current) return [];
    // A picture that nothing has shown since the merge may be gone.
    const coverHash = current.coverHash ?? (edition.coverHash === remains.coverHash ? edition.coverHash : null);
    return isAsLeft(current, made) ? { ...edition, coverHash, readerCount: current.readerCount } : current;
  });
  const staying = survivor.editions.flatMap((current) => {
    if (sameIn(merged, current)) return [];
    if (!isAsLeft(current, made)) return current;
    return sameIn(old, current) ?? (current.readerCount ? current : []);
  });
  const editedSince = changedFields(survivor, made);
  const standing = changedFields(survivor, old).filter((field) => !editedSince.includes(field));
  const restored = { ...pickFields(old, standing), isbns: undefined, editions: staying };
  await updateBooks(tx, [
    { id: survivor.id, ...restored },
    { id, status, mergedInto: null, series, categories, editions: returning },
  ]);
  const titlesOf = (title: string, editions: Edition[]) => [title, ...editions.map((edition) => edition.title)];
  await handOverTitles(
    tx,
    survivor.id,
    id,
    titlesOf(merged.title, returning),
    titlesOf(restored.title ?? survivor.title, staying),
  );
}

const sameIn = ({ editions }: Fields, { id }: Edition) => editions?.find((edition) => edition.id === id);

function isAsLeft(edition: Edition, made: Fields): boolean {
  const spell = (one?: Edition) => JSON.stringify({ ...one, readerCount: undefined });
  return spell(edition) === spell(sameIn(made, edition));
}
