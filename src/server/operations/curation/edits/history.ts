import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { type Edition, isbnsOf } from "~/server/catalogue/books/editions/edition";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { toPerson } from "~/server/people/accounts/users";
import { recordAdminAction } from "~/server/platform/audit/record";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, notFound } from "~/server/platform/errors";
import { releaseImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import { enqueue } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import type { ViewerRef } from "~/server/platform/viewer";
import { refuseTakenIsbns } from "../edit";
import { lockBook } from "../locked-books";
import { quoted } from "../wording";
import { curateBooks } from "./curate-books";
import { describeChanges, differences, FIELD_NAMES, fieldsOf, pickFields } from "./field-changes";
import { returnReadersTask } from "./return-readers";
import { revertMerge } from "./revert-merge";

export async function listEdits(db: Db, paging: Paging) {
  const all = db.selectFrom("book_edits");
  const total = await countRows(all);
  const detailed = all
    .innerJoin("books", "books.id", "book_id")
    .leftJoin("users", "users.id", "librarian_id")
    .select([...CARD_COLUMNS, "librarian_id", "users.name", "users.avatar_hash"])
    .select(["book_edits.id", "book_edits.created_at", "reverted_at", "old_fields", "new_fields", "merged_book"]);
  const rows = await readPage(detailed, [["book_edits.id", "desc"]], paging, total);
  const items = rows.map(({ librarian_id: id, name, avatar_hash, ...row }) => ({
    _id: String(row.id),
    book: toCard(row),
    changes: [
      ...(row.merged_book
        ? [{ label: "mesclagem", from: JSON.parse(row.merged_book).title, to: toCard(row).title }]
        : []),
      ...describeChanges(JSON.parse(row.old_fields), JSON.parse(row.new_fields)),
    ],
    user: id === null || name === null ? null : toPerson({ id, name, avatar_hash }),
    createdAt: isoTime(row.created_at),
    revertedAt: isoTime(row.reverted_at),
  }));
  return { items, ...pageInfo(paging, total) };
}

export async function revertEdit(site: Site, admin: ViewerRef, id: number): Promise<void> {
  const { replacedCover, taskId } = await transact(site.db, async (tx) => {
    await lockCatalogue(tx);
    const edit = await tx.selectFrom("book_edits").selectAll().where("id", "=", id).executeTakeFirst();
    if (!edit) throw notFound("Edição não encontrada.");
    if (edit.reverted_at) throw conflict("Esta edição já foi revertida.");
    const book = await lockBook(tx, edit.book_id);
    const old: Partial<BookFields> = JSON.parse(edit.old_fields);
    const made: Partial<BookFields> = JSON.parse(edit.new_fields);
    const merged: StoredBook | null = JSON.parse(edit.merged_book ?? "null");
    if (merged) await revertMerge(tx, merged, book, old, made);
    const reverted = merged ? `mesclagem de ${quoted(merged)}` : await revertFields(tx, admin, book, old, made);
    await tx
      .updateTable("book_edits")
      .set({ reverted_at: Date.now(), former_cover_hash: null })
      .where("id", "=", id)
      .execute();
    const summary = `Reverteu uma edição de ${quoted(book)}: ${reverted}.`;
    await recordAdminAction(tx, admin.id, { action: "book.revert", targetId: book.id, summary });
    const taskId =
      merged && (await enqueue(tx, returnReadersTask, { editId: id, survivorId: book.id, bookId: merged.id }));
    return { replacedCover: book.coverHash, taskId };
  });
  await releaseImage(site.db, replacedCover);
  if (taskId) await runNow(site, taskId);
}

/** Gives the names of the fields that went back. */
async function revertFields(
  tx: Db,
  admin: ViewerRef,
  book: StoredBook,
  old: Partial<BookFields>,
  made: Partial<BookFields>,
): Promise<string> {
  const standing = fieldsOf(made).filter((field) => !differences(book, made).includes(field));
  if (standing.length === 0) throw conflict("O livro mudou de novo depois desta edição. Edite-o diretamente.");

  const tookIsbns = standing.includes("isbns") || standing.includes("status");
  if (old.editions && tookIsbns) await restoreEditions(tx, book, old.editions);
  await curateBooks(tx, admin, [{ id: book.id, ...pickFields(old, standing), isbns: undefined }]);
  return standing.map((field) => FIELD_NAMES[field]).join(", ");
}

/** An edition that the edit added stays, without its ISBN, if readers have taken it since. */
async function restoreEditions(tx: Db, book: StoredBook, former: Edition[]): Promise<void> {
  await refuseTakenIsbns(tx, isbnsOf(former), book.id);
  const restored = former.map((edition) => {
    const current = book.editions.find(({ id }) => id === edition.id);
    return current
      ? { ...current, isbn13: edition.isbn13 }
      : { ...edition, id: undefined, coverHash: null, readerCount: 0 };
  });
  const taken = book.editions.filter(
    ({ id, readerCount }) => readerCount && !former.some((edition) => edition.id === id),
  );
  await updateBooks(tx, [
    { id: book.id, editions: [...restored, ...taken.map((edition) => ({ ...edition, isbn13: null }))] },
  ]);
}
