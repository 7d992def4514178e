import { isOpenToMembers } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import type { HoldingsMove } from "~/server/platform/references/book-rows";
import { rankOf, seatsOf } from "../seats";

/**
 * A split or a swap takes members' diaries to another book, where they would unlock nothing. The read follows once a
 * host is there and no member is left behind.
 */
export async function followReaders(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  const reads = await seatsOf(tx, userId)
    .innerJoin("club_reads", "club_reads.club_id", "clubs.id")
    .select("club_reads.id")
    .where("club_reads.book_id", "=", fromId)
    .where(({ exists }) =>
      exists(tx.selectFrom("books").select("books.id").where("books.id", "=", intoId).where(isOpenToMembers)),
    )
    .execute();
  for (const { id, club_id, rank } of reads) {
    const others = await tx
      .selectFrom("club_members as member")
      .innerJoin("library_items as entry", "entry.user_id", "member.user_id")
      .select(["member.rank", "entry.book_id"])
      .where("member.club_id", "=", club_id)
      .where("member.user_id", "<>", userId)
      .where("entry.book_id", "in", [fromId, intoId])
      .execute();
    const hasHost = [{ rank }, ...others].some((holder) => holder.rank <= rankOf("host"));
    if (hasHost && others.every(({ book_id }) => book_id === intoId)) {
      await tx.updateTable("club_reads").set({ book_id: intoId }).where("id", "=", id).execute();
    }
  }
}
