import { slugify } from "~/common/text";
import { withDefaults } from "~/server/catalogue/books/add-books";
import { findCategories } from "~/server/catalogue/books/categories";
import { withChange } from "~/server/catalogue/books/editions/best-edition";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { changedFields } from "~/server/catalogue/books/update-books";
import { identify } from "~/server/catalogue/books/work-identity";
import type { Db } from "~/server/platform/db/database";
import type { ImportedBook } from "../tidying/tidy-record";
import { absorb } from "./absorb";
import { editionsIn } from "./absorb-editions";
import { chooseBook, givesUpIsbn } from "./choose-book";
import { claimsOf, hasClaim } from "./claims";
import type { DraftCatalogue } from "./draft-catalogue";
import type { BookRow, Landing } from "./landing";
import { describeReplacements } from "./replacements";

export interface Plan {
  landings: Landing[];
  created: Set<StoredBook>;
  changes: Map<StoredBook, Partial<BookFields>>;
  droppedCovers: string[];
}

const NO_EFFECT = {
  outcome: "unchanged",
  corrects: false,
  isFolded: false,
  replaced: [],
  takenIsbns: [],
} satisfies Partial<Landing>;

/** Works out, without writing, where each row lands. */
export async function planBatch(db: Db, rows: BookRow[], catalogue: DraftCatalogue): Promise<Plan> {
  await catalogue.loadFor(db, rows);
  await updateCategoryNames(db, rows);
  const plan: Plan = { landings: [], created: new Set(), changes: new Map(), droppedCovers: [] };
  for (const row of rows) {
    const landing = land(plan, catalogue, row);
    catalogue.note(landing);
    plan.landings.push(landing);
  }
  return plan;
}

/** Curators may have renamed, merged or deleted what a file still says. */
async function updateCategoryNames(db: Db, rows: BookRow[]): Promise<void> {
  const known = await findCategories(db, [...new Set(rows.flatMap(({ book }) => book.categories))]);
  for (const { book } of rows) {
    book.categories = book.categories.flatMap((name) => {
      const category = known.get(slugify(name));
      return category === null ? [] : (category?.name ?? name);
    });
  }
}

function land(plan: Plan, catalogue: DraftCatalogue, row: BookRow): Landing {
  const repeated = catalogue.landedBefore(row);
  if (repeated) return { ...NO_EFFECT, ...standingOn(catalogue, row, repeated) };

  const known = chooseBook(catalogue, row);
  const takenIsbns = row.book.isbns.filter((isbn) => !freeIsbn(plan, catalogue, isbn, known));
  const offered = { ...row.book, isbns: row.book.isbns.filter((isbn) => !takenIsbns.includes(isbn)) };
  const landing = known ? join(plan, catalogue, row, offered, known) : create(plan, catalogue, row, offered);
  return Object.assign(landing, { takenIsbns });
}

function standingOn(catalogue: DraftCatalogue, row: BookRow, book: StoredBook) {
  // Only the first row has a say, or two editions in a file would overwrite each other on every run.
  // Open Library never has: what an operator typed is better than what it has.
  const isFolded = catalogue.isSeen(book);
  const claims = isFolded || row.book.openLibrary ? 0 : catalogue.claimsOn(book, row);
  return { row, book, claims, isFolded, leads: hasClaim(claims, "title") };
}

/** False if the ISBN stays with another book. */
function freeIsbn(plan: Plan, catalogue: DraftCatalogue, isbn: string, taker?: StoredBook): boolean {
  const holder = catalogue.index.holderOf(isbn);
  if (!holder || holder === taker) return true;
  if (!givesUpIsbn(catalogue, holder, isbn)) return false;
  catalogue.index.release(isbn);
  apply(plan, catalogue, holder, { editions: holder.editions.filter(({ isbn13 }) => isbn13 !== isbn) });
  return true;
}

function create(plan: Plan, catalogue: DraftCatalogue, row: BookRow, offered: ImportedBook): Landing {
  const fields = withDefaults({ ...offered, editions: editionsIn(offered, row.fingerprint.file) });
  const book = Object.assign(fields, { id: catalogue.nextId(), mergedInto: null, addedBy: null, editedFields: [] });
  catalogue.index.add({ ...row.identity, clue: book }, book);
  plan.created.add(book);
  return { ...NO_EFFECT, row, book, outcome: "created", leads: true, claims: claimsOf(offered, book) };
}

function join(plan: Plan, catalogue: DraftCatalogue, row: BookRow, offered: ImportedBook, book: StoredBook): Landing {
  const standing = standingOn(catalogue, row, book);
  const before = { ...book };
  const change = absorb(book, offered, {
    source: row.fingerprint.file,
    // A feed may update one product several times, so each update has its sender's say.
    claims: offered.isUpdate ? catalogue.claimsOn(book, row) : standing.claims,
    isSeen: (edition) => offered.openLibrary !== undefined || catalogue.isEditionSeen(edition),
  });
  const isChanged = apply(plan, catalogue, book, change);
  return {
    ...NO_EFFECT,
    ...standing,
    outcome: isChanged ? "updated" : "unchanged",
    claims: standing.claims | (claimsOf(offered, book) & ~catalogue.claimedByOthers(book, row)),
    corrects: standing.claims !== 0,
    isFolded: !offered.isUpdate && (standing.isFolded || identify(book).name !== row.identity.name),
    replaced: isChanged && before.status !== "pending" ? describeReplacements(before, book) : [],
  };
}

/** True if anything changed. */
function apply(plan: Plan, { index }: DraftCatalogue, book: StoredBook, wanted: Partial<BookFields>): boolean {
  const after = withChange(book, wanted);
  const fields = changedFields(book, after);
  if (fields.length === 0) return false;

  const change = Object.fromEntries(fields.map((field) => [field, after[field]]));
  if (book.coverHash && fields.includes("coverHash")) plan.droppedCovers.push(book.coverHash);
  if (!plan.created.has(book))
    plan.changes.set(book, { ...plan.changes.get(book), ...change, editions: after.editions });
  index.add(identify(Object.assign(book, change)), book);
  return true;
}
