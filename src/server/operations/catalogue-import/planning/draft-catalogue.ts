import { BookIndex } from "~/server/catalogue/books/book-index";
import type { Edition } from "~/server/catalogue/books/editions/edition";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Claims } from "./claims";
import { claimsIn, type Fingerprint, type Stamp } from "./fingerprints";
import type { BookRow, Landing } from "./landing";
import type { Seen } from "./seen";

/** Sorts after every stored book, as a real id will. */
const FIRST_UNSAVED_ID = 2 ** 40;

const keyOf = ({ file, content }: Fingerprint) => `${file} ${content}`;

/**
 * The part of the catalogue that rows could match, as it is after those that have landed. An import takes a new one
 * for each batch. A preview, which saves nothing, keeps one to the end.
 */
export class DraftCatalogue {
  readonly index = new BookIndex();
  private readonly idByOpenLibraryKey = new Map<string, number>();
  private readonly idByFingerprint = new Map<string, number>();
  private readonly stamps = new Map<number, Stamp[]>();
  // Apart from `seen`, because a batch's transaction may run again.
  private readonly touchedBooks = new Set<number>();
  private readonly touchedIsbns = new Set<string | null>();
  private unsaved = 0;

  constructor(private readonly seen: Seen) {}

  async loadFor(db: Db, rows: BookRow[]): Promise<void> {
    const linkedIds: number[] = [];
    for (const batch of batches(rows.flatMap(openLibraryKeysOf))) {
      for (const link of await db.selectFrom("open_library_keys").selectAll().where("key", "in", batch).execute()) {
        this.idByOpenLibraryKey.set(link.key, link.book_id);
        linkedIds.push(link.book_id);
      }
    }
    const identities = rows.flatMap((row) => [row.identity, row.originalIdentity ?? []].flat());
    for (const batch of batches(await this.index.extend(db, identities, linkedIds))) {
      const stamps = await db.selectFrom("import_fingerprints").selectAll().where("book_id", "in", batch).execute();
      for (const stamp of stamps) this.addStamp(stamp);
    }
  }

  note({ row, book, claims, corrects }: Landing): void {
    this.touchedBooks.add(book.id);
    for (const isbn of row.book.isbns) if (book.isbns.includes(isbn)) this.touchedIsbns.add(isbn);
    for (const key of openLibraryKeysOf(row))
      if (!this.idByOpenLibraryKey.has(key)) this.idByOpenLibraryKey.set(key, book.id);
    for (const stamp of (corrects && this.stamps.get(book.id)) || []) {
      if (stamp.file === row.fingerprint.file) this.idByFingerprint.delete(keyOf(stamp));
    }
    this.addStamp({ ...row.fingerprint, book_id: book.id, claims });
  }

  nextId(): number {
    return FIRST_UNSAVED_ID + this.unsaved++;
  }

  byOpenLibraryKey(key = ""): StoredBook | undefined {
    return this.index.byId(this.idByOpenLibraryKey.get(key) ?? 0);
  }

  landedBefore({ fingerprint }: BookRow): StoredBook | undefined {
    return this.index.byId(this.idByFingerprint.get(keyOf(fingerprint)) ?? 0);
  }

  claimsOn(book: StoredBook, { file, fingerprint }: BookRow): Claims {
    return claimsIn(this.stamps.get(book.id) ?? [], fingerprint.file, file);
  }

  claimedByOthers(book: StoredBook, { fingerprint }: BookRow): Claims {
    const others = this.stamps.get(book.id)?.filter(({ file }) => file !== fingerprint.file) ?? [];
    return others.reduce((all, { claims }) => all | (claims ?? 0), 0);
  }

  isSeen(book: StoredBook): boolean {
    return this.touchedBooks.has(book.id) || this.seen.books.has(book);
  }

  isEditionSeen(edition: Edition): boolean {
    return this.touchedIsbns.has(edition.isbn13) || this.seen.editions.has(edition);
  }

  private addStamp(stamp: Stamp): void {
    this.idByFingerprint.set(keyOf(stamp), stamp.book_id);
    const stamps = this.stamps.get(stamp.book_id) ?? [];
    stamps.push(stamp);
    this.stamps.set(stamp.book_id, stamps);
  }
}

function openLibraryKeysOf({ book: { openLibrary } }: BookRow): string[] {
  return openLibrary ? [openLibrary.record, openLibrary.work ?? []].flat() : [];
}
