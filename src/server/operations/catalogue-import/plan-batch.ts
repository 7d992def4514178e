import { withDefaults } from "~/server/catalogue/books/add-books";
import { BookIndex } from "~/server/catalogue/books/book-index";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { changedFields } from "~/server/catalogue/books/update-books";
import { type Identity, identify } from "~/server/catalogue/books/work-identity";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { absorb, isMainEdition } from "./absorb";
import { type Catalogue, chooseBook } from "./choose-book";
import { type Fingerprint, loadFingerprints } from "./fingerprints";
import type { IdSet } from "./id-set";
import type { Place } from "./sources/source";
import type { ImportedBook } from "./tidy-record";

export type Outcome = "created" | "updated" | "unchanged";

export interface BookRow extends Place {
  book: ImportedBook;
  identity: Identity;
  fingerprint: Fingerprint;
}

export interface Landing {
  row: BookRow;
  /** The book as it will be. A new one has no id until it is saved. */
  book: StoredBook;
  outcome: Outcome;
  /** The row speaks for the book: it is the import's first on it, and about its main edition. */
  leads: boolean;
  /** It leads, and its file has not said this before, so its values replace the book's. */
  corrects: boolean;
  /** ISBNs of the row that belong to another book. */
  takenIsbns: string[];
}

export interface Plan {
  landings: Landing[];
  created: Set<StoredBook>;
  changes: Map<StoredBook, Partial<BookFields>>;
  droppedCovers: string[];
}

/** Sorts after every stored book, as its real id will. */
const UNSAVED = Number.MAX_SAFE_INTEGER;

/** Works out, without writing, where each row lands. `seen` holds the books that earlier batches landed on. */
export async function planBatch(db: Db, rows: BookRow[], seen: IdSet): Promise<Plan> {
  const touched = new Set<StoredBook>();
  const catalogue = {
    ...(await loadCatalogue(db, rows)),
    isSeen: (book: StoredBook) => touched.has(book) || seen.has(book.id),
  };
  const plan: Plan = { landings: [], created: new Set(), changes: new Map(), droppedCovers: [] };
  for (const row of rows) {
    const landing = land(plan, catalogue, row);
    const { book } = landing;
    const { record, work } = row.book.openLibrary ?? {};
    for (const key of [record, work]) {
      if (key && !catalogue.byOpenLibraryKey.has(key)) catalogue.byOpenLibraryKey.set(key, book);
    }
    touched.add(book);
    plan.landings.push(landing);
  }
  return plan;
}

function land(plan: Plan, catalogue: Catalogue & Awaited<ReturnType<typeof loadCatalogue>>, row: BookRow): Landing {
  const { index } = catalogue;
  const repeated = index.byId(catalogue.landedBefore(row.fingerprint) ?? 0);
  const known = repeated ?? chooseBook(catalogue, row.identity, row.book.openLibrary);
  const takenIsbns = row.book.isbns.filter((isbn) => (index.holderOf(isbn) ?? known) !== known);
  const offered = { ...row.book, isbns: row.book.isbns.filter((isbn) => !takenIsbns.includes(isbn)) };
  if (!known) {
    const book = Object.assign(withDefaults(offered), {
      id: UNSAVED,
      mergedInto: null,
      addedBy: null,
      editedFields: [],
    });
    index.add({ ...row.identity, clue: book }, book);
    plan.created.add(book);
    return { row, book, outcome: "created", leads: true, corrects: true, takenIsbns };
  }

  // Only one row may lead, or two editions in a file would overwrite each other on every run.
  // Open Library never does: what an operator typed is better than what it has.
  const leads = !catalogue.isSeen(known) && !offered.openLibrary && isMainEdition(known, offered);
  const corrects = leads && !repeated;
  const wanted = repeated ? {} : absorb(known, offered, corrects);
  const fields = changedFields(known, wanted);
  if (fields.length === 0) return { row, book: known, outcome: "unchanged", leads, corrects, takenIsbns };

  const change = Object.fromEntries(fields.map((field) => [field, wanted[field]]));
  if (known.coverHash && fields.includes("coverHash")) plan.droppedCovers.push(known.coverHash);
  if (!plan.created.has(known)) plan.changes.set(known, { ...plan.changes.get(known), ...change });
  index.add(identify(Object.assign(known, change)), known);
  return { row, book: known, outcome: "updated", leads, corrects, takenIsbns };
}

async function loadCatalogue(db: Db, rows: BookRow[]) {
  const keys = rows.flatMap(({ book: { openLibrary } }) =>
    openLibrary ? [openLibrary.record, openLibrary.work ?? ""] : [],
  );
  const links: { key: string; book_id: number }[] = [];
  for (const batch of batches(keys)) {
    links.push(...(await db.selectFrom("open_library_keys").selectAll().where("key", "in", batch).execute()));
  }
  const index = await BookIndex.load(
    db,
    rows.map((row) => row.identity),
    links.map((link) => link.book_id),
  );
  const byOpenLibraryKey = new Map<string, StoredBook>();
  for (const { key, book_id } of links) {
    const book = index.byId(book_id);
    if (book) byOpenLibraryKey.set(key, book);
  }
  return { index, byOpenLibraryKey, landedBefore: await loadFingerprints(db, index.ids()) };
}
