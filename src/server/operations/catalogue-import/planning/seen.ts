import type { Db } from "~/server/platform/db/database";

/** The books and editions that earlier rows of an import landed on. */
export interface Seen {
  books: SeenIds;
  editions: SeenIds;
}

export async function nothingSeen(db: Db): Promise<Seen> {
  const after = async (table: "books" | "editions") =>
    new SeenIds((await db.selectFrom(table).select("id").orderBy("id", "desc").limit(1).executeTakeFirst())?.id ?? 0);
  return { books: await after("books"), editions: await after("editions") };
}

/** A few bits an id, for imports of millions of books. Whatever is newer than the import counts as seen. */
class SeenIds {
  private readonly words = new Map<number, number>();

  constructor(private readonly lastOlderId: number) {}

  add({ id }: { id?: number }): void {
    if (id === undefined || id > this.lastOlderId) return;
    const word = Math.floor(id / 30);
    this.words.set(word, (this.words.get(word) ?? 0) | (1 << (id % 30)));
  }

  has({ id }: { id?: number }): boolean {
    if (id === undefined || id > this.lastOlderId) return true;
    return ((this.words.get(Math.floor(id / 30)) ?? 0) & (1 << (id % 30))) !== 0;
  }
}
