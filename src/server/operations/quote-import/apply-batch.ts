import { lockCatalogue } from "~/server/catalogue/books/revision";
import { readAuthors } from "~/server/operations/files/authors";
import { type Db, flag } from "~/server/platform/db/database";
import {
  addImportedQuotes,
  fillInBook,
  PASSAGE_COLUMNS,
  type Passage,
  replacePassage,
} from "~/server/reading/quotes/imported";
import type { Clipping } from "./clippings/clipping";
import { areVersions, spanOf } from "./clippings/versions";
import { findBooks, findLookalikes } from "./find-books";
import { type ImportRow, toImport } from "./imports";

/** Bounds the work on a file whose entries all name one place. */
const MOST_NEIGHBOURS = 500;

export async function applyBatch(tx: Db, current: ImportRow, clippings: Clipping[]) {
  const { id: import_id, user_id } = current;
  const books = await booksOf(tx, current, clippings);
  const stored = await storedNear(tx, current, clippings);
  const dismissed = await dismissedAmong(tx, user_id, clippings);

  const claims: { import_id: number; quote_id: number; replaced: string | null }[] = [];
  const fresh = new Map<string | null, Clipping>();
  for (const clipping of clippings) {
    const { fingerprint } = clipping.passage;
    const quote = stored.find(({ passage }) => passage.fingerprint === fingerprint) ?? versionOf(clipping, stored);
    if (!quote && !dismissed.has(fingerprint)) fresh.set(fingerprint, clipping);
    if (!quote) continue;
    const newer = !quote.isEdited && updated(quote.passage, clipping.passage);
    claims.push({ import_id, quote_id: quote.id, replaced: newer ? JSON.stringify(quote.passage) : null });
    if (!newer) continue;
    await replacePassage(tx, quote.id, newer);
    Object.assign(quote, { passage: newer, span: spanOf(newer) });
  }

  const rows = [...fresh.values()].map(({ source, isNote, passage }) => ({
    ...passage,
    user_id,
    import_id,
    book_id: books.get(source.key)?.id ?? null,
    is_note: flag(isNote),
    source_key: source.key,
    source_title: source.title,
    source_author: readAuthors(source.author ?? "").join(", ") || null,
  }));
  for (const quote_id of await addImportedQuotes(tx, rows)) claims.push({ import_id, quote_id, replaced: null });
  if (claims.length > 0) await tx.insertInto("quote_import_claims").values(claims).execute();
  for (const [key, book] of books) {
    if (stored.some(({ sourceKey, hasBook }) => sourceKey === key && !hasBook))
      await fillInBook(tx, user_id, key, book.id);
  }
  return { added: rows.length, updated: claims.filter(({ replaced }) => replaced).length };
}

function versionOf({ source, isNote, passage }: Clipping, stored: Awaited<ReturnType<typeof storedNear>>) {
  const span = spanOf(passage);
  return stored.find(
    (quote) => quote.sourceKey === source.key && quote.isNote === isNote && areVersions(quote.span, span),
  );
}

/** What the stored passage becomes, if the file has a later version of it or more of a note. */
function updated(stored: Passage, incoming: Passage): Passage | false {
  const isAdjusted = stored.fingerprint !== incoming.fingerprint && (incoming.clipped ?? "") >= (stored.clipped ?? "");
  const note = withBothNotes(stored.note ?? "", incoming.note ?? "") || null;
  return (isAdjusted || note !== stored.note) && { ...(isAdjusted ? incoming : stored), note };
}

function withBothNotes(stored: string, incoming: string): string {
  if (stored.includes(incoming)) return stored;
  return incoming.includes(stored) ? incoming : `${stored}\n\n${incoming}`;
}

async function booksOf(tx: Db, current: ImportRow, clippings: Clipping[]) {
  // So that no book is merged or deleted between finding it and quoting it.
  await lockCatalogue(tx);
  const sources = [...new Map(clippings.map(({ source }) => [source.key, source])).values()];
  const accepted = new Set(toImport(current).lookalikes.map(({ title }) => title));
  const alike = sources.filter(({ title }) => accepted.has(title));
  return new Map([
    ...(await findLookalikes(tx, current.user_id, alike)),
    ...(await findBooks(tx, current.user_id, sources)),
  ]);
}

/** Her quotes that are these clippings, or lie at their places. */
async function storedNear(tx: Db, { id: importId, user_id: userId }: ImportRow, clippings: Clipping[]) {
  const hers = tx
    .selectFrom("quotes")
    .select(["id", "book_id", "source_key", "is_note", "edited_at", ...PASSAGE_COLUMNS]);
  const rows = await hers.where("user_id", "=", userId).where("fingerprint", "in", fingerprintsOf(clippings)).execute();
  const known = new Set(rows.map(({ fingerprint }) => fingerprint));
  const unknown = clippings.filter(({ passage }) => !known.has(passage.fingerprint));
  const others = hers.where("user_id", "=", userId).where("import_id", "<>", importId).limit(MOST_NEIGHBOURS);
  for (const key of new Set(unknown.map(({ source }) => source.key))) {
    const places = unknown.filter(({ source }) => source.key === key).map(({ passage }) => passage);
    const near = others
      .where("source_key", "=", key)
      .where((is) =>
        is.or(
          places.map(({ location, location_end, page }) =>
            location === null
              ? is.and({ location, page })
              : is("location", "<=", location_end).and("location_end", ">=", location),
          ),
        ),
      );
    rows.push(...(await near.execute()).filter(({ fingerprint }) => !known.has(fingerprint)));
  }
  return rows.map(({ id, book_id, source_key, is_note, edited_at, ...passage }) => {
    const marks = { hasBook: book_id !== null, isNote: is_note === 1, isEdited: edited_at !== null };
    return { ...marks, id, sourceKey: source_key, passage, span: spanOf(passage) };
  });
}

async function dismissedAmong(tx: Db, userId: number, clippings: Clipping[]): Promise<Set<string | null>> {
  const fingerprints = fingerprintsOf(clippings);
  const hers = tx.selectFrom("dismissed_clippings").select("fingerprint").where("user_id", "=", userId);
  return new Set((await hers.where("fingerprint", "in", fingerprints).execute()).map((row) => row.fingerprint));
}

const fingerprintsOf = (clippings: Clipping[]) => clippings.flatMap(({ passage }) => passage.fingerprint ?? []);
