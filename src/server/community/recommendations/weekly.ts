import { DAY } from "~/common/dates";
import type { BookCard } from "~/contracts/books/shapes";
import { listedCards } from "~/server/catalogue/books/cards";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { MIN_READERS } from "./neighbours";
import type { Taste } from "./tastes";

declare module "~/server/platform/db/database" {
  interface Tables {
    weekly_books: { position: number; book_id: number };
  }
}

const WEEKLY_BOOKS = 12;

export async function weeklyMostRead(db: Db): Promise<BookCard[]> {
  const rows = await db.selectFrom("weekly_books").select("book_id").orderBy("position").execute();
  const ids = rows.map((row) => row.book_id);
  return listedCards(db, ids);
}

/** Counts, for each book, the readers who started or finished it in the last seven days. */
export class WeeklyTally {
  private readonly since = Date.now() - 7 * DAY;
  private readonly readers = new Map<number, number>();

  addReader(tastes: Taste[]): void {
    for (const { bookId, status, statusAt } of tastes) {
      const counts = statusAt > this.since && (status === "reading" || status === "read");
      if (counts) this.readers.set(bookId, (this.readers.get(bookId) ?? 0) + 1);
    }
  }

  async save(db: Db): Promise<void> {
    const rows = [...this.readers]
      .filter(([, readers]) => readers >= MIN_READERS)
      .sort((a, b) => b[1] - a[1] || a[0] - b[0])
      .slice(0, WEEKLY_BOOKS)
      .map(([book_id], position) => ({ position, book_id }));
    await transact(db, async (tx) => {
      await tx.deleteFrom("weekly_books").execute();
      if (rows.length === 0) return;
      await tx
        .insertInto("weekly_books")
        .values(rows)
        .onConflict((another) => another.doNothing())
        .execute();
    });
  }
}
