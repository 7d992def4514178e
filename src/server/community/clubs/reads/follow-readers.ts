import { isOpenToMembers } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import type { HoldingsMove } from "~/server/platform/references/book-rows";
import { rankOf, seatsOf } from "../seats";

/**
 * A split or a swap takes members' diaries to another book, where they would unlock nothing. The read follows once a
 * host has gone there and no member is left behind.
 */
export async function followReaders(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  const reads = await seatsOf(tx, userId)
    .innerJoin("club_reads", "club_reads.club_id", "clubs.id")
    .select(["club_reads.id", "host_book_id"])
    .where("club_reads.book_id", "=", fromId)
    .where(({ exists }) =>
      exists(tx.selectFrom("books").select("books.id").where("books.id", "=", intoId).where(isOpenToMembers)),
    )
    .execute();
  for (const { id, club_id, rank, host_book_id } of reads) {
    if (rank === rankOf("member") && host_book_id !== intoId) continue;
    const leftBehind = await tx
      .selectFrom("club_members as member")
      .innerJoin("library_items as entry", "entry.user_id", "member.user_id")
      .select("member.id")
      .where("member.club_id", "=", club_id)
      .where("member.user_id", "<>", userId)
      .where("entry.book_id", "=", fromId)
      .limit(1)
      .executeTakeFirst();
    const books = leftBehind ? { host_book_id: intoId } : { book_id: intoId, host_book_id: null };
    await tx.updateTable("club_reads").set(books).where("id", "=", id).execute();
  }
}
