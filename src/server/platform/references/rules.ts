import type { Tables } from "../db/database";

/** The default export of a module's `references.ts`: a rule for each of its columns that names a reader or a book. */
export type References = { [Table in keyof Tables]?: { [Column in keyof Tables[Table]]?: ReaderRule | BookRule } };

export interface ReaderRule {
  to: "users";
  /** The rows' key in "Baixar meus dados". */
  exportKey?: string;
  omitted?: string[];
  isExportedByHook?: true;
  whyNotExported?: string;
  /** Without it, the rows go with the account. */
  whyKept?: string;
}

export interface BookRule {
  to: "books";
  onMerge: "move" | "drop" | "hook" | "stay";
  oncePer?: string[];
  whyStays?: string;
  /** The column that names the reader who, by this row, holds the book. */
  holder?: string;
  keepsBook?: true;
  /** The column that names the reader whom the row follows when she swaps one book for another. */
  follows?: string;
}

/** For a table with an `id`: its rows are downloaded as they are, less the `omitted` columns, and erased in slices. */
export const exportedAs = (exportKey: string, ...omitted: string[]): ReaderRule => ({
  to: "users",
  exportKey,
  omitted,
});

/** The module's `exportData` covers the rows. */
export const exportedByHook: ReaderRule = { to: "users", isExportedByHook: true };

export const notExported = (whyNotExported: string): ReaderRule => ({ to: "users", whyNotExported });

/** The rows outlive the account. */
export const kept = (whyKept: string, rule: ReaderRule): ReaderRule => ({ ...rule, whyKept });

/**
 * A merge moves the rows to the surviving book. `oncePer` names the columns that are unique together with the book,
 * and of two such rows the survivor's stays. Without them, the table needs an `id`.
 */
export const moved = (...oncePer: string[]): BookRule => ({ to: "books", onMerge: "move", oncePer });

/** The module's `mergeBooks` moves the rows. */
export const movedByHook: BookRule = { to: "books", onMerge: "hook" };

/** A merge deletes the rows, which are worked out again. */
export const dropped: BookRule = { to: "books", onMerge: "drop" };

export const notMoved = (whyStays: string): BookRule => ({ to: "books", onMerge: "stay", whyStays });

/** An unlisted book is not deleted while such a row points at it. */
export const needed = (rule: BookRule): BookRule => ({ ...rule, keepsBook: true });

/** The row's reader holds the book: she sees it even unlisted, and it is not deleted. Index the two columns. */
export const held = (rule: BookRule, holder = "user_id"): BookRule => ({ ...needed(rule), holder, follows: holder });

/** The row is its reader's own business, like a `held` one, though she does not hold the book by it. */
export const personal = (rule: BookRule): BookRule => ({ ...rule, follows: "user_id" });
