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
  private readonly books = new Map<number, StoredBook>();

  /** Loads what these identities could match. Gives the ids of the books that it did not have yet. */
  async extend(db: Db, identities: readonly Identity[], otherIds: readonly number[] = []): Promise<number[]> {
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
    const books = await this.loadWithSurvivors(db, [...ids, ...aliases.map((alias) => alias.book_id)]);
    const names: [number, BookClue][] = books.map((book) => [book.id, book]);
    for (const { book_id, clue } of aliases) names.push([book_id, JSON.parse(clue)]);
    for (const [id, clue] of names) {
      const survivor = this.byId(id);
      if (survivor) this.add(identify(clue), survivor);
    }
    return books.map(({ id }) => id);
  }

  /** Makes a book findable under an identity and its ISBNs, except those that another book already holds. */
  add(identity: Identity, book: StoredBook): void {
    this.books.set(book.id, book);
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

  release(isbn: string): void {
    this.isbns.delete(isbn);
  }

  holderOf(isbn: string): StoredBook | undefined {
    return this.isbns.get(isbn);
  }

  byIsbn({ clue }: Identity): StoredBook[] {
    return (clue.isbns ?? []).flatMap((isbn) => this.isbns.get(isbn) ?? []);
  }

  /** Of several editions kept apart, a listed one wins, then the oldest, so that the answer never changes. */
  byWork(identity: Identity, isWanted: (book: StoredBook) => boolean = () => true): StoredBook | undefined {
    const rank = (book: StoredBook) => (book.status === "listed" ? 0 : 1);
    return identity.keys
      .flatMap((key) => this.works.get(key) ?? [])
      .filter((known) => isSameWork(identity, known.identity) && !areOtherVolumes(identity.series, known.book.series))
      .map(({ book }) => book)
      .filter(isWanted)
      .sort((a, b) => rank(a) - rank(b) || a.id - b.id)[0];
  }

  private async loadWithSurvivors(db: Db, ids: number[]): Promise<StoredBook[]> {
    const missing = ids.filter((id) => !this.books.has(id));
    const books = [...(await loadBooks(db, missing)).values()];
    for (const book of books) this.books.set(book.id, book);
    const survivorIds = books.flatMap(({ mergedInto }) => mergedInto ?? []);
    return survivorIds.length === 0 ? books : [...books, ...(await this.loadWithSurvivors(db, survivorIds))];
  }
}
