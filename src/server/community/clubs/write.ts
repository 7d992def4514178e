import { randomBytes } from "node:crypto";
import { fold } from "~/common/text";
import type { ClubEdit, NewClub } from "~/contracts/clubs/calls";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { type Db, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { ViewerRef } from "~/server/platform/viewer";
import { addMember } from "./join";
import { getVisibleClub } from "./read";
import { joinRead } from "./reads/progress";
import { startRead } from "./reads/write";
import { changeClub, lockClub } from "./seats";

/** In hexadecimal, which no chat application mistakes for formatting or punctuation. */
export const newInviteCode = () => randomBytes(12).toString("hex");

export function foundClub(db: Db, founder: ViewerRef, fields: NewClub) {
  const { name, description = "", isOpen = false, bookId, showsProgress } = fields;
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, founder.id);
    const words = { name, folded_name: fold(name), description, author_id: founder.id };
    const { id } = await tx
      .insertInto("clubs")
      .values({ ...words, is_open: flag(isOpen), invite_code: newInviteCode(), created_at: Date.now() })
      .returning("id")
      .executeTakeFirstOrThrow();
    await addMember(tx, id, founder.id, "owner");
    const first = bookId === undefined ? null : await startRead(tx, founder, id, bookId);
    if (first && showsProgress) await joinRead(tx, founder.id, Number(first.read._id));
    return { club: await getVisibleClub(tx, id, founder) };
  });
}

export function editClub(db: Db, host: ViewerRef, id: number, edit: ClubEdit) {
  return changeClub(db, host.id, id, "host", async (tx) => {
    const shown = await getVisibleClub(tx, id, host);
    refuseUnseenText(shown.name, { seen: edit.seenName, next: edit.name });
    refuseUnseenText(shown.description, { seen: edit.seenDescription, next: edit.description });
    const { name = shown.name, description = shown.description, isOpen = shown.isOpen } = edit;
    const [stored] = await lockClub(tx, id);
    const isRedescribed = description !== shown.description;
    // A description that a block or a suspension hides from her stays its author's, and so stays hidden.
    const isHers = isRedescribed || (name !== shown.name && description === stored?.description);
    const words = { name, folded_name: fold(name), ...(isRedescribed && { description }) };
    await tx
      .updateTable("clubs")
      .set({ ...words, ...(isHers && { author_id: host.id }), is_open: flag(isOpen) })
      .set("times_opened", (club) => club("times_opened", "+", flag(isOpen && !shown.isOpen)))
      .where("id", "=", id)
      .execute();
    return { club: await getVisibleClub(tx, id, host) };
  });
}

export function setInvitation(db: Db, host: ViewerRef, id: number, invite_code: string | null) {
  return changeClub(db, host.id, id, "host", async (tx) => {
    await tx.updateTable("clubs").set({ invite_code }).where("id", "=", id).execute();
    return { club: await getVisibleClub(tx, id, host) };
  });
}
