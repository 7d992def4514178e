import type { BookRule, ReaderRule } from "./rules";

type Declared<Rule> = Rule & { table: string; column: string };

export const readerReferences: Declared<ReaderRule>[] = [];
export const bookReferences: Declared<BookRule>[] = [];

/** The app calls it once with each module's `references.ts`, before any site opens. */
export function declareReferences(tables: Record<string, Record<string, ReaderRule | BookRule>>): void {
  for (const [table, rules] of Object.entries(tables)) {
    for (const [column, rule] of Object.entries(rules)) {
      if (rule.to === "users") readerReferences.push({ table, column, ...rule });
      else bookReferences.push({ table, column, ...rule });
    }
  }
}
