import { setImmediate } from "node:timers/promises";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import type { Db } from "~/server/platform/db/database";
import { allNeighbours } from "./neighbours";
import { saveNeighbours } from "./stored-neighbours";
import { TasteMatrixBuilder } from "./taste-matrix";
import { tastesOfReaders } from "./tastes";
import { WeeklyTally } from "./weekly";

const READERS_PER_READ = 100;

/** Works out every book's neighbours and the week's most read from the shelves and reviews of readers in good standing. */
export async function buildRecommendations(db: Db, signal?: AbortSignal): Promise<void> {
  const matrix = new TasteMatrixBuilder(await lastIdOf(db, "books"));
  const week = new WeeklyTally();
  for await (const userIds of activeReaders(db)) {
    signal?.throwIfAborted();
    for (const tastes of await tastesOfReaders(db, userIds)) {
      matrix.addReader(tastes);
      week.addReader(tastes);
    }
    await setImmediate();
  }
  await week.save(db);
  await saveNeighbours(db, allNeighbours(matrix.finish()), signal);
}

export async function lastIdOf(db: Db, table: "books" | "users" | "library_items" | "reviews"): Promise<number> {
  return (await db.selectFrom(table).select("id").orderBy("id", "desc").limit(1).executeTakeFirst())?.id ?? 0;
}

/** Newest first, so that where a book's readers are sampled, recent tastes are the ones kept. */
async function* activeReaders(db: Db): AsyncGenerator<number[]> {
  for (let last = await lastIdOf(db, "users"); last > 0; last -= READERS_PER_READ) {
    const users = await db
      .selectFrom("users")
      .select("id")
      .where("id", ">", last - READERS_PER_READ)
      .where("id", "<=", last)
      .where(isByVisibleReader("users.id", VISITOR))
      .orderBy("id")
      .execute();
    if (users.length > 0) yield users.map(({ id }) => id);
  }
}
