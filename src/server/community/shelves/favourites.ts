import type { Generated } from "kysely";
import { lockingUsers } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** A row whose book has left the library is not shown, and so returns with 'Desfazer'. */
    showcase_books: { id: Generated<number>; user_id: number; book_id: number; position: number };
  }
}

export function chooseFavourites(db: Db, userId: number, chosen: number[]): Promise<void> {
  const bookIds = [...new Set(chosen)];
  return transact(db, async (tx) => {
    await lockChooser(tx, userId);
    await clear(tx, userId);
    if (bookIds.length === 0) return;
    const held = await heldAmong(tx, userId, bookIds);
    if (held.length < bookIds.length) throw invalid("bookIds", "Escolha livros que estão na sua biblioteca.");
    await place(tx, userId, bookIds);
  });
}

export async function favouritesOf(db: Db, userId: number): Promise<number[]> {
  return (await placed(db, userId)).map((row) => row.book_id);
}

const lockChooser = compiledOnce((tx, userId: Slot<number>) => lockingUsers(tx).where("id", "=", userId));

const clear = compiledOnce((tx, userId: Slot<number>) => tx.deleteFrom("showcase_books").where("user_id", "=", userId));

const heldAmong = compiledOnce((tx, userId: Slot<number>, bookIds: Slot<number[]>) =>
  tx.selectFrom("library_items").select("book_id").where("user_id", "=", userId).where("book_id", "in", bookIds),
);

const place = compiledOnce((tx, user_id: Slot<number>, bookIds: Slot<number[]>) =>
  tx.insertInto("showcase_books").values(bookIds.map((book_id, position) => ({ user_id, book_id, position }))),
);

const placed = compiledOnce((db, userId: Slot<number>) =>
  db.selectFrom("showcase_books").select("book_id").where("user_id", "=", userId).orderBy("position"),
);
