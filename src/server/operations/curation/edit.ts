import type { BookInput, NewBookInput } from "~/contracts/curation/shapes";
import { addBooks, withDefaults } from "~/server/catalogue/books/add-books";
import { markAsEdited } from "~/server/catalogue/books/curated";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { matchBooks } from "~/server/catalogue/books/identity";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { changedFields } from "~/server/catalogue/books/update-books";
import { isInCatalogue, isSharedBook } from "~/server/catalogue/books/visibility";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { releaseImage, storeImage } from "~/server/platform/images/store";
import type { ViewerRef } from "~/server/platform/viewer";
import { prepareCover, toBookFields } from "./book-input";
import { curateBooks } from "./edits/curate-books";
import { FIELD_NAMES, WHERE_IT_IS } from "./edits/field-changes";
import { refuseUnseenEdits } from "./edits/unseen-edits";
import { lockBook, lockBookFor } from "./locked-books";
import { quoted } from "./wording";

export async function createBook(db: Db, adminId: number, input: NewBookInput, upload?: Upload): Promise<number> {
  const fields = { authors: [], ...toBookFields(input) };
  const cover = upload && (await prepareCover(upload));

  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    await refuseTakenIsbns(tx, fields.isbns);
    const [sameId] = await matchBooks(tx, [fields]);
    if (sameId) {
      const same = await lockBook(tx, sameId);
      const where = WHERE_IT_IS[same.status];
      throw conflict(`${quoted(same)} já está ${where}. Para registrar outra edição, acrescente o ISBN a esse livro.`);
    }

    const book = { ...fields, coverHash: cover && (await storeImage(tx, cover)) };
    const [id = 0] = await addBooks(tx, [book]);
    const typed = changedFields(withDefaults({ title: "", authors: [] }), book);
    await markAsEdited(tx, id, typed);
    await recordAdminAction(tx, adminId, {
      action: "book.create",
      targetId: id,
      summary: `Adicionou ${quoted(book)}.`,
    });
    return id;
  });
}

type Edit = BookInput & { removeCover?: boolean; seen?: Record<string, string> };

export async function editBook(db: Db, curator: ViewerRef, id: number, edit: Edit, upload?: Upload): Promise<void> {
  const { removeCover, seen, ...fields } = toBookFields(edit);
  const cover = upload && (await prepareCover(upload));

  const replacedCover = await transact(db, async (tx) => {
    const before = await lockBookFor(tx, curator, id);
    refuseUnseenEdits(before, fields, seen);
    await refuseTakenIsbns(tx, fields.isbns, id);
    const keptCover = removeCover ? null : undefined;
    const coverHash = cover ? await storeImage(tx, cover) : keptCover;
    const changed = (await curateBooks(tx, curator, [{ id, ...fields, coverHash }])).get(id) ?? [];
    if (changed.length === 0) return null;

    const summary = `Editou ${quoted(before)}: ${changed.map((field) => FIELD_NAMES[field]).join(", ")}.`;
    await recordAdminAction(tx, curator.id, { action: "book.edit", targetId: id, summary });
    return changed.includes("coverHash") ? before.coverHash : null;
  });
  await releaseImage(db, replacedCover);
}

export async function refuseTakenIsbns(tx: Db, isbns: string[] = [], ownId = 0): Promise<void> {
  if (isbns.length === 0) return;
  const holder = await catalogueEditions(tx)
    .innerJoin("books", "books.id", "book_id")
    .select(["isbn13", "books.title", "books.status", "books.is_shared"])
    .where("isbn13", "in", isbns)
    .where("book_id", "<>", ownId)
    .executeTakeFirst();
  if (!holder) return;
  const name = isInCatalogue(holder) || isSharedBook(holder) ? quoted(holder) : "um livro fora do catálogo";
  const message = `O ISBN ${holder.isbn13} já pertence a ${name}. Se são o mesmo livro, mescle os dois.`;
  throw invalid("isbns", message, 409);
}
