import type { Db } from "~/server/platform/db/database";
import { titleKey } from "../title-key";

/** After editions left a book, what led to it under their titles leads to their new book: files, searches, addresses. */
export async function handOverTitles(tx: Db, fromId: number, intoId: number, leaving: string[], staying: string[]) {
  const keyOf = (title: string) => titleKey(title).name;
  const keys = leaving.map(keyOf).filter((key) => !staying.map(keyOf).includes(key));
  const hasLeft = ({ title }: { title: string }) => keys.includes(keyOf(title));

  for (const { clue } of await tx.selectFrom("book_aliases").select("clue").where("book_id", "=", fromId).execute()) {
    const alias = tx.updateTable("book_aliases").where("book_id", "=", fromId).where("clue", "=", clue);
    if (hasLeft(JSON.parse(clue))) await alias.set({ book_id: intoId }).execute();
  }
  const former = await tx.selectFrom("former_titles").select("title").where("book_id", "=", fromId).execute();
  const titles = former.filter(hasLeft).map(({ title }) => title);
  await tx.deleteFrom("former_titles").where("book_id", "=", fromId).where("title", "in", titles).execute();
  const merged = await tx.selectFrom("books").select(["id", "title"]).where("merged_into", "=", fromId).execute();
  const ids = merged.filter(hasLeft).map(({ id }) => id);
  await tx.updateTable("books").set({ merged_into: intoId }).where("id", "in", ids).execute();
}
