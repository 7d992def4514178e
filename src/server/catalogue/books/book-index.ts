import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { catalogueEditions } from "./editions/read-editions";
import { areOtherVolumes } from "./series/series-place";
import { loadBooks, type StoredBook } from "./stored-books";
import { type BookClue, type Identity, identify, isSameWork } from "./work-identity";

/** The part of the catalogue that a batch of clues could match, held in memory. */
export class BookIndex {
  private readonly isbns = new Map<string, StoredBook>();
  private readonly works = new Map<string, { identity: Identity; book: StoredBook }[]>();

  private constructor(private readonly books: Map<number, StoredBook>) {}

  static async load(db: Db, identities: readonly Identity[], otherIds: readonly number[] = []): Promise<BookIndex> {
    const ids = [...otherIds];
    const aliases: { book_id: number; clue: string }[] = [];
    for (const isbns of batches(identities.flatMap(({ clue }) => clue.isbns ?? []))) {
      const holders = await catalogueEditions(db).select("book_id").where("isbn13", "in", isbns).execute();
      for (const { book_id } of holders) ids.push(book_id);
    }
    for (const keys of batches(identities.flatMap((identity) => identity.keys))) {
      for (const { id } of await db.selectFrom("books").select("id").where("work_key", "in", keys).execute())
        ids.push(id);
      aliases.push(...(await db.selectFrom("book_aliases").selectAll().where("work_key", "in", keys).execute()));
    }
    const books = await loadWithSurvivors(db, [...ids, ...aliases.map((alias) => alias.book_id)]);
    const index = new BookIndex(books);
    const names: [number, BookClue][] = [...books.values()].map((book) => [book.id, book]);
    for (const { book_id, clue } of aliases) names.push([book_id, JSON.parse(clue)]);
    for (const [id, clue] of names) {
      const survivor = index.byId(id);
      if (survivor) index.add(identify(clue), survivor);
    }
    return index;
  }

  /** Makes a book findable under an identity and its ISBNs, except those that another book already holds. */
  add(identity: Identity, book: StoredBook): void {
    for (const isbn of identity.clue.isbns ?? []) if (!this.isbns.has(isbn)) this.isbns.set(isbn, book);
    const namesakes = this.works.get(identity.key) ?? [];
    namesakes.push({ identity, book });
    this.works.set(identity.key, namesakes);
  }

  /** A merged book gives the one it joined. */
  byId(id: number): StoredBook | undefined {
    const book = this.books.get(id);
    return book?.mergedInto ? this.byId(book.mergedInto) : book;
  }

  ids(): number[] {
    return [...this.books.keys()];
  }

  holderOf(isbn: string): StoredBook | undefined {
    return this.isbns.get(isbn);
  }

  byIsbn({ clue }: Identity): StoredBook[] {
    return (clue.isbns ?? []).flatMap((isbn) => this.isbns.get(isbn) ?? []);
  }

  /** Of several editions kept apart, a listed one wins, then the oldest, so that the answer never changes. */
  byWork(identity: Identity): StoredBook | undefined {
    const rank = (book: StoredBook) => (book.status === "listed" ? 0 : 1);
    return identity.keys
      .flatMap((key) => this.works.get(key) ?? [])
      .filter((known) => isSameWork(identity, known.identity) && !areOtherVolumes(identity.series, known.book.series))
      .map(({ book }) => book)
      .sort((a, b) => rank(a) - rank(b) || a.id - b.id)[0];
  }
}

async function loadWithSurvivors(db: Db, ids: number[]): Promise<Map<number, StoredBook>> {
  const books = await loadBooks(db, ids);
  const missing = [...books.values()].flatMap(({ mergedInto }) =>
    mergedInto === null || books.has(mergedInto) ? [] : mergedInto,
  );
  return missing.length === 0 ? books : new Map([...books, ...(await loadWithSurvivors(db, missing))]);
}
