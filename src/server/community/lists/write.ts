import type { ListEdit, ListFields } from "~/contracts/lists/calls";
import { LISTS_PER_READER } from "~/contracts/lists/limits";
import { lockingUsers } from "~/server/people/accounts/users";
import { type Db, flag } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, unauthenticated } from "~/server/platform/errors";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { ViewerRef } from "~/server/platform/viewer";
import { addToList, lockOwnList, shareBooksOf } from "./list-books";
import { getVisibleList, listNotFound, toList } from "./read";

export function createList(db: Db, owner: ViewerRef, fields: ListFields & { bookId?: number }) {
  const { title, description = "", isPublic, bookId } = fields;
  return transact(db, async (tx) => {
    // Locks the owner, so that two requests cannot both take the last place.
    const { members_only } = await lockingUsers(tx)
      .where("id", "=", owner.id)
      .returning("members_only")
      .executeTakeFirstOrThrow(() => unauthenticated());
    if ((await countRows(tx.selectFrom("lists").where("user_id", "=", owner.id))) >= LISTS_PER_READER) {
      throw conflict(`Você pode ter até ${LISTS_PER_READER} listas.`);
    }
    const now = Date.now();
    const { id } = await tx
      .insertInto("lists")
      .values({
        user_id: owner.id,
        is_owner_members_only: members_only,
        title,
        description,
        created_at: now,
        updated_at: now,
      })
      .returning("id")
      .executeTakeFirstOrThrow();
    if (bookId !== undefined) await addToList(tx, owner, id, bookId);
    return editList(tx, owner, id, { isPublic });
  });
}

export function editList(db: Db, owner: ViewerRef, id: number, edit: ListEdit) {
  const { title, description, isPublic } = edit;
  return transact(db, async (tx) => {
    const list = await lockOwnList(tx, owner.id, id);
    refuseUnseenText(list.title, { seen: edit.seenTitle, next: title });
    refuseUnseenText(list.description, { seen: edit.seenDescription, next: description });
    if (isPublic && !list.is_public && list.is_removed) throw conflict("Esta lista foi tirada do ar pela moderação.");
    if (isPublic && !list.is_public) await shareBooksOf(tx, id);
    await tx
      .updateTable("lists")
      .set({
        title,
        description,
        is_public: isPublic === undefined ? list.is_public : flag(isPublic),
        published_at: list.published_at || (isPublic ? Date.now() : 0),
      })
      .where("id", "=", id)
      .execute();
    return { list: toList(await getVisibleList(tx, id, owner), owner) };
  });
}

export async function deleteList(db: Db, ownerId: number, id: number): Promise<void> {
  const own = db.deleteFrom("lists").where("id", "=", id).where("user_id", "=", ownerId);
  if (!(await own.returning("id").executeTakeFirst())) throw listNotFound();
}
