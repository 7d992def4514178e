import type { Db } from "~/server/platform/db/database";
import { repoint } from "~/server/platform/db/foreign-keys";

/** Whoever has or read one edition now has the other. Call it before the first is deleted. */
export async function handOverReaders(tx: Db, fromId: number, intoId: number): Promise<void> {
  const counting = (id: number, change: number) =>
    tx
      .updateTable("editions")
      .set((row) => ({ reader_count: row("reader_count", "+", change) }))
      .where("id", "=", id);
  // The update waits for a reader who is taking it right now.
  const { reader_count } = await counting(fromId, 0).returning("reader_count").executeTakeFirstOrThrow();
  await repoint(tx, "editions", fromId, intoId);
  await counting(intoId, reader_count).execute();
}
