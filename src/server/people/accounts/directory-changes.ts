import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";

/** The directory of readers is loaded, and reloaded, this many ids at a time. */
export const SEGMENT_SIZE = 1024;

export const segmentOf = (userId: number) => Math.floor(userId / SEGMENT_SIZE);

/** Call it in the transaction that adds or erases a reader, or changes their name, e-mail, privacy or suspension. */
export async function noteReaderChanged(tx: Db, userId: number): Promise<void> {
  await tx
    .insertInto("directory_segments")
    .values({ segment: segmentOf(userId), version: 1 })
    .onConflict((known) => known.column("segment").doUpdateSet({ version: sql`directory_segments.version + 1` }))
    .execute();
}
