import type { Db } from "~/server/platform/db/database";
import type { QuoteRow } from "./tables";
import { wordsOf } from "./words";

/** What changes when a highlight is adjusted or annotated on the Kindle. */
export const PASSAGE_COLUMNS = ["text", "note", "page", "location", "location_end", "clipped", "fingerprint"] as const;
export type Passage = Pick<QuoteRow, (typeof PASSAGE_COLUMNS)[number]>;

type Imported = Passage &
  Pick<QuoteRow, "user_id" | "import_id" | "book_id" | "is_note" | "source_key" | "source_title" | "source_author">;

export async function addImportedQuotes(tx: Db, quotes: Imported[]): Promise<number[]> {
  if (quotes.length === 0) return [];
  const rows = quotes.map((quote) => ({ ...quote, words: wordsOf(quote), created_at: Date.now() }));
  return (await tx.insertInto("quotes").values(rows).returning("id").execute()).map(({ id }) => id);
}

export async function replacePassage(tx: Db, id: number, passage: Passage): Promise<void> {
  await tx
    .updateTable("quotes")
    .set({ ...passage, words: wordsOf(passage) })
    .where("id", "=", id)
    .execute();
}

export async function handQuotesTo(tx: Db, importId: number, ids: number[]): Promise<void> {
  await tx.updateTable("quotes").set({ import_id: importId }).where("id", "in", ids).execute();
}

/** For a Kindle title whose book was not found the last time. */
export async function fillInBook(tx: Db, userId: number, sourceKey: string, bookId: number): Promise<void> {
  const unmatched = tx.updateTable("quotes").where("user_id", "=", userId).where("source_key", "=", sourceKey);
  await unmatched.where("book_id", "is", null).set({ book_id: bookId }).execute();
}

export async function removeImportedQuotes(tx: Db, userId: number, importId: number, ids: number[]): Promise<void> {
  await tx.deleteFrom("quotes").where("id", "in", ids).execute();
  await tx.deleteFrom("dismissed_clippings").where("user_id", "=", userId).where("import_id", "=", importId).execute();
}
