import { countCharacters } from "~/common/text";
import type { NewQuote, QuoteEdit } from "~/contracts/quotes/calls";
import { PUBLIC_QUOTE_MAX } from "~/contracts/quotes/limits";
import { toCard } from "~/server/catalogue/books/cards";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { lockVisibleBook } from "~/server/catalogue/books/visibility";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, flag } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { ViewerRef } from "~/server/platform/viewer";
import { OWN_COLUMNS, quoteNotFound, withBooks } from "./own";
import type { QuoteRow } from "./tables";
import { wordsOf } from "./words";

export function addQuote(db: Db, owner: ViewerRef, { bookId, text, page, note, isPublic }: NewQuote) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, owner.id);
    const stored = await lockVisibleBook(tx, bookId, owner);
    const book = toCard({ ...stored, book_id: stored.id });
    const content = { text, page: page || null, note: note || null };
    const [row] = await insertQuote(tx, {
      ...content,
      words: wordsOf(content),
      user_id: owner.id,
      book_id: stored.id,
      source_title: book.title,
      source_author: book.authors[0] ?? null,
      created_at: Date.now(),
    });
    if (!row) throw quoteNotFound();
    return isPublic ? editQuote(tx, owner.id, row.id, { isPublic }) : answerWith(tx, owner.id, row);
  });
}

type Typed = Pick<
  QuoteRow,
  "text" | "page" | "note" | "words" | "user_id" | "book_id" | "source_title" | "source_author" | "created_at"
>;

const insertQuote = compiledOnce((tx, row: Slot<Typed>) => tx.insertInto("quotes").values(row).returning(OWN_COLUMNS));

export function editQuote(db: Db, userId: number, id: number, edit: QuoteEdit) {
  return transact(db, async (tx) => {
    const stored = await lockOwnQuote(tx, userId, id);
    const { text = stored.text, page = stored.page, note = stored.note, isPublic = stored.is_public === 1 } = edit;
    refuseUnseenText(stored.text, { seen: edit.seenText, next: text });
    refuseUnseenText(stored.note ?? "", { seen: edit.seenNote, next: note ?? "" });
    if (isPublic) await shareBooks(tx, [bookToPublishOn(stored, text)]);
    const changes = {
      text,
      page: page || null,
      note: note || null,
      words: wordsOf({ text, note }),
      is_public: flag(isPublic),
      edited_at: Date.now(),
      published_at: stored.published_at ?? (isPublic ? Date.now() : null),
    };
    await updateQuote(tx, id, changes);
    return answerWith(tx, userId, { ...stored, ...changes });
  });
}

async function answerWith(tx: Db, userId: number, row: RowOf<typeof insertQuote>) {
  const [quote] = await withBooks(tx, userId, [row]);
  if (!quote) throw quoteNotFound();
  return { quote };
}

const updateQuote = compiledOnce((tx, id: Slot<number>, changes: Slot<Partial<QuoteRow>>) =>
  tx.updateTable("quotes").set(changes).where("id", "=", id),
);

function bookToPublishOn(quote: QuoteRow, text: string): number {
  if (countCharacters(text) > PUBLIC_QUOTE_MAX) {
    throw invalid("text", `Uma citação publicada pode ter no máximo ${PUBLIC_QUOTE_MAX} caracteres.`);
  }
  if (quote.is_removed && !quote.is_public) throw conflict("Esta citação foi tirada do ar pela moderação.");
  if (quote.is_note) throw conflict("Anotações são só suas e não podem ser publicadas.");
  if (!quote.book_id) throw conflict("Escolha o livro desta citação antes de publicá-la.");
  return quote.book_id;
}

export function chooseBook(db: Db, owner: ViewerRef, id: number, bookId: number) {
  return transact(db, async (tx) => {
    const { source_key, is_public } = await lockOwnQuote(tx, owner.id, id);
    if (is_public) throw conflict("Torne a citação privada antes de trocar o livro.");
    const book = await lockVisibleBook(tx, bookId, owner);
    const moved = await tx
      .updateTable("quotes")
      .set({ book_id: book.id })
      .where("user_id", "=", owner.id)
      .where("is_public", "=", 0)
      .where((is) => (source_key ? is("source_key", "=", source_key) : is("id", "=", id)))
      .returning("id")
      .execute();
    return { moved: moved.length };
  });
}

export function deleteQuote(db: Db, user_id: number, id: number): Promise<void> {
  return transact(db, async (tx) => {
    const own = tx.deleteFrom("quotes").where("id", "=", id).where("user_id", "=", user_id);
    const { fingerprint, import_id } = await own.returningAll().executeTakeFirstOrThrow(quoteNotFound);
    if (!fingerprint || !import_id) return;
    await tx.insertInto("dismissed_clippings").values({ user_id, fingerprint, import_id }).execute();
  });
}

async function lockOwnQuote(tx: Db, userId: number, id: number): Promise<QuoteRow> {
  await requireActiveAuthor(tx, userId);
  const [quote] = await lockQuote(tx, userId, id);
  if (!quote) throw quoteNotFound();
  return quote;
}

const lockQuote = compiledOnce((tx, userId: Slot<number>, id: Slot<number>) =>
  lockingRows(tx, "quotes", "page").where("id", "=", id).where("user_id", "=", userId).returningAll(),
);
