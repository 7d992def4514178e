import type { UpdateResult } from "kysely";
import type { BookStatus } from "~/server/catalogue/books/tables";
import { type BookChange, updateBooks } from "~/server/catalogue/books/update-books";
import { recountListsHolding } from "~/server/community/lists/entries";
import type { Db, Flag } from "~/server/platform/db/database";
import { storeImage } from "~/server/platform/images/store";
import type { Measure } from "./measures";
import { keepForAppeal, keptBy } from "./removed-items";
import type { DecisionRow } from "./tables";

export const listRemoval: Measure = {
  take: (tx, { target_id }) => setListRemoved(tx, target_id, 1),
  undo: (tx, { target_id }) => setListRemoved(tx, target_id, 0),
};

/** Readers who hold the book keep it, with their notes and reviews. */
export const bookRemoval: Measure = {
  take: (tx, { target_id }) => moveBook(tx, target_id, "listed", "rejected"),
  undo: (tx, { target_id }) => moveBook(tx, target_id, "rejected", "listed"),
};

export const bioRemoval: Measure = {
  async take(tx, decision) {
    const { target_id: id, content: text } = decision;
    await keepForAppeal(tx, decision, [{ ...originOf(decision), kind: "bio", text }]);
    return changes(tx.updateTable("users").set({ bio: null }).where("id", "=", id).where("bio", "is not", null));
  },
  async undo(tx, decision) {
    const bio = (await keptBy(tx, decision, "bio").executeTakeFirst())?.text;
    const blank = tx.updateTable("users").where("id", "=", decision.target_id).where("bio", "is", null);
    return Boolean(bio) && changes(blank.set({ bio }));
  },
};

/** A photo or a cover. Its bytes move out of `images`, so that its address stops answering. */
export const imageRemoval: Measure = {
  async take(tx, decision) {
    const image = await tx.selectFrom("images").selectAll().where("hash", "=", hashOf(tx, decision)).executeTakeFirst();
    if (image) await keepForAppeal(tx, decision, [{ ...originOf(decision), kind: "image", ...image }]);
    return image !== undefined && setImage(tx, decision, null);
  },
  async undo(tx, decision) {
    const { hash, thumbnail, bytes } = (await keptBy(tx, decision, "image").executeTakeFirst()) ?? {};
    const current = await hashOf(tx, decision).executeTakeFirst();
    if (!hash || !thumbnail || !bytes || current?.hash !== null) return false;
    return setImage(tx, decision, await storeImage(tx, { hash, thumbnail, bytes }));
  },
};

function setListRemoved(tx: Db, id: number, is_removed: Flag): Promise<boolean> {
  return changes(
    tx.updateTable("lists").set({ is_removed }).where("id", "=", id).where("is_removed", "<>", is_removed),
  );
}

async function moveBook(tx: Db, id: number, from: BookStatus, to: BookStatus): Promise<boolean> {
  const book = await tx.selectFrom("books").select("status").where("id", "=", id).executeTakeFirst();
  if (book?.status !== from || !(await changesBook(tx, { id, status: to }))) return false;
  await recountListsHolding(tx, id);
  return true;
}

function hashOf(tx: Db, { target_type, target_id }: DecisionRow) {
  return target_type === "book"
    ? tx.selectFrom("books").select("cover_hash as hash").where("id", "=", target_id)
    : tx.selectFrom("users").select("avatar_hash as hash").where("id", "=", target_id);
}

function setImage(tx: Db, { target_type, target_id: id }: DecisionRow, hash: string | null): Promise<boolean> {
  if (target_type === "book") return changesBook(tx, { id, coverHash: hash });
  return changes(tx.updateTable("users").set({ avatar_hash: hash }).where("id", "=", id));
}

function originOf({ author_id, target_id, created_at }: DecisionRow) {
  return { user_id: author_id, source_id: target_id, parent_id: 0, created_at };
}

async function changes(update: { executeTakeFirstOrThrow(): Promise<UpdateResult> }): Promise<boolean> {
  return (await update.executeTakeFirstOrThrow()).numUpdatedRows > 0;
}

/** As an admin's edit, so that no later import undoes it. */
async function changesBook(tx: Db, change: BookChange): Promise<boolean> {
  return Boolean((await updateBooks(tx, [change], { byAdmin: true })).get(change.id)?.length);
}
