import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { type BookFields, loadBooks } from "~/server/catalogue/books/stored-books";
import { isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { recordAdminAction } from "~/server/platform/audit/record";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import type { ViewerRef } from "~/server/platform/viewer";
import { refuseTakenIsbns } from "../edit";
import { curateBooks } from "../edits/curate-books";
import { describeChanges, FIELD_NAMES, fieldsOf } from "../edits/field-changes";
import { lockBook } from "../locked-books";
import { type Contribution, tellSenders, type Wording } from "../tell-senders";
import { quoted, withReason } from "../wording";

const NEWS: Record<"approve" | "reject", Wording> = {
  approve: {
    one: (title) => `A sua sugestão para ${title} foi aceita. Obrigado!`,
    many: (count) => `${count} sugestões suas para o catálogo foram aceitas. Obrigado!`,
  },
  reject: {
    one: (title) => `A sua sugestão para ${title} não foi aceita.`,
    many: (count) => `${count} sugestões suas para o catálogo não foram aceitas.`,
  },
};

/** It adds to her earlier one for the book, under a new id, so that nobody approves it unseen. */
export async function saveCorrection(tx: Db, userId: number, bookId: number, change: Partial<BookFields>, note = "") {
  const earlier = await tx
    .deleteFrom("book_corrections")
    .where("user_id", "=", userId)
    .where("book_id", "=", bookId)
    .returningAll()
    .execute();
  const fields = JSON.stringify(Object.assign({}, ...earlier.map((row) => JSON.parse(row.fields)), change));
  const row = {
    user_id: userId,
    book_id: bookId,
    fields,
    note: note || (earlier[0]?.note ?? ""),
    created_at: Date.now(),
  };
  await tx.insertInto("book_corrections").values(row).execute();
}

export async function listCorrections(db: Db, viewer: ViewerRef, paging: Paging) {
  const all = db.selectFrom("book_corrections").where(isOfVisibleBook("book_corrections", viewer));
  const total = await countRows(all);
  const detailed = all
    .innerJoin("books", "books.id", "book_id")
    .innerJoin("users", "users.id", "user_id")
    .select([...CARD_COLUMNS, "user_id", "users.name", "users.avatar_hash"])
    .select(["book_corrections.id", "book_corrections.created_at", "note", "fields"]);
  const rows = await readPage(detailed, [["book_corrections.id", "asc"]], paging, total);
  const books = await loadBooks(
    db,
    rows.map(({ book_id }) => book_id),
  );
  const items = rows.map((row) => ({
    _id: String(row.id),
    book: toCard(row),
    changes: describeChanges(books.get(row.book_id) ?? {}, JSON.parse(row.fields)),
    note: row.note,
    user: viewer.isAdmin ? toPerson({ ...row, id: row.user_id }) : null,
    createdAt: isoTime(row.created_at),
  }));
  return { items, ...pageInfo(paging, total) };
}

export function decideCorrections(
  db: Db,
  curator: ViewerRef,
  order: { ids: number[]; decision: keyof typeof NEWS; reason?: string },
) {
  const { ids, decision, reason } = order;
  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    const taken = await tx
      .deleteFrom("book_corrections")
      .where("id", "in", ids)
      .where(isOfVisibleBook("book_corrections", curator))
      .returningAll()
      .execute();
    const told: Contribution[] = [];
    for (const { book_id, user_id, fields } of taken.toSorted((a, b) => a.id - b.id)) {
      const book = await lockBook(tx, book_id);
      const change: Partial<BookFields> = JSON.parse(fields);
      if (decision === "approve") {
        await refuseTakenIsbns(tx, change.isbns, book_id);
        await curateBooks(tx, curator, [{ ...change, id: book_id }]);
      }
      const names = fieldsOf(change)
        .map((field) => FIELD_NAMES[field])
        .join(", ");
      const summary = withReason(
        `${decision === "approve" ? "Aceitou" : "Recusou"} a sugestão do usuário ${user_id} para ${quoted(book)}: ${names}.`,
        reason,
      );
      await recordAdminAction(tx, curator.id, { action: `book.${decision}-correction`, targetId: book_id, summary });
      told.push({ userId: user_id, book });
    }
    await tellSenders(tx, told, NEWS[decision], reason);
    return { decided: taken.length };
  });
}
