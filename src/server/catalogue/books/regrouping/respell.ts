import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { creditsOf } from "../authors/credits";
import { authorKey } from "../authors/person";
import { findCategory } from "../categories";
import { seriesKey } from "../series/series-place";
import type { BookFields, StoredBook } from "../stored-books";
import type { BookChange } from "../update-books";
import { respellAuthor } from "./authors";
import { allowCategories, renameCategory } from "./categories";
import { renameSeries } from "./series";

/**
 * A curator who retypes a name that the book already has, as in "Satira" to "Sátira", corrects it wherever it is.
 * Gives the fields in which that happened.
 */
export async function respellSharedNames(tx: Db, book: StoredBook, change: BookChange) {
  const fields: (keyof BookFields)[] = [];
  if (change.categories) await allowCategories(tx, change.categories);
  for (const wrong of book.categories) {
    const name = retyped(wrong, slugify, change.categories);
    const category = name && (await findCategory(tx, wrong));
    if (!category) continue;
    await renameCategory(tx, category.id, name);
    fields.push("categories");
  }
  for (const place of book.series) {
    const name = retyped(
      place.name,
      seriesKey,
      change.series?.map((typed) => typed.name),
    );
    if (!name || !place.id) continue;
    await renameSeries(tx, place.id, name);
    fields.push("series");
  }
  for (const { id, position } of change.authors ? await creditsOf(tx, book.id) : []) {
    const wrong = book.authors[position] ?? "";
    const name = retyped(wrong, authorKey, change.authors);
    if (!name) continue;
    await respellAuthor(tx, id, wrong, name);
    fields.push("authors");
  }
  return fields;
}

function retyped(known: string, keyOf: (name: string) => string, typed: string[] = []): string | undefined {
  return typed.includes(known) ? undefined : typed.find((name) => keyOf(name) === keyOf(known));
}
