import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import type { OtherNames } from "../language/book-names";

/** Ranking needs them, and the database has them in four tables. */
export function putOtherNames(file: SqliteFile, bookId: number, others: OtherNames | undefined): void {
  if (others && others.titles.length + others.spellings.length > 0) {
    file.prepare("insert or replace into other_names values (?, ?)").run(bookId, JSON.stringify(others));
  } else {
    file.prepare("delete from other_names where book_id = ?").run(bookId);
  }
}

export function readOtherNames(file: SqliteFile, bookIds: number[]): Map<number, OtherNames> {
  const statement = file.prepare("select book_id, names from json_each(?) cross join other_names on book_id = value");
  const rows = statement.raw().all(JSON.stringify(bookIds)) as [number, string][];
  return new Map(rows.map(([id, names]) => [id, JSON.parse(names)]));
}
