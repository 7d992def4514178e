import type { BookStatus } from "~/server/catalogue/books/tables";
import { type BookChange, updateBooks } from "~/server/catalogue/books/update-books";
import { getVisibleBook, isInCatalogue, isSharedBook } from "~/server/catalogue/books/visibility";
import { recountListsHolding } from "~/server/community/lists/list-books";
import type { Db } from "~/server/platform/db/database";
import { CANNOT_RETURN, imageRemoval, type Reportable } from "~/server/platform/reportable";

export const book: Reportable = {
  yours: (title) => `o livro “${title}”, que você adicionou`,
  find,
  visibleId: async (db, id, viewer) => (await getVisibleBook(db, id, viewer)).id,
  measures: {
    // Readers who hold the book keep it, with their notes and reviews.
    remove: {
      take: async (tx, id) =>
        ((await move(tx, id, "listed", "rejected")) || (await move(tx, id, "pending", "rejected"))) && [],
      undo: async (tx, id) => (await move(tx, id, "rejected", "listed")) || CANNOT_RETURN,
    },
    remove_photo: {
      ...imageRemoval(find, (tx, id, coverHash) => change(tx, { id, coverHash })),
      told: (title) => `removeu a capa d${book.yours(title)}`,
    },
  },
};

async function find(db: Db, id: number) {
  const found = await db
    .selectFrom("books")
    .select([
      "added_by as author_id",
      "title as subject",
      "description",
      "cover_hash as imageHash",
      "status",
      "is_shared",
    ])
    .where("id", "=", id)
    .where("status", "<>", "merged")
    .executeTakeFirst();
  if (!found) return undefined;
  const applies = { remove: isInCatalogue(found) || isSharedBook(found), remove_photo: found.imageHash !== null };
  return { ...found, content: found.description ?? "", link: `/livro/${id}`, applies };
}

async function move(tx: Db, id: number, from: BookStatus, to: BookStatus): Promise<boolean> {
  if ((await find(tx, id))?.status !== from || !(await change(tx, { id, status: to }))) return false;
  await recountListsHolding(tx, id);
  return true;
}

/** As an admin's edit, so that no later import undoes it. */
async function change(tx: Db, fields: BookChange): Promise<boolean> {
  return Boolean((await updateBooks(tx, [fields], { byAdmin: true })).get(fields.id)?.length);
}
